// Import this first. The screens then run in jsdom, on React Navigation's own routers. Nothing is laid
// out, drawn or dragged here: those are left to the browser tests.
import { createElement, useEffect } from "react";
import { vi } from "vitest";

vi.mock("react-native", () => import("react-native-web"));
vi.mock("react-native-safe-area-context", () => ({
  useSafeAreaInsets: () => ({ top: 0, bottom: 0 }),
}));
vi.mock("@expo/vector-icons/Ionicons", () => ({ default: () => null }));
vi.mock("@shopify/react-native-skia", () => ({ Skia: {} }));
vi.mock("expo-image", () => ({
  Image({ source, onLoad }) {
    // eslint-disable-next-line react-hooks/exhaustive-deps -- each source loads once
    useEffect(() => void onLoad?.(), [source]);
    return createElement("img", { src: source, alt: "" });
  },
}));
vi.mock("react-native-worklets", () => ({}));
vi.mock("react-native-reanimated", async () => {
  const { View } = await import("react-native-web");
  const value = { get: () => 0, set() {} };
  return {
    default: { View },
    ReduceMotion: {},
    useSharedValue: () => value,
    useAnimatedStyle() {},
    withSpring() {},
    withTiming() {},
  };
});
vi.mock("react-native-gesture-handler", () => {
  const kinds = ["Pan", "Pinch", "Tap", "LongPress"].map((kind) => `use${kind}Gesture`);
  const hooks = [...kinds, "useCompetingGestures", "useSimultaneousGestures"];
  return {
    ...Object.fromEntries(hooks.map((name) => [name, () => {}])),
    GestureDetector: ({ children }) => children,
    GestureHandlerRootView: ({ children }) => children,
  };
});

vi.mock("@react-navigation/native", async () => {
  const core = await import("@react-navigation/core");
  return { ...core, DarkTheme: {}, NavigationContainer: core.BaseNavigationContainer };
});
vi.mock("@react-navigation/native-stack", async () => ({
  createNativeStackNavigator: (await import("./navigators")).createStack,
}));
vi.mock("@react-navigation/bottom-tabs", async () => ({
  createBottomTabNavigator: (await import("./navigators")).createTabs,
}));

vi.mock("@/app/camera-screen", () => ({ CameraScreen: () => null }));
vi.mock("@/app/review-screen", () => ({ ReviewScreen: () => null }));
vi.mock("@/app/device-check-screen", () => ({ DeviceCheckScreen: () => null }));
vi.mock("@/components/strip/booth", () => ({ Booth: () => null }));
vi.mock("@/components/film/live-print", () => ({
  LivePrint: ({ look, label }) =>
    createElement("canvas", { "aria-label": label, "data-stock": look.stockId }),
}));
vi.mock("@/hooks/camera/use-camera", () => ({ useCameraState: () => ({ rawUnsupported: null }) }));
vi.mock("@/hooks/ui/use-measured-size", () => {
  const size = { width: 362, height: 600 };
  return { useMeasuredSize: () => [size, () => {}] };
});
vi.mock("@/lib/viewfinder/live-renderer", () => ({ LIVE_LONG_EDGE: 640 }));
vi.mock("@/lib/system/haptics", () => ({ detentHaptic() {} }));
vi.mock("@/lib/system/keep-awake", () => import("@/lib/system/keep-awake.web"));
vi.mock("@/lib/system/watch-preferences", () => ({
  // Without animations a closed sheet goes at once.
  watchPreferences: (report) => report({ reduceMotion: true }),
}));
vi.mock("@/lib/storage/pick-folder", () => ({}));
vi.mock("@/lib/storage/pick-pictures", () => ({ pickPictures: vi.fn() }));
vi.mock("expo-sharing", () => import("../../share/fake-phone"));
vi.mock("expo-media-library", () => import("../../share/fake-phone"));
vi.mock("@/lib/strip/strip-lettering", () => ({ stripLettering: () => [] }));
vi.mock("@/lib/strip/compose-strip", async () => {
  const { stripPicture } = await import("../../library/support/strip");
  return { composeStrip: () => ({ picture: stripPicture("a"), thumbnail: stripPicture("b") }) };
});
