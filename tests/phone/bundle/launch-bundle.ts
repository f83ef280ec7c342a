import vm from "node:vm";

import { onTestFinished } from "vitest";

import { exportedBundle, packageOf } from "./exported-bundle";
import { fakeFabric } from "./fake-fabric";
import { fakeLibraries } from "./fake-libraries";
import { fakeTurboModules } from "./fake-turbo-modules";
import { phoneSkia } from "../../support/darkroom";
import { fakeCameraHardware } from "../fakes/camera-hardware";
import { createWorkletRuntimes, hostObject } from "../harness/worklet-runtimes";

const WINDOW = { width: 390, height: 844 };
const ERROR_LEVEL = 3;

/** Shared with the test, so that values pass `instanceof` on both sides. */
const SHARED = { ArrayBuffer, DataView, Uint8Array, Uint16Array, Float32Array, Map, Set, Error };

/** What V8 has and Hermes has not. Node's own additions are absent from a new context anyway. */
const NOT_IN_HERMES = `delete globalThis.WebAssembly; delete globalThis.SharedArrayBuffer;
  delete globalThis.Atomics; delete Intl.Segmenter; delete Intl.PluralRules;
  delete Intl.RelativeTimeFormat; delete Intl.ListFormat; delete Intl.DisplayNames; delete Intl.Locale;`;

function timers() {
  const running = new Set();
  const start = (begin) => (callback, delay) => {
    const timer = begin(callback, delay);
    running.add(timer);
    return Number(timer);
  };
  onTestFinished(() => running.forEach(clearTimeout));
  return {
    setTimeout: start(setTimeout),
    setInterval: start(setInterval),
    requestAnimationFrame: (callback) => start(setTimeout)(() => callback(performance.now()), 16),
    clearTimeout,
    clearInterval,
    cancelAnimationFrame: clearTimeout,
  };
}

/**
 * Runs an exported bundle from its first line, with React Native's own JavaScript, NativeWind and
 * React Navigation as they are shipped, over fakes of everything native.
 */
export async function launchBundle(platform, { drawFrame, ...cameraOptions }) {
  const { file, code: exported, modules } = exportedBundle(platform);
  // The one change: Skia is on the CPU here, and would take seconds over a full-size frame.
  const code = exported.replace(/\bLIVE_LONG_EDGE = \d+/, "LIVE_LONG_EDGE = 64");
  const runtimes = createWorkletRuntimes();
  const phone = fakeCameraHardware(platform, runtimes, cameraOptions);
  const fabric = fakeFabric(WINDOW);
  const app = {
    phone,
    fabric,
    runtimes,
    errors: [],
    calls: [],
    gestures: new Map(),
    worklets: new Map(),
    pictures: 0,
  };

  const real = await phoneSkia();
  const Image = Object.assign(Object.create(real.Image), {
    MakeImageFromNativeBuffer: (pointer) => drawFrame(phone.pixelsAt(pointer)),
  });
  // CanvasKit has no system fonts to fall back on, so captions come out blank.
  const ParagraphBuilder = {
    Make: (style) => real.ParagraphBuilder.Make(style, real.TypefaceFontProvider.Make()),
  };
  const skia = hostObject({ ...real, Image, ParagraphBuilder });

  const callable = {};
  const sandbox = vm.createContext({
    ...SHARED,
    ...timers(),
    TextEncoder,
    TextDecoder,
    atob,
    btoa,
    RN$Bridgeless: true,
    RN$registerCallableModule: (name, load) => void (callable[name] = load),
    HermesInternal: {
      hasPromise: () => true,
      enablePromiseRejectionTracker({ onUnhandled }) {
        app.rejectUnhandled = (reason) => onUnhandled(0, reason);
      },
    },
    nativePerformanceNow: () => performance.now(),
    nativeLoggingHook: (message, level) => level >= ERROR_LEVEL && app.errors.push(message),
    nativeFabricUIManager: fabric.manager,
    __nativeComponentRegistry__hasComponent: () => true,
    __turboModuleProxy: fakeTurboModules({
      phone,
      window: WINDOW,
      onException: ({ message }) => app.errors.push(message),
    }),
    nativeModuleProxy: {},
    RN$LegacyInterop_UIManager_getConstants: () => ({}),
    RN$LegacyInterop_UIManager_getConstantsForViewManager: () => null,
    RN$LegacyInterop_UIManager_getDefaultEventTypes: () => ({}),
    expo: {
      modules: {},
      EventEmitter: class {},
      NativeModule: class {},
      SharedObject: class {},
      SharedRef: class {},
    },
    SkiaViewApi: hostObject({ setJsiProperty: () => void app.pictures++ }),
  });
  const run = (source) => vm.runInContext(source, sandbox, { filename: file });
  run(`${NOT_IN_HERMES} var global = globalThis;`);
  // Setting `__initData` is the last step in making a worklet.
  Object.defineProperty(run("Function.prototype"), "__initData", {
    set(value) {
      Object.defineProperty(this, "__initData", { value, enumerable: true });
      app.worklets.set(value.code, this);
    },
  });

  const ids = new Map();
  const load = (module) => sandbox.__r(ids.get(`/node_modules/${module}`));
  const ui = () => ({ React: load("react/index.js"), View: load("react-native/index.js").View });
  const libraries = fakeLibraries({ ...app, ui, skia });
  const made = new Map();
  function fakeOf(name) {
    if (!made.has(name)) made.set(name, libraries[name]?.() ?? phone.modules[name]);
    return made.get(name);
  }

  const firstModule = code.indexOf("\n__d(");
  run(code.slice(0, firstModule));
  const define = sandbox.__d;
  sandbox.__d = (factory, id, dependencies) => {
    const source = modules[ids.size];
    const name = packageOf(source);
    ids.set(source, id);
    const replacement = (_global, _require, _default, _all, module) =>
      (module.exports = fakeOf(name));
    define(name in libraries || name in phone.modules ? replacement : factory, id, dependencies);
  };
  run(code.slice(0, firstModule).replace(/[^\n]/g, "") + code.slice(firstModule));

  sandbox.RN$AppRegistry.runApplication("main", { rootTag: 1, initialProps: {}, fabric: true });
  app.hasGlobal = (name) => run(`${JSON.stringify(name)} in globalThis`);
  app.throwUncaught = (error) => sandbox.ErrorUtils.reportFatalError(error);
  app.emit = (...event) => callable.RCTDeviceEventEmitter().emit(...event);
  return app;
}
