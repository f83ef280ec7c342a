import vm from "node:vm";

import { expect, onTestFinished } from "vitest";

import { exportedBundle, packageOf } from "./exported-bundle";
import { fakeFabric } from "./fake-fabric";
import { fakeGestures } from "./fake-gestures";
import { fakeLibraries } from "./fake-libraries";
import { fakeTurboModules } from "./fake-turbo-modules";
import { fakeWorkletsModule } from "./fake-worklets-module";
import { phoneSkia } from "../../support/darkroom";
import { fakeCameraHardware } from "../fakes/camera-hardware";
import { hostObject } from "../harness/worklet-runtimes";

const WARNING_LEVEL = 2;
/** NativeWind reads every component that React Native exports. */
const KNOWN_WARNING = /^ImageBackground is deprecated/;

const SKIA_VIEWS = /react-native-skia\/src\/(views|specs)\//;

/** The only changes made to a bundle. */
const CHANGES = [
  // Skia is on the CPU here, and would take seconds over a full-size frame.
  [/\bLIVE_LONG_EDGE = \d+/, "LIVE_LONG_EDGE = 64"],
  // The worklets library takes an object with this key for a native one. Skia's and our fakes have it.
  [/\bMAGIC_KEY = 'REANIMATED_MAGIC_KEY'/, "MAGIC_KEY = '__typename__'"],
];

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
 * Runs an exported bundle from its first line, over fakes of everything native. React Native,
 * NativeWind, React Navigation, Reanimated, worklets and Gesture Handler run as they are shipped.
 */
export async function launchBundle({ platform, build, screen }, { drawFrame, ...cameraOptions }) {
  const bundle = exportedBundle(platform, build);
  const code = CHANGES.reduce((text, change) => text.replace(...change), bundle.code);
  const app = { bundle, errors: [], calls: [], madeWorklets: new Map(), pictures: 0 };

  function newContext() {
    const context = Object.assign(vm.createContext(vm.constants.DONT_CONTEXTIFY), SHARED);
    vm.runInContext(`${NOT_IN_HERMES} var global = globalThis;`, context);
    // Setting `__initData` is the last step in making a worklet.
    Object.defineProperty(context.Function.prototype, "__initData", {
      set(value) {
        Object.defineProperty(this, "__initData", { value, enumerable: true, configurable: true });
        app.madeWorklets.set(this.__workletHash, { worklet: this, isOnRn: context === sandbox });
      },
    });
    return context;
  }
  const sandbox = newContext();
  const run = (source) => vm.runInContext(source, sandbox, { filename: bundle.file });
  const ids = new Map();
  const load = (module) => sandbox.__r(ids.get(`/node_modules/${module}`));
  const library = () => load("react-native-worklets/src/index.ts");

  const onError = (error) => app.errors.push(error.stack);
  const worklets = fakeWorkletsModule({ rn: sandbox, newContext, bundle, onError });
  const createWorkletRuntime = (config) => library().createWorkletRuntime(config);
  const phone = fakeCameraHardware(
    platform,
    { ...worklets, api: { createWorkletRuntime } },
    cameraOptions,
  );
  const fabric = fakeFabric(sandbox, screen);
  const finger = fakeGestures({ rn: sandbox, worklets, fabric });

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
  delete sandbox.console;
  Object.assign(sandbox, {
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
    nativeLoggingHook(message, level) {
      if (level >= WARNING_LEVEL && !KNOWN_WARNING.test(message)) app.errors.push(message);
    },
    nativeFabricUIManager: fabric.manager,
    __nativeComponentRegistry__hasComponent: () => true,
    __turboModuleProxy: fakeTurboModules({
      phone,
      screen,
      build,
      others: { ...finger.turboModules, WorkletsModule: worklets.turboModule },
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
    SkiaViewApi: hostObject({ setJsiProperty: () => void app.pictures++, requestRedraw() {} }),
  });

  const libraries = fakeLibraries({ load, skia, calls: app.calls, phone });
  const made = new Map();
  function fakeOf(name) {
    if (!made.has(name)) made.set(name, libraries[name]?.() ?? phone.modules[name]);
    return made.get(name);
  }

  const firstModule = code.indexOf("\n__d(");
  run(code.slice(0, firstModule));
  const define = sandbox.__d;
  sandbox.__d = (factory, id, dependencies) => {
    const source = bundle.modules[ids.size].source;
    const name = packageOf(source);
    ids.set(source, id);
    const replacement = (_global, _require, _default, _all, module) =>
      (module.exports = fakeOf(name));
    const isFaked = (name in libraries || name in phone.modules) && !SKIA_VIEWS.test(source);
    define(isFaked ? replacement : factory, id, dependencies, source);
  };
  run(code.slice(0, firstModule).replace(/[^\n]/g, "") + code.slice(firstModule));

  expect(app.errors, "Errors while loading").toEqual([]);
  // LogBox asks Metro about each error. It gets no answer.
  sandbox.fetch = () => new Promise(() => {});
  sandbox.RN$AppRegistry.runApplication("main", { rootTag: 1, initialProps: {}, fabric: true });
  return Object.assign(app, {
    phone,
    fabric,
    finger,
    idle: worklets.idle,
    copyToUi: (value) => worklets.onUi(library().createSerializable(value)),
    hasGlobal: (name) => name in sandbox,
    throwUncaught: (error) => sandbox.ErrorUtils.reportFatalError(error),
    emit: (...event) => callable.RCTDeviceEventEmitter().emit(...event),
  });
}
