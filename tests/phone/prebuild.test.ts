import { execFileSync } from "node:child_process";
import fs from "node:fs";
import { createRequire } from "node:module";
import os from "node:os";
import path from "node:path";

import { afterAll, beforeAll, expect, test } from "vitest";

import { ROOT } from "./harness/load-native";

const require = createRequire(import.meta.url);
const plist = require("@expo/plist").default;
const { AndroidConfig, XML } = require("expo/config-plugins");

const project = fs.mkdtempSync(path.join(os.tmpdir(), "prebuild-"));
const read = (file) => fs.readFileSync(path.join(project, file), "utf8");
const manifestOf = (sourceSet) =>
  path.join(project, `android/app/src/${sourceSet}/AndroidManifest.xml`);

beforeAll(() => {
  for (const name of ["app.config.ts", "theme.config.js", "package.json", "plugins", "assets"]) {
    fs.cpSync(path.join(ROOT, name), path.join(project, name), { recursive: true });
  }
  fs.symlinkSync(path.join(ROOT, "node_modules"), path.join(project, "node_modules"));
  execFileSync(process.execPath, [require.resolve("expo/bin/cli"), "prebuild", "--no-install"], {
    cwd: project,
    env: { ...process.env, CI: "1", EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1" },
    stdio: "pipe",
  });
});
afterAll(() => fs.rmSync(project, { recursive: true }));

/** Merges as Gradle does: libraries, then the app, then the build type, each able to remove. */
async function androidPermissions(buildType) {
  const libraries = fs.globSync(
    `node_modules/{*,@*/*}/{android,ReactAndroid}/src/{main,${buildType}}/AndroidManifest.xml`,
    { cwd: ROOT },
  );
  expect(libraries.length).toBeGreaterThan(20);
  const files = libraries.map((file) => path.join(ROOT, file));
  const granted = new Set();
  for (const file of [...files, manifestOf("main"), manifestOf(buildType)]) {
    const { manifest } = await XML.readXMLAsync({ path: file });
    for (const { $ } of manifest["uses-permission"] ?? []) {
      const name = $["android:name"].replace("android.permission.", "");
      if ($["tools:node"] === "remove") granted.delete(name);
      else granted.add(name);
    }
  }
  return [...granted].sort();
}

test("an Android release has no network, microphone, location or library reading", async () => {
  expect(await androidPermissions("release")).toEqual([
    "CAMERA",
    "VIBRATE",
    "WRITE_EXTERNAL_STORAGE",
  ]);
});

test("an Android development build can still reach Metro, and senses no more", async () => {
  const permissions = await androidPermissions("debug");
  expect(permissions).toContain("INTERNET");
  expect(permissions.filter((name) => /AUDIO|LOCATION|READ_/.test(name))).toEqual([]);
});

test("Android needs version 10, backs nothing up, and asks to write only where it must", async () => {
  const main = await XML.readXMLAsync({ path: manifestOf("main") });
  const application = AndroidConfig.Manifest.getMainApplicationOrThrow(main);
  expect(application.$["android:allowBackup"]).toBe("false");
  const writing = main.manifest["uses-permission"].find(({ $ }) =>
    /WRITE_EXT/.test($["android:name"]),
  );
  expect(writing.$["android:maxSdkVersion"]).toBe("32");

  const properties = AndroidConfig.Properties.parsePropertiesFile(
    read("android/gradle.properties"),
  );
  expect(properties.find(({ key }) => key === "android.minSdkVersion").value).toBe("29");
});

test("Android does not mirror the dial and the sliders for right-to-left languages", async () => {
  const main = await XML.readXMLAsync({ path: manifestOf("main") });
  const application = AndroidConfig.Manifest.getMainApplicationOrThrow(main);
  expect(application.$["android:supportsRtl"]).toBe("false");
});

test("iOS explains the camera and the library in our words, and asks for nothing else", () => {
  const info = plist.parse(read("ios/FilmCameraDiary/Info.plist"));
  const reasons = Object.entries(info).filter(([key]) => key.endsWith("UsageDescription"));
  expect(reasons.map(([key]) => key).sort()).toEqual([
    "NSCameraUsageDescription",
    // The development client's way to Metro. A build phase of its own takes it out of releases.
    "NSLocalNetworkUsageDescription",
    "NSPhotoLibraryAddUsageDescription",
    "NSPhotoLibraryUsageDescription",
  ]);
  expect(reasons.filter(([, reason]) => reason.includes("$(PRODUCT_NAME)"))).toEqual([]);
});

test("iOS builds Skia from source, since a precompiled one lacks our patch", () => {
  const cli = require.resolve("expo-modules-autolinking/bin/expo-modules-autolinking");
  const resolved = execFileSync(process.execPath, [cli, "resolve", "--platform=apple", "--json"], {
    cwd: project,
  });
  expect(JSON.parse(resolved).configuration.buildFromSource).toContain(
    "@shopify/react-native-skia",
  );
});
