import { execSync } from "node:child_process";
import { existsSync, readdirSync } from "node:fs";

import { CATALOGS } from "./i18n/catalogs.js";

const LANGUAGES = Object.keys(CATALOGS);

function introspect(variant) {
  const env = { ...process.env, EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1", APP_VARIANT: variant };
  const config = JSON.parse(execSync("npx expo config --type introspect --json", { env }));
  const { android, ios } = config._internal.modResults;
  const { manifest } = android.manifest;
  const permissions = (removed) =>
    manifest["uses-permission"]
      .filter(({ $ }) => ($["tools:node"] === "remove") === removed)
      .map(({ $ }) => $["android:name"].split(".").at(-1))
      .sort();
  return { config, android, ios, manifest, kept: permissions(false), removed: permissions(true) };
}

describe("the release configuration", () => {
  let release;
  beforeAll(() => {
    release = introspect(undefined);
  });

  test("has exact alarms, and no internet, microphone or overlay", () => {
    expect(release.kept).toEqual(["SCHEDULE_EXACT_ALARM", "VIBRATE", "WRITE_EXTERNAL_STORAGE"]);
    expect(release.removed).toEqual(
      expect.arrayContaining(["INTERNET", "RECORD_AUDIO", "SYSTEM_ALERT_WINDOW"]),
    );
    expect(release.ios.infoPlist.NSMicrophoneUsageDescription).toBeUndefined();
  });

  test("has no push, and may run the background task", () => {
    expect(release.ios.entitlements).toEqual({});
    expect(release.ios.infoPlist.UIBackgroundModes).toContain("processing");
    expect(release.ios.infoPlist.UIBackgroundModes).not.toContain("remote-notification");
  });

  test("has a scene, without which iOS 27 stops it at launch", () => {
    const { UISceneConfigurations } = release.ios.infoPlist.UIApplicationSceneManifest;
    expect(UISceneConfigurations.UIWindowSceneSessionRoleApplication).toHaveLength(1);
  });

  test("stays out of Android's cloud backup, and in the iPhone's own", () => {
    expect(release.manifest.application[0].$["android:allowBackup"]).toBe("false");
    expect(release.ios.infoPlist.RCTAsyncStorageExcludeFromBackup).toBe(false);
  });

  test("names the app and its permissions in eight languages", () => {
    expect(release.ios.infoPlist.CFBundleLocalizations).toEqual(LANGUAGES);
    for (const language of LANGUAGES) {
      const { appName, camera } = CATALOGS[language]().system;
      expect(release.config.locales[language]).toMatchObject({
        ios: { CFBundleDisplayName: appName, NSCameraUsageDescription: camera },
        android: { app_name: appName },
      });
    }
  });

  test("gives Gradle the memory for a release build", () => {
    expect(
      release.android.gradleProperties.filter(({ key }) => key === "org.gradle.jvmargs"),
    ).toMatchObject([{ value: "-Xmx4g -XX:MaxMetaspaceSize=1g" }]);
  });

  test("has its own pictures", () => {
    const { icon, android, plugins } = release.config;
    const pictures = new Set(
      JSON.stringify([icon, android, plugins]).match(/\.\/assets\/[\w-]+\.png/g),
    );
    expect([...pictures].filter(existsSync)).toHaveLength(4);
  });
});

test("the development variant can reach Metro", () => {
  expect(introspect("development").kept).toContain("INTERNET");
});

test("Android builds each patched Expo module from source, or the patch would do nothing", () => {
  const patched = readdirSync("patches")
    .map((file) => file.split("+")[0])
    .filter((name) => name.startsWith("expo-"));
  const { configuration } = JSON.parse(
    execSync("npx expo-modules-autolinking resolve --platform android --json"),
  );
  expect(patched).toHaveLength(2);
  expect(configuration.buildFromSource).toEqual(patched);
});
