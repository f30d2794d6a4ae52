/** The app's identity, permissions and settings. The three settings come from the environment. */
const { withInfoPlist } = require("expo/config-plugins");

const API_URL = process.env.API_URL;
const GOOGLE_MAPS_API_KEY = process.env.GOOGLE_MAPS_API_KEY;
const BUGSNAG_API_KEY = process.env.BUGSNAG_API_KEY;

const APP_ID = "app.cleaningjobs.cleaner";
const ICON = "./assets/icon.png";
const ICON_GROUND = "#0f766e";
const PLAIN_HTTP = !API_URL?.startsWith("https://");

/** expo-task-manager adds the background mode "fetch", which the app does not use. */
function withLocationModeOnly(config) {
  return withInfoPlist(config, (mod) => {
    mod.modResults.UIBackgroundModes = ["location"];
    return mod;
  });
}

module.exports = {
  name: "Cleaning Jobs",
  slug: "cleaning-jobs",
  scheme: "cleaningjobs",
  version: require("./package.json").version,
  icon: ICON,
  orientation: "portrait",
  userInterfaceStyle: "light",
  ios: {
    bundleIdentifier: APP_ID,
    config: { usesNonExemptEncryption: false },
    infoPlist: { NSAppTransportSecurity: { NSAllowsArbitraryLoads: PLAIN_HTTP } },
  },
  android: {
    package: APP_ID,
    adaptiveIcon: { foregroundImage: ICON, backgroundColor: ICON_GROUND },
    allowBackup: false,
    permissions: ["POST_NOTIFICATIONS", "RECEIVE_BOOT_COMPLETED"],
    // WRITE_EXTERNAL_STORAGE stays: the camera needs it up to Android 9.
    blockedPermissions: [
      "ACCESS_BACKGROUND_LOCATION",
      "READ_EXTERNAL_STORAGE",
      "RECORD_AUDIO",
      "SCHEDULE_EXACT_ALARM",
      "SYSTEM_ALERT_WINDOW",
    ].map((name) => `android.permission.${name}`),
  },
  web: { bundler: "metro", output: "single", lang: "en", favicon: ICON },
  plugins: [
    withLocationModeOnly,
    [
      "expo-location",
      {
        locationWhenInUsePermission:
          "Your location finds jobs near you while you are online, and shows your progress on a job. It is never collected at other times.",
        locationAlwaysAndWhenInUsePermission: false,
        locationAlwaysPermission: false,
        motionUsagePermission: false,
        isIosBackgroundLocationEnabled: true,
        isAndroidForegroundServiceEnabled: true,
        androidForegroundServiceIcon: "./assets/status-icon.png",
      },
    ],
    [
      "expo-image-picker",
      {
        cameraPermission:
          "The camera takes your ID photo, your selfie and photos of finished jobs.",
        photosPermission: "Choose photos for your profile, a finished job or a chat.",
        microphonePermission: false,
      },
    ],
    ["expo-splash-screen", { image: ICON, imageWidth: 200, backgroundColor: ICON_GROUND }],
    ["expo-secure-store", { faceIDPermission: false, configureAndroidBackup: false }],
    [
      "react-native-maps",
      { androidGoogleMapsApiKey: GOOGLE_MAPS_API_KEY, iosGoogleMapsApiKey: GOOGLE_MAPS_API_KEY },
    ],
    [
      "expo-build-properties",
      {
        android: {
          // Relative to client/android/app. Notifee ships its core as a local Maven repository.
          extraMavenRepos: ["../../../node_modules/@notifee/react-native/android/libs"],
          usesCleartextTraffic: PLAIN_HTTP,
        },
      },
    ],
  ],
  experiments: { reactCompiler: true },
  extra: {
    apiUrl: API_URL,
    googleMapsApiKey: GOOGLE_MAPS_API_KEY,
    bugsnag: { apiKey: BUGSNAG_API_KEY },
  },
};
