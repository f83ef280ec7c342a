import { hostObject } from "../harness/load-native";

const esModule = (exports) => ({ __esModule: true, ...exports });
const done = async () => {};

/** Shared values and styles go through the UI runtime, as they do on a phone. Springs end at once. */
function reanimated({ React, View }, { api }) {
  return esModule({
    default: { View },
    ReduceMotion: { Always: "always", Never: "never" },
    clamp: hostObject((value, low, high) => Math.min(Math.max(value, low), high)),
    withSpring: hostObject((to) => to),
    cancelAnimation: hostObject(() => {}),
    useAnimatedStyle: (worklet) => api.runOnUISync(worklet),
    useSharedValue: (value) =>
      React.useState(() => hostObject({ get: () => value, set: (to) => void (value = to) }))[0],
  });
}

/** A test drives a gesture by its view's label. Callbacks run on the runtime that they would. */
function gestureHandler({ React, View }, { api }, gestures) {
  const hook = (kind) => (config) => ({
    [kind](name, event = {}) {
      if (config.runOnJS || config.disableReanimated) config[name]?.(event);
      else if (config[name]) api.runOnUISync(config[name], event);
    },
  });
  return esModule({
    GestureHandlerRootView: (props) => React.createElement(View, props),
    GestureDetector({ gesture, children }) {
      const { "aria-label": label } = children.props;
      React.useEffect(() => void gestures.set(label, gesture));
      return children;
    },
    usePanGesture: hook("pan"),
    usePinchGesture: hook("pinch"),
    useTapGesture: hook("tap"),
    useLongPressGesture: hook("longPress"),
    useCompetingGestures: (...all) => Object.assign({}, ...all),
  });
}

/** Packages whose native side is not imitated, by name. Each is made when it is first imported. */
export function fakeLibraries({ ui, runtimes, skia, gestures, calls }) {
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
    "expo-image-picker": () => ({}),
    "expo-image-manipulator": () => ({}),
  };
}
