/* eslint-disable @typescript-eslint/no-require-imports -- jest runs a mock's factory before imports */
// Stands in for the native half of each library under jest. Their JavaScript runs as it is.

jest.mock("react-native-worklets", () => require("react-native-worklets/lib/module/mock"));
jest.mock("react-native-keyboard-controller", () =>
  require("react-native-keyboard-controller/jest"),
);
jest.mock(
  "react-native-safe-area-context",
  () => require("react-native-safe-area-context/jest/mock").default,
);
jest.mock("@react-native-async-storage/async-storage", () =>
  require("@react-native-async-storage/async-storage/jest/async-storage-mock"),
);
jest.mock("@react-native-community/netinfo", () =>
  require("@react-native-community/netinfo/jest/netinfo-mock"),
);

// The stock mock returns zeros.
jest.mock("expo-crypto", () => ({
  getRandomValues: (bytes) => require("node:crypto").webcrypto.getRandomValues(bytes),
}));

// The list's own jest set-up replaces it with an export that no longer exists.
jest.mock("@shopify/flash-list/dist/recyclerview/utils/measureLayout", () => {
  const box = (height) => () => ({ x: 0, y: 0, width: 390, height });
  return {
    ...jest.requireActual("@shopify/flash-list/dist/recyclerview/utils/measureLayout"),
    measureParentSize: box(844),
    measureFirstChildLayout: box(844),
    measureItemLayout: box(56),
  };
});

// The package does not export this file, so it goes by its path.
jest.mock(
  "../../../../node_modules/expo-contacts/src/ExpoContactsNext",
  () => require("./nativeContacts").nativeContacts,
);

// Android's four dialogs. A test imports one, and makes its `open` resolve with the host's choice.
for (const dialog of ["DatePicker", "TimePicker", "MaterialDatePicker", "MaterialTimePicker"]) {
  jest.doMock(`@react-native-community/datetimepicker/src/specs/NativeModule${dialog}`, () => ({
    open: jest.fn(async () => ({ action: "dismissedAction" })),
    dismiss: jest.fn(async () => true),
  }));
}

jest.mock("expo-secure-store", () => {
  const keychain = new Map();
  return {
    getItemAsync: async (key) => keychain.get(key) ?? null,
    setItemAsync: async (key, value) => void keychain.set(key, value),
    deleteItemAsync: async (key) => void keychain.delete(key),
  };
});
jest.mock("expo-localization", () => ({
  getLocales: () => [{ languageTag: "en-ES", regionCode: "ES" }],
  getCalendars: () => [{ timeZone: "Europe/Madrid" }],
}));
jest.mock("expo-font", () => ({ useFonts: () => [true, null], isLoaded: () => true }));
jest.mock("expo-splash-screen", () => ({ hide: jest.fn() }));
