const { version } = require("./package.json");

const LANGUAGES = ["en", "ko", "ja", "zh-Hans", "zh-Hant", "es", "de", "fr"];
const PAGE_COLOR = "#EBF4FF";
const ACCENT_COLOR = "#1359F4";

// Apple ties an id to one developer account, so each person who builds the app needs their own.
const appId = process.env.APP_ID ?? "org.example.familybirthdays";
const isDevelopment = process.env.APP_VARIANT === "development";

const systemTexts = (language) => require(`./locales/${language}.json`).system;
const english = systemTexts("en");

function nativeStrings(language) {
  const { appName, camera, photos } = systemTexts(language);
  return {
    ios: {
      CFBundleDisplayName: appName,
      NSCameraUsageDescription: camera,
      NSPhotoLibraryUsageDescription: photos,
    },
    android: { app_name: appName },
  };
}

const permissions = (...names) => names.map((name) => `android.permission.${name}`);
const neededByMetro = permissions("INTERNET", "SYSTEM_ALERT_WINDOW");

module.exports = {
  name: english.appName,
  slug: "family-birthday-tracker",
  version,
  orientation: "portrait",
  userInterfaceStyle: "light",
  icon: "./assets/icon.png",
  updates: { enabled: false },
  locales: Object.fromEntries(LANGUAGES.map((language) => [language, nativeStrings(language)])),
  ios: {
    bundleIdentifier: appId,
    infoPlist: {
      // Otherwise a new iPhone would start with an empty list.
      RCTAsyncStorageExcludeFromBackup: false,
      ITSAppUsesNonExemptEncryption: false,
    },
  },
  android: {
    package: appId,
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: "./assets/adaptive-icon.png",
      monochromeImage: "./assets/adaptive-icon.png",
      backgroundColor: ACCENT_COLOR,
    },
    permissions: permissions("SCHEDULE_EXACT_ALARM"),
    blockedPermissions: [
      ...permissions("READ_EXTERNAL_STORAGE"),
      "com.google.android.c2dm.permission.RECEIVE",
      "com.google.android.finsky.permission.BIND_GET_INSTALL_REFERRER_SERVICE",
      ...(isDevelopment ? [] : neededByMetro),
    ],
  },
  web: { favicon: "./assets/icon.png" },
  plugins: [
    // Listed first, because these run in reverse order.
    "./plugins/withoutPush.js",
    ["expo-notifications", { icon: "./assets/notification-icon.png", color: ACCENT_COLOR }],
    "expo-background-task",
    "./plugins/withGradleMemory.js",
    // Built with Xcode 27, an app without scenes stops at launch on iOS 27.
    ["expo-build-properties", { ios: { enableSceneSupport: true } }],
    ["expo-localization", { supportedLocales: LANGUAGES, supportsRTL: false }],
    [
      "expo-image-picker",
      {
        cameraPermission: english.camera,
        photosPermission: english.photos,
        microphonePermission: false,
      },
    ],
    [
      "expo-splash-screen",
      { image: "./assets/splash.png", imageWidth: 180, backgroundColor: PAGE_COLOR },
    ],
    "@react-native-community/datetimepicker",
  ],
};
