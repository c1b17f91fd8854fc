/* eslint-disable @typescript-eslint/no-require-imports -- each test starts from fresh modules */

// The real Crashlytics and React Native error code runs here, above recording native modules.
const SECRETS = ["Valcarce", "482913", "+34612345678", "tok_9f8e7d", "/var/containers"];

function errorWithSecrets() {
  const message = [
    "Ines Valcarce, 482913, +34612345678, Bearer tok_9f8e7d",
    "    at Valcarce (address at main.jsbundle:1:482913)",
  ].join("\n");
  const stack = [
    `TypeError: ${message}`,
    "    at saveStay (address at /var/containers/App.app/main.jsbundle:1:7001)",
    "    at apply (native)",
  ].join("\n");
  return Object.assign(new TypeError(message, { cause: { stackSymbols: SECRETS } }), { stack });
}

function launch({ crashReports }) {
  jest.resetModules();
  const uploads = [];
  const upload = async (...report) => void uploads.push(report);
  jest.doMock("expo-constants", () => ({ expoConfig: { extra: { crashReports } } }));
  jest.doMock("react-native/Libraries/Core/NativeExceptionsManager", () => ({
    reportException: upload,
    default: { reportException: upload },
  }));
  if (crashReports) {
    Object.assign(require("react-native").NativeModules, {
      NativeRNFBTurboApp: {
        NATIVE_FIREBASE_APPS: [{ appConfig: { name: "[DEFAULT]" }, options: {} }],
        FIREBASE_RAW_JSON: "{}",
        addListener() {},
        removeListeners() {},
      },
      NativeRNFBTurboCrashlytics: {
        isCrashlyticsCollectionEnabled: true,
        isErrorGenerationOnJSCrashEnabled: true,
        isCrashlyticsJavascriptExceptionHandlerChainingEnabled: true,
        setAttribute: async () => {},
        logPromise: upload,
        recordError: upload,
        recordErrorPromise: upload,
      },
    });
  }

  const exceptions = require("react-native/Libraries/Core/ExceptionsManager").default;
  let handler = exceptions.handleException;
  const tracker = jest.fn();
  Object.assign(globalThis, {
    __DEV__: false,
    HermesInternal: { enablePromiseRejectionTracker: tracker },
    ErrorUtils: { getGlobalHandler: () => handler, setGlobalHandler: (next) => (handler = next) },
  });
  jest.spyOn(console, "error").mockImplementation(() => {});

  const { startCrashReports, reportSyncFailure } = require("./report");
  startCrashReports();
  return {
    reportSyncFailure,
    throwUnhandled: (error) => handler(error, true),
    throwInRender: (error) => exceptions.handleException(error, true),
    rejectUnhandled: (error) => tracker.mock.calls[0][0].onUnhandled(1, error),
    async uploaded() {
      await new Promise((resolve) => setTimeout(resolve, 20));
      return JSON.stringify(uploads);
    },
  };
}

describe.each(["throwUnhandled", "throwInRender", "rejectUnhandled"])("%s", (fail) => {
  it("reports where an error arose, and nothing that it says", async () => {
    const app = launch({ crashReports: true });
    await app[fail](errorWithSecrets());
    const uploaded = await app.uploaded();
    expect(uploaded).toContain("saveStay");
    expect(uploaded).toContain("7001");
    for (const secret of SECRETS) expect(uploaded).not.toContain(secret);
  });

  it("withholds a thrown value that is not an error", async () => {
    const app = launch({ crashReports: true });
    await app[fail]("Ines Valcarce");
    const uploaded = await app.uploaded();
    expect(uploaded).toContain("Message withheld");
    expect(uploaded).not.toContain("Valcarce");
  });
});

it("reports a sync failure by its fixed code only", async () => {
  const app = launch({ crashReports: true });
  app.reportSyncFailure("http_503");
  app.reportSyncFailure("Valcarce 482913");
  const uploaded = await app.uploaded();
  expect(uploaded).toContain("sync_http_503");
  expect(uploaded).toContain("sync_other");
  expect(uploaded).not.toMatch(/Valcarce|482913/);
});

it("runs in a build that has no Firebase", async () => {
  const app = launch({ crashReports: false });
  app.reportSyncFailure("http_503");
  expect(await app.uploaded()).toBe("[]");
});
