/** What a native build would get, as Expo's own plugins work it out. */
import { execFileSync } from "node:child_process";
import path from "node:path";
import { testAlert } from "../src/services/alerts/alertWording";
import { show } from "../src/services/push/notifier";
import { colors } from "../src/services/styles/theme";
import { phone } from "./support/phone";

let config, manifest, infoPlist;

beforeAll(() => {
  const settings = { API_URL: "https://jobs.example", GOOGLE_MAPS_API_KEY: "maps-key" };
  const output = execFileSync(
    process.execPath,
    [require.resolve("expo/bin/cli"), "config", "--type", "introspect", "--json"],
    {
      cwd: path.join(__dirname, ".."),
      env: { ...process.env, ...settings, EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1" },
    },
  );
  config = JSON.parse(output);
  ({ manifest } = config._internal.modResults.android.manifest);
  ({ infoPlist } = config._internal.modResults.ios);
});

test("Android tracks from a foreground service, and keeps the app's data out of backups", () => {
  const asked = manifest["uses-permission"]
    .filter(({ $ }) => $["tools:node"] !== "remove")
    .map(({ $ }) => $["android:name"].replace("android.permission.", ""));
  expect(asked.sort()).toEqual([
    "ACCESS_COARSE_LOCATION",
    "ACCESS_FINE_LOCATION",
    "FOREGROUND_SERVICE",
    "FOREGROUND_SERVICE_LOCATION",
    "INTERNET",
    "POST_NOTIFICATIONS",
    "RECEIVE_BOOT_COMPLETED",
    "VIBRATE",
    "WRITE_EXTERNAL_STORAGE",
  ]);
  expect(manifest.application[0].$).toMatchObject({
    "android:allowBackup": "false",
    "android:usesCleartextTraffic": "false",
  });
});

test("an alert's icon is one that the Android build has", async () => {
  await show(testAlert());
  const resources = manifest.application[0]["meta-data"].map(({ $ }) => $["android:resource"]);
  expect(resources).toContain(`@drawable/${phone.sounded[0].android.smallIcon}`);
});

test("iOS has the location mode, and asks for location only while in use", () => {
  expect(infoPlist.UIBackgroundModes).toEqual(["location"]);
  expect(infoPlist.NSAppTransportSecurity).toEqual({ NSAllowsArbitraryLoads: false });
  expect(
    Object.keys(infoPlist)
      .filter((key) => key.endsWith("UsageDescription"))
      .sort(),
  ).toEqual([
    "NSCameraUsageDescription",
    "NSLocationWhenInUseUsageDescription",
    "NSPhotoLibraryUsageDescription",
  ]);
});

test("the app launches on its own colour", () => {
  const { color } = config._internal.modResults.android.colors.resources;
  expect(color).toContainEqual({ $: { name: "splashscreen_background" }, _: colors.brand });
});

test("native controls stay light on a phone in dark mode", () => {
  const { string } = config._internal.modResults.android.strings.resources;
  const style = string.find(({ $ }) => $.name === "expo_system_ui_user_interface_style");
  expect(style._).toBe("light");
  expect(infoPlist.UIUserInterfaceStyle).toBe("Light");
});

test("the settings reach the app and the map", () => {
  expect(config.extra).toMatchObject({
    apiUrl: "https://jobs.example",
    googleMapsApiKey: "maps-key",
  });
  expect(infoPlist.GMSApiKey).toBe("maps-key");
});
