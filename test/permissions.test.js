// Reads the files that a store build is made from. Writing them needs no platform SDK or network.
import assert from "node:assert/strict";
import { execFile } from "node:child_process";
import { existsSync } from "node:fs";
import { cp, mkdtemp, readFile, rm, symlink } from "node:fs/promises";
import { createRequire } from "node:module";
import { tmpdir } from "node:os";
import path from "node:path";
import { after, before, test } from "node:test";
import { fileURLToPath } from "node:url";
import { promisify } from "node:util";

const app = fileURLToPath(new URL("../app", import.meta.url));
const modules = path.join(app, "../node_modules");
const require = createRequire(path.join(modules, "expo/"));
const { AndroidConfig, IOSConfig } = require("expo/config-plugins");
const { readAndroidManifestAsync } = AndroidConfig.Manifest;

let copy;
let infoPlist;
let manifest;

before(async () => {
  copy = await mkdtemp(path.join(tmpdir(), "crm-prebuild-"));
  for (const name of ["app.json", "package.json", "assets"])
    await cp(path.join(app, name), path.join(copy, name), { recursive: true });
  await symlink(modules, path.join(copy, "node_modules"), "junction");

  const template = path.join(modules, "expo/template.tgz");
  const cli = path.join(modules, "expo/bin/cli");
  await promisify(execFile)(
    process.execPath,
    [cli, "prebuild", "--no-install", "--template", template],
    {
      cwd: copy,
      env: { ...process.env, CI: 1, EXPO_OFFLINE: 1, EXPO_NO_TELEMETRY: 1 },
    },
  );

  const plist = await readFile(IOSConfig.Paths.getInfoPlistPath(copy), "utf8");
  infoPlist = { ...require("@expo/plist").default.parse(plist) };
  ({ manifest } = await readAndroidManifestAsync(
    path.join(copy, "android/app/src/main/AndroidManifest.xml"),
  ));
});

after(() => rm(copy, { recursive: true, force: true }));

/** As Android's build merges them: the app's and its libraries', without those it removes. */
async function androidPermissions() {
  const { dependencies } = require(path.join(app, "package.json"));
  const libraries = await Promise.all(
    Object.keys(dependencies)
      .map((name) =>
        path.join(modules, name, "android/src/main/AndroidManifest.xml"),
      )
      .filter((file) => existsSync(file))
      .map(async (file) => (await readAndroidManifestAsync(file)).manifest),
  );
  const entries = [manifest, ...libraries].flatMap(
    (each) => each["uses-permission"] ?? [],
  );
  const nameOf = ({ $ }) =>
    $["android:name"].replace("android.permission.", "");

  const names = new Set(entries.map(nameOf));
  for (const entry of entries)
    if (entry.$["tools:node"] === "remove") names.delete(nameOf(entry));
  return [...names].sort();
}

const purposeKeys = () =>
  Object.keys(infoPlist).filter((key) => key.endsWith("UsageDescription"));

test("iOS declares location when in use only, and no reading of the photo library", () => {
  assert.deepEqual(purposeKeys().sort(), [
    "NSCameraUsageDescription",
    "NSLocalNetworkUsageDescription",
    "NSLocationWhenInUseUsageDescription",
    "NSMicrophoneUsageDescription",
    "NSPhotoLibraryAddUsageDescription",
  ]);
});

test("each iOS permission states its own purpose, not a library's stock text", () => {
  for (const key of purposeKeys())
    assert.match(infoPlist[key], /viewing|server/, key);
});

test("iOS runs in the background only to fetch", () => {
  assert.deepEqual(infoPlist.UIBackgroundModes, ["fetch"]);
});

test("Android declares no background or media location, and no reading of photos", async () => {
  assert.deepEqual(await androidPermissions(), [
    "ACCESS_COARSE_LOCATION",
    "ACCESS_FINE_LOCATION",
    "ACCESS_NETWORK_STATE",
    "ACCESS_WIFI_STATE",
    "CAMERA",
    "INTERNET",
    "MODIFY_AUDIO_SETTINGS",
    "RECEIVE_BOOT_COMPLETED",
    "RECORD_AUDIO",
    "WAKE_LOCK",
    "WRITE_EXTERNAL_STORAGE",
  ]);
});

test("Android keeps the app's data out of its cloud backup", () => {
  assert.equal(manifest.application[0].$["android:allowBackup"], "false");
});

test("both phones can reach a plain http server on the local network", () => {
  assert.deepEqual(
    { ...infoPlist.NSAppTransportSecurity },
    { NSAllowsArbitraryLoads: false, NSAllowsLocalNetworking: true },
  );
  assert.equal(
    manifest.application[0].$["android:usesCleartextTraffic"],
    "true",
  );
});

test("iOS starts through a scene, as the current Xcode demands", () => {
  const { UISceneConfigurations } = infoPlist.UIApplicationSceneManifest;
  const [scene] = UISceneConfigurations.UIWindowSceneSessionRoleApplication;
  assert.match(scene.UISceneDelegateClassName, /SceneDelegate$/);
});
