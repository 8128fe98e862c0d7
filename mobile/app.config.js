const firebaseFiles = require("./firebaseFiles");
const { version } = require("./package.json");

const ACCENT = "#8B1D3B";
const appId = process.env.APP_ID || "org.alpinetours.app";
const androidKey = process.env.GOOGLE_MAPS_ANDROID_KEY || undefined;
const iosKey = process.env.GOOGLE_MAPS_IOS_KEY || undefined;
// Both systems block plain HTTP in release builds; it is allowed only where the backend's address asks for it.
const usesPlainHttp = process.env.EXPO_PUBLIC_API_URL?.startsWith("http:") ?? false;

const firebasePlugins = [
  ["@react-native-firebase/app", { ios: { disableSPM: true } }],
  "@react-native-firebase/crashlytics",
];

module.exports = {
  name: "Alpine Tours",
  slug: "alpine-tours",
  scheme: "alpinetours",
  version,
  orientation: "portrait",
  userInterfaceStyle: "light",
  icon: "./assets/icon.png",
  ios: {
    bundleIdentifier: appId,
    googleServicesFile: firebaseFiles?.ios,
    infoPlist: {
      CFBundleLocalizations: ["en", "de", "it"],
      ...(usesPlainHttp && { NSAppTransportSecurity: { NSAllowsArbitraryLoads: true } }),
    },
  },
  android: {
    package: appId,
    googleServicesFile: firebaseFiles?.android,
    adaptiveIcon: { foregroundImage: "./assets/adaptive-icon.png", backgroundColor: ACCENT },
    permissions: [
      "ACCESS_COARSE_LOCATION",
      "ACCESS_FINE_LOCATION",
      "POST_NOTIFICATIONS",
      // The task manager schedules persisted jobs without declaring it, and crashes without it.
      "RECEIVE_BOOT_COMPLETED",
      "VIBRATE",
    ],
    blockedPermissions: ["READ_EXTERNAL_STORAGE", "WRITE_EXTERNAL_STORAGE", "SYSTEM_ALERT_WINDOW"].map(
      name => `android.permission.${name}`
    ),
  },
  web: { favicon: "./assets/favicon.png", themeColor: ACCENT },
  plugins: [
    ["react-native-maps", { androidGoogleMapsApiKey: androidKey, iosGoogleMapsApiKey: iosKey }],
    [
      "expo-location",
      {
        locationWhenInUsePermission:
          "Your position is shown on the map and in an emergency, sorts tours by distance, and records your tracks.",
        locationAlwaysAndWhenInUsePermission: "A track that you record goes on while the screen is off.",
        locationAlwaysPermission: false,
        // Never shown. The library links Core Motion, so the App Store refuses an app without some text.
        motionUsagePermission: "Alpine Tours does not read your motion or fitness activity.",
        isIosBackgroundLocationEnabled: true,
        isAndroidBackgroundLocationEnabled: true,
        isAndroidForegroundServiceEnabled: true,
      },
    ],
    ["expo-splash-screen", { image: "./assets/adaptive-icon.png", imageWidth: 240, backgroundColor: ACCENT }],
    [
      "expo-build-properties",
      {
        android: { usesCleartextTraffic: usesPlainHttp },
        ios: {
          // A build with Xcode 27 stops at launch without the scene life cycle.
          enableSceneSupport: true,
          // Firebase needs frameworks, and Google Maps needs them static.
          ...(firebaseFiles && { useFrameworks: "static" }),
        },
      },
    ],
    ["expo-secure-store", { faceIDPermission: false }],
    [
      "expo-image-picker",
      { photosPermission: "Photos that you pick are added to your tour.", microphonePermission: false },
    ],
    [
      "expo-camera",
      {
        cameraPermission: "Photos that you take are added to your tour.",
        microphonePermission: false,
        recordAudioAndroid: false,
        barcodeScannerEnabled: false,
      },
    ],
    "expo-font",
    "expo-localization",
    "./plugins/withBackgroundStart",
    "./plugins/withTileLayerOrder",
    "./plugins/withTilesOutOfBackup",
    ...(firebaseFiles ? firebasePlugins : []),
  ],
  extra: {
    firebase: Boolean(firebaseFiles),
    googleMaps: { android: Boolean(androidKey), ios: Boolean(iosKey) },
  },
};
