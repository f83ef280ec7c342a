import fs from "node:fs";
import path from "node:path";
import { pathToFileURL } from "node:url";

import { hostObject } from "../harness/load-native";

const esModule = (exports) => ({ __esModule: true, ...exports });
const done = async () => {};

/** Shared values and styles go through the UI runtime, as they do on a phone. Animations end at once. */
function reanimated({ React, View }, { api }) {
  return esModule({
    default: { View },
    ReduceMotion: { Always: "always", Never: "never" },
    clamp: hostObject((value, low, high) => Math.min(Math.max(value, low), high)),
    withSpring: hostObject((to) => to),
    withTiming: hostObject((to) => to),
    cancelAnimation: hostObject(() => {}),
    useAnimatedStyle: (worklet) => api.runOnUISync(worklet),
    useSharedValue: (value) =>
      React.useState(() => hostObject({ get: () => value, set: (to) => void (value = to) }))[0],
  });
}

/** A test drives a gesture by its view's label or test id. Callbacks run on the runtime that they would. */
function gestureHandler({ React, View }, { api }, gestures) {
  const hook = (kind) => (config) => ({
    [kind](name, event = {}) {
      if (config.runOnJS || config.disableReanimated) config[name]?.(event);
      else if (config[name]) api.runOnUISync(config[name], event);
    },
  });
  const together = (...all) => Object.assign({}, ...all);
  return esModule({
    GestureHandlerRootView: (props) => React.createElement(View, props),
    GestureDetector({ gesture, children }) {
      const label = children.props["aria-label"] ?? children.props.testID;
      React.useEffect(() => void gestures.set(label, gesture));
      return children;
    },
    usePanGesture: hook("pan"),
    usePinchGesture: hook("pinch"),
    useTapGesture: hook("tap"),
    useLongPressGesture: hook("longPress"),
    useCompetingGestures: together,
    useSimultaneousGestures: together,
  });
}

/** Packages whose native side is not imitated, by name. Each is made when it is first imported. */
export function fakeLibraries({ ui, runtimes, skia, gestures, calls, phone }) {
  const record =
    (name) =>
    async (...args) =>
      void calls.push([name, ...args]);
  let viewCount = 0;
  return {
    "react-native-worklets": () => runtimes.api,
    "react-native-reanimated": () => reanimated(ui(), runtimes),
    "react-native-gesture-handler": () => gestureHandler(ui(), runtimes, gestures),
    "@shopify/react-native-skia": () => ({
      Skia: skia,
      SkiaPictureView: class extends ui().React.Component {
        nativeId = ++viewCount;
        render = () => null;
      },
    }),
    "expo-image": () => ({
      Image: class extends ui().React.Component {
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
