import type { ExpoConfig } from "expo/config";
import { firebaseFiles } from "./plugins/firebaseFiles";

const VARIANTS = new Map([
  ["development", { name: "Door Codes (dev)", id: "org.bbac.host.dev" }],
  ["preview", { name: "Door Codes (preview)", id: "org.bbac.host.preview" }],
  ["production", { name: "Door Codes", id: "org.bbac.host" }],
]);

const variant = process.env.APP_VARIANT || "production";
const identity = VARIANTS.get(variant);
if (!identity) throw new Error(`APP_VARIANT must be one of ${[...VARIANTS.keys()].join(", ")}`);
const development = variant === "development";

const config: ExpoConfig = {
  name: identity.name,
  slug: "bbac",
  version: "0.2.0",
  platforms: ["ios", "android", "web"],
  userInterfaceStyle: "automatic",
  icon: "./assets/icon.png",
  ios: {
    bundleIdentifier: identity.id,
    supportsTablet: true,
    googleServicesFile: firebaseFiles?.ios,
    config: { usesNonExemptEncryption: false },
    infoPlist: {
      NSLocalNetworkUsageDescription: "Your server may be on the property's own network.",
      NSAppTransportSecurity: {
        NSAllowsArbitraryLoads: development,
        NSExceptionDomains: {
          localhost: { NSExceptionAllowsInsecureHTTPLoads: true },
          "127.0.0.1": { NSExceptionAllowsInsecureHTTPLoads: true },
        },
      },
    },
  },
  android: {
    package: identity.id,
    googleServicesFile: firebaseFiles?.android,
    // The local copy holds door codes.
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: "./assets/mark-adaptive.png",
      monochromeImage: "./assets/mark-adaptive.png",
      backgroundColor: "#000000",
    },
    blockedPermissions: [
      "android.permission.WRITE_CONTACTS",
      "android.permission.READ_EXTERNAL_STORAGE",
      "android.permission.WRITE_EXTERNAL_STORAGE",
      "android.permission.SYSTEM_ALERT_WINDOW",
    ],
  },
  web: { output: "single", favicon: "./assets/favicon.png" },
  plugins: [
    [
      "expo-splash-screen",
      {
        image: "./assets/mark-black.png",
        imageWidth: 160,
        backgroundColor: "#F5F5F5",
        dark: { image: "./assets/mark-white.png", backgroundColor: "#000000" },
      },
    ],
    [
      "expo-contacts",
      { contactsPermission: "Pick a guest from your contacts. Only that guest leaves the phone." },
    ],
    ["expo-secure-store", { faceIDPermission: false, configureAndroidBackup: false }],
    ["expo-dev-client", { addGeneratedScheme: development }],
    "expo-localization",
    "@react-native-community/datetimepicker",
    ["./plugins/withStorageSize", { megabytes: 64 }],
    ["./plugins/withNetworkSecurity", { anywhere: development }],
    [
      "expo-build-properties",
      {
        ios: {
          // Built with Xcode 27, an app without scenes quits at launch.
          enableSceneSupport: true,
          ...(firebaseFiles && {
            useFrameworks: "static",
            forceStaticLinking: ["RNFBApp", "RNFBCrashlytics"],
          }),
        },
      },
    ],
    ...(firebaseFiles
      ? ([
          // Firebase's Swift packages cannot be linked statically, as its pods can.
          ["@react-native-firebase/app", { ios: { disableSPM: true } }],
          "@react-native-firebase/crashlytics",
        ] satisfies ExpoConfig["plugins"])
      : []),
  ],
  extra: { variant, crashReports: firebaseFiles !== null },
};

export default config;
