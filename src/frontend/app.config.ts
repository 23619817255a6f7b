import type * as Core from "@scanner/core";
import type { ExpoConfig } from "expo/config";
import {
  AndroidConfig,
  withAndroidManifest,
  withGradleProperties,
  type ConfigPlugin,
} from "expo/config-plugins";
import { require as requireTypeScript } from "tsx/cjs/api";
import { version } from "./package.json";
import { firebaseFiles } from "./firebaseFiles";
import type * as Colors from "./theme/roles/colors";

declare const __filename: string;

// Expo compiles this file alone, not the TypeScript that it imports.
const { OAUTH }: typeof Core = requireTypeScript("@scanner/core", __filename);
const { darkColors }: typeof Colors = requireTypeScript("./theme/roles/colors.ts", __filename);

const appId = process.env.APP_ID || "app.bookresalescanner";
const mapsKey = process.env.GOOGLE_MAPS_API_KEY || undefined;
const backgroundColor = darkColors.screen;
const cameraPermission = "The camera reads book barcodes and takes shelf photos.";

type Plugins = NonNullable<ExpoConfig["plugins"]>;

// Each `false` removes a permission that the library would ask for and the app never uses.
const permissionPlugins: Plugins = [
  ["expo-camera", { cameraPermission, microphonePermission: false, recordAudioAndroid: false }],
  [
    "expo-image-picker",
    {
      cameraPermission,
      photosPermission: "Choose a photo of a shelf to read its spines.",
      microphonePermission: false,
    },
  ],
  [
    "expo-audio",
    { microphonePermission: false, recordAudioAndroid: false, enableBackgroundPlayback: false },
  ],
  [
    "expo-calendar",
    {
      calendarPermission: "Sales that you choose go in your calendar, with a reminder.",
      remindersPermission: false,
    },
  ],
  [
    "expo-location",
    {
      locationWhenInUsePermission: "Your location finds nearby sales and orders your stops.",
      locationAlwaysAndWhenInUsePermission: false,
      locationAlwaysPermission: false,
      // The library always links CoreMotion, and Apple refuses such an upload without this text.
      motionUsagePermission: "Book Scanner never asks for your motion activity.",
    },
  ],
  ["expo-secure-store", { faceIDPermission: false }],
];

// Google Maps is a static library, which rules out the dynamic frameworks that Firebase's Swift
// packages need.
const firebasePlugins: Plugins = [
  ["@react-native-firebase/app", { ios: { disableSPM: true } }],
  "@react-native-firebase/crashlytics",
  [
    "expo-build-properties",
    { ios: { useFrameworks: "static", forceStaticLinking: ["RNFBApp", "RNFBCrashlytics"] } },
  ],
];

const mapsPlugins: Plugins = [
  ["react-native-maps", { androidGoogleMapsApiKey: mapsKey, iosGoogleMapsApiKey: mapsKey }],
];

/** A Bluetooth scanner that sleeps or wakes changes `navigation`, which would restart the screen. */
const withSteadyActivity: ConfigPlugin = (app) =>
  withAndroidManifest(app, (mod) => {
    const activity = AndroidConfig.Manifest.getMainActivityOrThrow(mod.modResults).$;
    const handled = activity["android:configChanges"]?.split("|") ?? [];
    activity["android:configChanges"] = [...new Set([...handled, "navigation"])].join("|");
    return mod;
  });

/** Android's AsyncStorage is full at 6 MB otherwise, which a long spell of unsent scans can reach. */
const withRoomyStorage: ConfigPlugin = (app) =>
  withGradleProperties(app, (mod) => {
    const key = "AsyncStorage_db_size_in_MB";
    const others = mod.modResults.filter((item) => item.type !== "property" || item.key !== key);
    return { ...mod, modResults: [...others, { type: "property", key, value: "64" }] };
  });

const config: ExpoConfig = {
  name: "Book Scanner",
  slug: "book-resale-scanner",
  version,
  scheme: OAUTH.appScheme,
  orientation: "portrait",
  userInterfaceStyle: "dark",
  backgroundColor,
  icon: "./assets/images/icon.png",
  ios: { bundleIdentifier: appId, supportsTablet: true, googleServicesFile: firebaseFiles.ios },
  android: {
    package: appId,
    googleServicesFile: firebaseFiles.android,
    adaptiveIcon: { foregroundImage: "./assets/images/mark.png", backgroundColor },
    blockedPermissions: [
      "android.permission.READ_EXTERNAL_STORAGE",
      "android.permission.SYSTEM_ALERT_WINDOW",
    ],
  },
  web: {
    name: "Book Resale Scanner",
    output: "single",
    themeColor: backgroundColor,
    favicon: "./assets/images/icon.png",
  },
  plugins: [
    ["expo-splash-screen", { image: "./assets/images/mark.png", imageWidth: 240, backgroundColor }],
    ...permissionPlugins,
    ...(firebaseFiles.present ? firebasePlugins : []),
    ...(mapsKey ? mapsPlugins : []),
  ],
  experiments: { reactCompiler: true },
  extra: {
    serverUrl: process.env.EXPO_PUBLIC_SERVER_URL || undefined,
    hasMapsKey: mapsKey !== undefined,
    hasFirebase: firebaseFiles.present,
  },
};

export default withRoomyStorage(withSteadyActivity(config));
