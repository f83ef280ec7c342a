import type { ExpoConfig } from "expo/config";

import { palette } from "./theme.config";

const IDENTIFIER = "app.filmcameradiary";

const cameraPermission = "The camera shows the viewfinder and takes your photos.";
const photosPermission = "You can pick pictures from your library to import.";
const savePhotosPermission =
  "A photo or strip is added to your library when you choose to save it.";

const config: ExpoConfig = {
  name: "Film Camera Diary",
  slug: "film-camera-diary",
  version: "0.2.1",
  orientation: "portrait",
  userInterfaceStyle: "dark",
  backgroundColor: palette.ground,
  icon: "./assets/icon.png",
  ios: { bundleIdentifier: IDENTIFIER, config: { usesNonExemptEncryption: false } },
  android: {
    package: IDENTIFIER,
    adaptiveIcon: {
      foregroundImage: "./assets/adaptive-icon.png",
      backgroundColor: palette.ground,
    },
    allowBackup: false,
    permissions: ["android.permission.CAMERA"],
    // The system's photo picker hands over only what was picked, so the library is never read.
    blockedPermissions: [
      "android.permission.READ_EXTERNAL_STORAGE",
      "android.permission.READ_MEDIA_VISUAL_USER_SELECTED",
    ],
  },
  web: { output: "single", favicon: "./assets/favicon.png" },
  plugins: [
    // Camera frames reach Skia as GPU-only buffers, which CameraX can ask for from API 29.
    ["expo-build-properties", { android: { minSdkVersion: 29 } }],
    ["expo-image-picker", { cameraPermission, photosPermission, microphonePermission: false }],
    ["expo-media-library", { photosPermission, savePhotosPermission, granularPermissions: [] }],
    [
      "expo-splash-screen",
      { image: "./assets/splash-icon.png", imageWidth: 160, backgroundColor: palette.ground },
    ],
    "./plugins/with-left-to-right-android",
    "./plugins/with-offline-android",
  ],
};

export default config;
