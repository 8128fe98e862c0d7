// Generates the Android and iOS projects from a copy of the app, without and with its optional settings, and checks them.
import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { ROOT } from "./root.js";

const MANIFEST = "android/app/src/main/AndroidManifest.xml";
const INFO_PLIST = "ios/AlpineTours/Info.plist";
const APP_DELEGATE = "ios/AlpineTours/AppDelegate.swift";
const NOT_COPIED = /^(\..*|android|ios|dist|generated|node_modules|google-services\.json|GoogleService-Info\.plist)$/;

const prebuild = ({ environment = {}, files = {} }, check) => {
  const folder = mkdtempSync(path.join(tmpdir(), "alpine-prebuild-"));
  const appDir = path.join(folder, "mobile");
  try {
    cpSync(path.join(ROOT, "mobile"), appDir, {
      recursive: true,
      filter: file => !NOT_COPIED.test(path.basename(file)),
    });
    symlinkSync(path.join(ROOT, "node_modules"), path.join(folder, "node_modules"));
    for (const [name, text] of Object.entries(files)) writeFileSync(path.join(appDir, name), text);
    execFileSync(process.execPath, [path.join(ROOT, "node_modules/expo/bin/cli"), "prebuild", "--no-install"], {
      cwd: appDir,
      stdio: "inherit",
      env: { ...process.env, CI: "1", EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1", ...environment },
    });
    check(file => readFileSync(path.join(appDir, file), "utf8"));
  } finally {
    rmSync(folder, { recursive: true, force: true });
  }
};

const permissionsIn = manifest =>
  [...manifest.matchAll(/<uses-permission android:name="android\.permission\.(\w+)"([^>]*)>/g)]
    .filter(([, , attributes]) => !attributes.includes('tools:node="remove"'))
    .map(([, name]) => name)
    .sort();

// Firebase's plugin edits the same lines of the app delegate, so both projects are checked for this.
const checkLaunch = read => {
  assert.match(read(INFO_PLIST), /UISceneDelegateClassName<\/key>\s*<string>EXExpoAppSceneDelegate/);
  assert.match(read(APP_DELEGATE), /class AppDelegate: ExpoAppDelegate, ExpoReactNativeFactoryProvider/);
  assert.match(read(APP_DELEGATE), /connectedScenes\.isEmpty \{\s*self\.reactNativeFactory\?\.startReactNative/);
  assert.equal(read(APP_DELEGATE).match(/startReactNative/g).length, 1);
  assert.match(read(APP_DELEGATE), /isExcludedFromBackup = true/);
};

prebuild({}, read => {
  checkLaunch(read);
  assert.deepEqual(permissionsIn(read(MANIFEST)), [
    "ACCESS_BACKGROUND_LOCATION",
    "ACCESS_COARSE_LOCATION",
    "ACCESS_FINE_LOCATION",
    "CAMERA",
    "FOREGROUND_SERVICE",
    "FOREGROUND_SERVICE_LOCATION",
    "INTERNET",
    "POST_NOTIFICATIONS",
    "RECEIVE_BOOT_COMPLETED",
    "VIBRATE",
  ]);
  assert.match(read(MANIFEST), /usesCleartextTraffic="false"/);
  assert.match(read(INFO_PLIST), /NSLocationWhenInUseUsageDescription/);
  assert.match(read(INFO_PLIST), /NSMotionUsageDescription<\/key>\s*<string>Alpine Tours does not read/);
  assert.match(read(INFO_PLIST), /UIBackgroundModes<\/key>\s*<array>[^]*?<string>location/);
  assert.doesNotMatch(read("android/app/build.gradle"), /crashlytics/);
});

prebuild(
  {
    environment: { GOOGLE_MAPS_ANDROID_KEY: "android-test-key", GOOGLE_MAPS_IOS_KEY: "ios-test-key" },
    files: { "google-services.json": "{}", "GoogleService-Info.plist": '<plist version="1.0"><dict/></plist>' },
  },
  read => {
    checkLaunch(read);
    assert.match(read(APP_DELEGATE), /FirebaseApp\.configure\(\)/);
    assert.match(read(APP_DELEGATE), /GMSServices\.provideAPIKey\("ios-test-key"\)/);
    assert.match(read(MANIFEST), /android-test-key/);
    assert.match(read(INFO_PLIST), /ios-test-key/);
    assert.match(read("ios/Podfile"), /react-native-maps\/Google/);
    assert.match(read("android/app/build.gradle"), /crashlytics/);
  }
);

console.log("Both native projects generate, with and without map keys and Firebase files.");
