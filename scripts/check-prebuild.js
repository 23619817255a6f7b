// Generates the native projects in a temporary copy of the app, with and without Firebase's files
// and a Maps key, and checks what they ask of the user and which services they hold.
import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import * as fs from "node:fs";
import { tmpdir } from "node:os";
import { basename, join } from "node:path";
import { APP_DIR, expo, ROOT } from "./expo.js";

const MAPS_KEY = "placeholder-maps-key";
const LEFT_OUT = /^(node_modules|android|ios|\..*|google-services.json|GoogleService-Info.plist)$/;

// The development launcher adds the local network one, and strips it from release builds.
const CALENDAR = "Sales that you choose go in your calendar, with a reminder.";
const IOS_PERMISSIONS = {
  NSCalendarsFullAccessUsageDescription: CALENDAR,
  NSCalendarsUsageDescription: CALENDAR,
  NSCameraUsageDescription: "The camera reads book barcodes and takes shelf photos.",
  NSLocalNetworkUsageDescription:
    "Expo Dev Launcher uses the local network to discover and connect to development servers running on your computer.",
  NSLocationWhenInUseUsageDescription: "Your location finds nearby sales and orders your stops.",
  NSMotionUsageDescription: "Book Scanner never asks for your motion activity.",
  NSPhotoLibraryUsageDescription: "Choose a photo of a shelf to read its spines.",
};
const ANDROID_PERMISSIONS = [
  "ACCESS_COARSE_LOCATION",
  "ACCESS_FINE_LOCATION",
  "CAMERA",
  "INTERNET",
  "MODIFY_AUDIO_SETTINGS",
  "READ_CALENDAR",
  "VIBRATE",
  "WRITE_CALENDAR",
  "WRITE_EXTERNAL_STORAGE",
];

/** @param {string} plist */
function iosPermissions(plist) {
  const entries = plist.matchAll(/<key>(\w+UsageDescription)<\/key>\s*<string>(.*?)<\/string>/g);
  return Object.fromEntries([...entries].map(([, key, wording]) => [key, wording]));
}

/** @param {string} manifest */
function androidPermissions(manifest) {
  return [...manifest.matchAll(/<uses-permission android:name="[\w.]*\.(\w+)"(.*?)>/g)]
    .filter(([, , rest]) => !rest?.includes('tools:node="remove"'))
    .map(([, name]) => name)
    .sort();
}

/** @param {string} app */
function linksFirebase(app) {
  const autolinking = join(ROOT, "node_modules/expo/bin/autolinking");
  const args = [autolinking, "react-native-config", "--platform", "android", "--json"];
  const { dependencies } = JSON.parse(String(execFileSync(process.execPath, args, { cwd: app })));
  return "@react-native-firebase/crashlytics" in dependencies;
}

/**
 * @param {string} app An empty folder.
 * @param {boolean} withServices
 */
function check(app, withServices) {
  fs.cpSync(APP_DIR, app, { recursive: true, filter: (path) => !LEFT_OUT.test(basename(path)) });
  fs.symlinkSync(join(ROOT, "node_modules"), join(app, "node_modules"), "junction");
  if (withServices) {
    fs.writeFileSync(join(app, "google-services.json"), "{}");
    fs.writeFileSync(join(app, "GoogleService-Info.plist"), "<plist><dict></dict></plist>");
  }
  const env = { GOOGLE_MAPS_API_KEY: withServices ? MAPS_KEY : "", EXPO_PUBLIC_SERVER_URL: "" };
  expo(["prebuild", "--no-install"], { cwd: app, env });

  const read = (/** @type {string} */ path) => fs.readFileSync(join(app, path), "utf8");
  const plist = read("ios/BookScanner/Info.plist");
  const manifest = read("android/app/src/main/AndroidManifest.xml");
  assert.deepEqual(iosPermissions(plist), IOS_PERMISSIONS);
  assert.deepEqual(androidPermissions(manifest), ANDROID_PERMISSIONS);
  assert.match(manifest, /android:configChanges="[^"]*\bkeyboard\b[^"]*\bnavigation\b/);
  assert.match(read("android/gradle.properties"), /^AsyncStorage_db_size_in_MB=64$/m);
  assert.doesNotMatch(plist, /UIBackgroundModes/);
  assert.match(plist, /<string>bookscanner<\/string>/);
  assert.match(manifest, /android:scheme="bookscanner"/);

  const services = {
    "Maps key on iOS": plist.includes(MAPS_KEY),
    "Maps key on Android": manifest.includes(MAPS_KEY),
    "Firebase on iOS": read("ios/BookScanner/AppDelegate.swift").includes("FirebaseApp.configure"),
    "Crashlytics on Android": read("android/app/build.gradle").includes("firebase.crashlytics"),
    "Firebase's native modules": linksFirebase(app),
  };
  for (const [name, present] of Object.entries(services)) {
    assert.equal(present, withServices, `${name} should be ${withServices ? "present" : "absent"}`);
  }
  console.log(
    `The native projects are right ${withServices ? "with" : "without"} Firebase and Maps.`,
  );
}

for (const withServices of [false, true]) {
  const app = fs.mkdtempSync(join(tmpdir(), "prebuild-"));
  try {
    check(app, withServices);
  } finally {
    fs.rmSync(app, { recursive: true, force: true });
  }
}
