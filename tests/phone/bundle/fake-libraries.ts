import fs from "node:fs";
import path from "node:path";
import { pathToFileURL } from "node:url";

const done = async () => {};

/** Packages whose native side is not imitated, by name. Each is made when it is first imported. */
export function fakeLibraries({ load, skia, calls, phone }) {
  const record =
    (name) =>
    async (...args) =>
      void calls.push([name, ...args]);
  return {
    "@shopify/react-native-skia": () => ({
      Skia: skia,
      SkiaPictureView: load("@shopify/react-native-skia/src/views/SkiaPictureView.tsx")
        .SkiaPictureView,
    }),
    "expo-image": () => ({
      Image: class extends load("react/index.js").Component {
        componentDidMount = () => this.componentDidUpdate({});
        componentDidUpdate({ source }) {
          if (source === this.props.source) return;
          calls.push(["showImage", this.props.source]);
          this.props.onLoad?.({ source: {} });
        }
        render = () => null;
      },
    }),
    "expo-asset": () => ({}),
    "expo-font": () => ({ useFonts: () => [true, null], isLoaded: () => true }),
    "expo-haptics": () => ({ ImpactFeedbackStyle: {}, impactAsync: done, selectionAsync: done }),
    "expo-keep-awake": () => ({
      useKeepAwake() {},
      activateKeepAwakeAsync: record("keepAwake"),
      deactivateKeepAwake: record("letSleep"),
    }),
    "expo-localization": () => ({ getLocales: () => [{ languageTag: "en-GB" }] }),
    "expo-splash-screen": () => ({ preventAutoHideAsync: done, hideAsync: record("hideSplash") }),
    "expo-system-ui": () => ({ setBackgroundColorAsync: done }),
    "expo-sharing": () => ({ shareAsync: record("share") }),
    "expo-media-library": () => ({
      requestPermissionsAsync: async () => ({ granted: true }),
      Asset: { create: record("saveToLibrary") },
    }),
    "expo-image-picker": () => ({
      UIImagePickerPreferredAssetRepresentationMode: { Current: "current" },
      launchImageLibraryAsync: async (options) => {
        calls.push(["pickPictures", options]);
        // Whatever a test has put where the real picker leaves its copies.
        const folder = path.join(phone.storage.folders.cache, "ImagePicker");
        const asset = (fileName) => ({
          fileName,
          uri: pathToFileURL(path.join(folder, fileName)).href,
        });
        return { assets: fs.readdirSync(folder).map(asset) };
      },
    }),
    "expo-image-manipulator": () => ({}),
  };
}
