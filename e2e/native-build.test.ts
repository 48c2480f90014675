import { execFile } from "node:child_process";
import { cp, mkdtemp, readFile, rm, symlink, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import { promisify } from "node:util";

import { expect, onTestFinished, test } from "vitest";

const mobile = path.join(import.meta.dirname, "../apps/mobile");

async function run(command, args, settings = {}, cwd = mobile) {
  const env = { ...process.env, NODE_ENV: undefined, EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1" };
  // The developer's own .env.local is no part of a test.
  const ownSettings = cwd === mobile && { EXPO_NO_DOTENV: "1" };
  return (await promisify(execFile)(command, args, { cwd, env: { ...env, ...ownSettings, ...settings } })).stdout;
}
const expo = (args, settings?, cwd?) => run("npx", ["expo", ...args], settings, cwd);

async function resolvedConfig(settings) {
  const { extra, _internal } = JSON.parse(await expo(["config", "--type", "introspect", "--json"], settings));
  const { ios, android } = _internal.modResults;
  return { extra, infoPlist: ios.infoPlist, entitlements: ios.entitlements, manifest: android.manifest.manifest };
}

/** The app's native set-up in a folder of its own, with this as its .env.local. */
async function projectWith(envLocal) {
  const project = await mkdtemp(path.join(tmpdir(), "tagalong-native-"));
  onTestFinished(() => rm(project, { recursive: true }));
  for (const name of ["package.json", "index.ts", "app.config.ts", "assets"]) {
    await cp(path.join(mobile, name), path.join(project, name), { recursive: true });
  }
  await symlink(path.join(mobile, "../../node_modules"), path.join(project, "node_modules"));
  await writeFile(path.join(project, ".env.local"), envLocal);
  return { project, read: (file) => readFile(path.join(project, file), "utf8") };
}

test("the phone apps ask for the permissions and background modes that they use, and no others", async () => {
  const { infoPlist, entitlements, manifest, extra } = await resolvedConfig({ ANDROID_MAPS_API_KEY: "" });

  expect(infoPlist.UIBackgroundModes).toEqual(["location"]);
  expect(
    Object.keys(infoPlist)
      .filter((key) => key.endsWith("UsageDescription"))
      .sort(),
  ).toEqual([
    "NSCameraUsageDescription",
    // The development client's, for finding the bundler.
    "NSLocalNetworkUsageDescription",
    "NSLocationAlwaysAndWhenInUseUsageDescription",
    "NSLocationAlwaysUsageDescription",
    "NSLocationWhenInUseUsageDescription",
    // Never shown, but expo-location links the API.
    "NSMotionUsageDescription",
    "NSPhotoLibraryUsageDescription",
  ]);
  expect(infoPlist.NSLocationAlwaysAndWhenInUseUsageDescription).toMatch(/locked.*battery/);

  const asked = manifest["uses-permission"].filter(({ $ }) => $["tools:node"] !== "remove");
  expect(asked.map(({ $ }) => $["android:name"].replace("android.permission.", "")).sort()).toEqual([
    "ACCESS_BACKGROUND_LOCATION",
    "ACCESS_COARSE_LOCATION",
    "ACCESS_FINE_LOCATION",
    "CAMERA",
    "FOREGROUND_SERVICE",
    "FOREGROUND_SERVICE_LOCATION",
    "INTERNET",
    "VIBRATE",
  ]);
  expect(extra).toMatchObject({ hasAndroidMapKey: false, hasIosPush: false });
  expect(entitlements).toEqual({});
});

test("the server's address, the Android map key and the push entitlement are settings", async () => {
  const settings = { SERVER_URL: "https://deliveries.example", ANDROID_MAPS_API_KEY: "sample-key", IOS_PUSH: "True" };
  const { extra, entitlements, manifest } = await resolvedConfig(settings);
  expect(extra).toMatchObject({ serverUrl: settings.SERVER_URL, hasAndroidMapKey: true, hasIosPush: true });
  expect(entitlements).toHaveProperty("aps-environment");
  expect(manifest.application[0]["meta-data"]).toContainEqual({
    $: { "android:name": "com.google.android.geo.API_KEY", "android:value": "sample-key" },
  });
});

test("iOS links the module that starts the app without a scene", async () => {
  const { modules } = JSON.parse(await run("npx", ["expo-modules-autolinking", "resolve", "-p", "apple", "--json"]));
  expect(modules.find(({ packageName }) => packageName === "background-start")).toMatchObject({
    pods: [{ podName: "BackgroundStart" }],
    appDelegateSubscribers: ["BackgroundStartSubscriber"],
  });
});

test("the generated projects have a scene, and take their settings from .env.local", async () => {
  const { project, read } = await projectWith("SERVER_URL=https://deliveries.example\r\nBUILD_NUMBER=7\r\n");
  await expo(["prebuild", "--no-install"], {}, project);

  expect(await read("ios/Tagalong/Info.plist")).toMatch(/UIApplicationSceneManifest.*EXExpoAppSceneDelegate/s);
  const delegate = await read("ios/Tagalong/AppDelegate.swift");
  expect(delegate).toContain("ExpoReactNativeFactoryProvider");
  expect(delegate).not.toContain("startReactNative");
  expect(await read("ios/Tagalong/PrivacyInfo.xcprivacy")).toContain("NSPrivacyCollectedDataTypePreciseLocation");
  expect(await read("android/app/build.gradle")).toContain("versionCode 7");

  // What Xcode and Gradle run to put the settings in the app.
  const embedding = path.join(project, "node_modules/expo-constants/scripts/getAppConfig.js");
  await run(process.execPath, [embedding, project, project], {}, project);
  expect(JSON.parse(await read("app.config")).extra.serverUrl).toBe("https://deliveries.example");
});

test.each([
  ["ios", "", "A release build needs an https SERVER_URL, not http://127.0.0.1:3000"],
  ["android", "SERVER_URL=http://192.168.1.20:3000", "needs an https SERVER_URL, not http://192.168.1.20:3000"],
  ["android", "SERVER_URL=deliveries.example", "SERVER_URL must be a URL"],
])("a release for %s with the settings '%s' fails", async (platform, envLocal, message) => {
  const { project } = await projectWith(envLocal);
  const bundling = ["export:embed", "--platform", platform, "--dev", "false", "--bundle-output", "main.jsbundle"];
  await expect(expo(bundling, {}, project)).rejects.toThrow(message);
});

test("the iOS and Android bundles export, with the phone's half of each twin", { timeout: 600_000 }, async () => {
  const output = await mkdtemp(path.join(tmpdir(), "tagalong-export-"));
  onTestFinished(() => rm(output, { recursive: true }));
  // Hermes' compiler has no build for every machine that runs the tests.
  const options = ["--no-bytecode", "--no-minify", "--max-workers", "2", "--output-dir", output];
  await expo(["export", "-p", "ios", "-p", "android", ...options], { SERVER_URL: "https://deliveries.example" });

  const { fileMetadata } = JSON.parse(await readFile(path.join(output, "metadata.json"), "utf8"));
  for (const platform of ["ios", "android"]) {
    const bundle = await readFile(path.join(output, fileMetadata[platform].bundle), "utf8");
    const found = ["No deliveries yet", "ExpoSecureStore", "maplibre"].filter((words) => bundle.includes(words));
    expect(found, platform).toEqual(["No deliveries yet", "ExpoSecureStore"]);
  }
});
