import { execFile } from "node:child_process";
import { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync, writeFileSync } from "node:fs";
import { createRequire } from "node:module";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { fileURLToPath } from "node:url";
import { promisify } from "node:util";
import { afterAll, describe, expect, it } from "vitest";

const app = fileURLToPath(new URL("../..", import.meta.url));
const cli = createRequire(import.meta.url).resolve("expo/bin/cli");
const scratch = mkdtempSync(join(tmpdir(), "bbac-config-"));
afterAll(() => rmSync(scratch, { recursive: true }));

async function run(args, env, cwd = app) {
  const { stdout } = await promisify(execFile)(process.execPath, args, {
    cwd,
    env: {
      PATH: process.env.PATH,
      EXPO_OFFLINE: "1",
      EXPO_NO_TELEMETRY: "1",
      FIREBASE_FILES: scratch,
      ...env,
    },
  });
  return stdout;
}

const runForJson = async (args, env) => JSON.parse(await run(args, env));

/** The native projects' settings, as `expo prebuild` would write them. */
async function introspect(env = {}) {
  const config = await runForJson([cli, "config", "--type", "introspect", "--json"], env);
  const { android, ios } = config._internal.modResults;
  return {
    config,
    plugins: config.plugins.map((plugin) => [plugin].flat()[0]),
    manifest: android.manifest.manifest,
    gradle: android.gradleProperties,
    plist: ios.infoPlist,
  };
}

const unlinked = (env = {}) =>
  runForJson(
    ["-p", "JSON.stringify(Object.keys(require('./react-native.config').dependencies))"],
    env,
  );

/** Runs `expo prebuild` on a copy of the app's settings. The result reads what it wrote. */
async function prebuild(platform, env = {}) {
  const copy = mkdtempSync(join(scratch, "app-"));
  for (const name of ["package.json", "app.config.ts", "plugins", "assets"]) {
    cpSync(join(app, name), join(copy, name), { recursive: true });
  }
  symlinkSync(join(app, "../../node_modules"), join(copy, "node_modules"));
  await run([cli, "prebuild", "--platform", platform, "--no-install"], env, copy);
  return (file) => readFileSync(join(copy, platform, file), "utf8");
}

const SCENE_DELEGATE = "EXExpoAppSceneDelegate";

let production;
const introspectProduction = () => (production ??= introspect());

describe.concurrent("the phone builds", () => {
  it("default to production, which asks for little and backs up nothing", async () => {
    const { config, manifest, gradle, plist } = await introspectProduction();
    expect(config.extra.variant).toBe("production");
    const permissions = manifest["uses-permission"].map(({ $ }) => $);
    expect(permissions.filter((it) => !it["tools:node"]).map((it) => it["android:name"])).toEqual(
      ["INTERNET", "VIBRATE", "READ_CONTACTS"].map((name) => `android.permission.${name}`),
    );
    expect(permissions).toContainEqual({
      "android:name": "android.permission.WRITE_CONTACTS",
      "tools:node": "remove",
    });
    expect(Object.keys(plist).filter((key) => key.endsWith("UsageDescription"))).toEqual([
      "NSLocalNetworkUsageDescription",
      "NSContactsUsageDescription",
    ]);
    expect(manifest.application[0].$).toMatchObject({
      "android:allowBackup": "false",
      "android:networkSecurityConfig": "@xml/network_security_config",
    });
    expect(gradle).toContainEqual(
      expect.objectContaining({ key: "AsyncStorage_db_size_in_MB", value: "64" }),
    );
  });

  it.for([
    ["development", "org.bbac.host.dev", true],
    ["preview", "org.bbac.host.preview", false],
    ["production", "org.bbac.host", false],
  ])("give %s its own id and its rule for plain HTTP", async ([variant, id, anywhere]) => {
    const { config, plist } = await introspect({ APP_VARIANT: variant });
    expect([config.ios.bundleIdentifier, config.android.package]).toEqual([id, id]);
    expect(config.extra.variant).toBe(variant);
    expect(plist.NSAppTransportSecurity.NSAllowsArbitraryLoads).toBe(anywhere);
    expect(config.plugins).toContainEqual(["./plugins/withNetworkSecurity", { anywhere }]);
  });

  it("use scenes on iOS, without which the app quits at launch", async () => {
    const { UISceneConfigurations } = (await introspectProduction()).plist
      .UIApplicationSceneManifest;
    expect(UISceneConfigurations.UIWindowSceneSessionRoleApplication).toMatchObject([
      { UISceneDelegateClassName: SCENE_DELEGATE },
    ]);
  });

  it("trust a certificate authority that the host has installed on Android", async () => {
    const written = await prebuild("android");
    expect(written("app/src/main/res/xml/network_security_config.xml")).toMatch(
      /<base-config cleartextTrafficPermitted="false">.*src="system".*src="user".*<\/base-config>/s,
    );
  });

  it("refuse an unknown variant", async () => {
    await expect(run([cli, "config"], { APP_VARIANT: "staging" })).rejects.toThrow(
      /must be one of/,
    );
  });

  it("leave Firebase out without its files", async () => {
    const { config, plugins } = await introspectProduction();
    expect(config.extra.crashReports).toBe(false);
    expect(plugins.join()).not.toContain("firebase");
    expect(await unlinked()).toHaveLength(2);
  });

  it("take Firebase in with its files", async () => {
    const env = { FIREBASE_FILES: mkdtempSync(join(scratch, "firebase-")) };
    writeFileSync(join(env.FIREBASE_FILES, "google-services.json"), "{}");
    const { config, plugins } = await introspect(env);
    expect(config.extra.crashReports).toBe(true);
    expect(plugins).toContain("@react-native-firebase/crashlytics");
    expect(await unlinked(env)).toEqual([]);
  });

  // Firebase's plugin finds its place by a line that scene support removes, and only warns if not.
  it("configure Firebase as an iPhone launches, and leave starting the app to its scene", async () => {
    const env = { FIREBASE_FILES: mkdtempSync(join(scratch, "firebase-")) };
    writeFileSync(join(env.FIREBASE_FILES, "GoogleService-Info.plist"), "<plist><dict/></plist>");
    const written = await prebuild("ios", env);

    const delegate = written("DoorCodes/AppDelegate.swift");
    const [launch] = /didFinishLaunchingWithOptions.*?\n\s*return /s.exec(delegate)!;
    expect(launch).toMatch(/^\s*FirebaseApp\.configure\(\)$/m);
    expect(delegate).toMatch(/^import FirebaseCore$/m);
    expect(delegate).toMatch(/class AppDelegate: .*ExpoReactNativeFactoryProvider/);
    expect(delegate).not.toContain("startReactNative");
    expect(written("DoorCodes/Info.plist")).toContain(SCENE_DELEGATE);
    expect(written("DoorCodes.xcodeproj/project.pbxproj")).toContain(
      "GoogleService-Info.plist in Resources",
    );
    // Firebase refuses static frameworks unless it comes as pods.
    expect(JSON.parse(written("Podfile.properties.json"))["ios.useFrameworks"]).toBe("static");
    expect(written("Podfile")).toContain("$RNFirebaseDisableSPM = true");
  });
});
