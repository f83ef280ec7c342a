/** Every method that a module is not given exists and does nothing. */
export const lenient = (module) =>
  new Proxy(module, { get: (given, name) => (name in given ? given[name] : () => undefined) });

/** Nothing connects to Metro's address, since the network modules do nothing. */
const SCRIPT_URLS = {
  development: "http://localhost:8081/index.bundle",
  release: "file:///app/main.jsbundle",
};

/** React Native's own native modules, and those of the navigation libraries. */
export function fakeTurboModules({
  phone,
  screen: { insets, ...window },
  build,
  others,
  onException,
}) {
  const constants = (values, rest) => ({ getConstants: () => values, ...rest });
  const screen = { ...window, scale: 3, fontScale: 1 };
  const answersNo = new Proxy({}, { get: () => (callback) => callback?.(false) });

  const modules = {
    ...others,
    NativePerformanceCxx: {
      now: () => performance.now(),
      getSupportedPerformanceEntryTypes: () => [],
    },
    NativeMicrotasksCxx: { queueMicrotask },
    ExceptionsManager: { reportException: onException },
    SourceCode: constants({ scriptURL: SCRIPT_URLS[build] }),
    SettingsManager: constants({ settings: {} }),
    PlatformConstants: constants({
      reactNativeVersion: { major: 0, minor: 88, patch: 1 },
      osVersion: "18.0",
      interfaceIdiom: "phone",
      Version: 35,
      Model: "Fake",
    }),
    DeviceInfo: constants({ Dimensions: { window: screen, screen } }),
    AppState: constants({ initialAppState: "active" }),
    Appearance: { getColorScheme: () => "dark" },
    AccessibilityManager: answersNo,
    AccessibilityInfo: answersNo,
    LinkingManager: { getInitialURL: async () => null },
    IntentAndroid: { getInitialURL: async () => null },
    PermissionsAndroid: {
      checkPermission: phone.PermissionsAndroid.check,
      requestPermission: phone.PermissionsAndroid.request,
    },
    ShareModule: { share: async ({ message }) => void phone.shared.push(message) },
    ActionSheetManager: {
      showShareActionSheetWithOptions: ({ message }) => phone.shared.push(message),
    },
    RNCSafeAreaContext: constants({
      initialWindowMetrics: { insets, frame: { x: 0, y: 0, ...window } },
    }),
  };
  return (name) => (name === "ExpoGo" ? null : lenient(modules[name] ?? constants({})));
}
