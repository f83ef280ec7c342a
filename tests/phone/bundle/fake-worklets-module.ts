import vm from "node:vm";

import { sourceOf } from "./worklet-source";
import { followRuntimes } from "../harness/running-runtime";

const KINDS = { rn: 1, ui: 2, worker: 3 };

/**
 * The C++ of react-native-worklets, under the library's own JavaScript. Each runtime is a context
 * of its own, which `newContext` makes, and a value crosses as a way to rebuild it on any of them.
 */
export function fakeWorkletsModule({ rn, newContext, bundle, onError }) {
  const builders = new WeakMap();
  const pending = new Set();
  let unpackers;
  let ui;
  const { running, within } = followRuntimes(rn);

  /** The library's handle to a serialised value. A retained one is built once on each runtime. */
  function handle(build, retain = false) {
    const built = new Map();
    const once = (runtime) => built.get(runtime) ?? built.set(runtime, build(runtime)).get(runtime);
    return holding({ __serializableRef: true }, retain ? once : build);
  }
  const holding = (holder, build) => (builders.set(holder, build), holder);
  const rebuild = (ref, runtime = running.runtime) => builders.get(ref)(runtime);
  const list = (refs, runtime) => runtime.Array.from(refs, (ref) => rebuild(ref, runtime));
  function record(props, runtime) {
    const entries = Object.entries(props).map(([key, ref]) => [key, rebuild(ref, runtime)]);
    return runtime.Object.fromEntries(entries);
  }

  const call = (runtime, ref, args) =>
    within(runtime, () => rebuild(ref)(...(args ? rebuild(args) : [])));

  function schedule(job) {
    const done = new Promise(setImmediate).then(job).catch(onError);
    pending.add(done);
    void done.then(() => pending.delete(done));
  }

  function startRuntime(name, kind) {
    const runtime = newContext();
    const later = (job, delay) => rn.setTimeout(() => schedule(() => within(runtime, job)), delay);
    const evaluate = (code) => vm.runInContext(code, runtime, { filename: `${name} runtime` });
    const shortcuts = Object.entries(proxy).map(([method, body]) => [`_${method}`, body]);
    // A new context comes with a console, and a runtime does not.
    delete runtime.console;
    Object.assign(runtime, Object.fromEntries(shortcuts), {
      __RUNTIME_KIND: kind,
      __RUNTIME_NAME: name,
      __DEV__: bundle.build === "development",
      _WORKLET: true,
      __workletsModuleProxy: proxy,
      performance: { now: () => performance.now() },
      evalBytecode: (bytecode) => evaluate(sourceOf(bundle, bytecode)),
      HermesInternal: { enqueueJob: (job) => queueMicrotask(() => within(runtime, job)) },
      __drainMicrotasks() {},
      __nativeRequestAnimationFrame: (callback) => later(() => callback(performance.now()), 16),
      _scheduleTimeoutCallback: (delay, id) => later(() => runtime.__runTimeoutCallback(id), delay),
    });
    for (const code of unpackers) evaluate(code)();
    return runtime;
  }

  const same = (value) => handle(() => value);
  const cells = new WeakMap();
  const readCell = (ref) => {
    const { value, isFixed } = cells.get(builders.get(ref));
    return isFixed ? value : rebuild(value);
  };
  const writeCell = (ref, value) => void (cells.get(builders.get(ref)).value = value);

  const proxy = {
    loadUnpackersWithCode: (...all) => (unpackers = all.filter((_, index) => index % 3 === 0)),
    loadUnpackersWithBytecode: (...all) => (unpackers = all.map((one) => sourceOf(bundle, one))),
    getStaticFeatureFlag: () => false,
    setDynamicFeatureFlag() {},
    getUIRuntimeHolder: () => ({}),
    getUISchedulerHolder: () => ({}),

    createSerializableString: same,
    createSerializableNumber: same,
    createSerializableBoolean: same,
    createSerializableBigInt: same,
    createSerializableUndefined: same,
    createSerializableNull: () => same(null),
    createSerializableHostObject: same,
    createSerializableSynchronizable: (ref) => ref,
    createSerializableArray: (refs, retain) => handle((runtime) => list(refs, runtime), retain),
    createSerializableObject: (props, retain) => handle((on) => record(props, on), retain),
    createSerializableWorklet: (props, retain) =>
      handle((runtime) => runtime.__valueUnpacker(record(props, runtime)), retain),
    createSerializableLEGACY: (props) =>
      proxy[props.__workletHash ? "createSerializableWorklet" : "createSerializableObject"](props),
    createSerializableSet: (refs) => handle((runtime) => new Set(list(refs, runtime))),
    createSerializableMap: (keys, refs) =>
      handle((on) => new Map(list(keys, on).map((key, at) => [key, rebuild(refs[at], on)]))),
    createSerializableRegExp: (source, flags) => handle((on) => new on.RegExp(source, flags)),
    createSerializableError: (name, message, stack) =>
      handle(() => Object.assign(new Error(message), { name, stack })),
    createSerializableArrayBuffer(buffer) {
      const copy = buffer.slice();
      return handle(() => copy.slice());
    },
    createSerializableArrayBufferView(type, buffer, offset, length) {
      const whole = proxy.createSerializableArrayBuffer(buffer);
      return handle((runtime) => new runtime[type](rebuild(whole, runtime), offset, length));
    },
    createSerializableNonWorkletFunction(fun, name) {
      const build = (on) => (on === rn ? fun : holding(on.__remoteFunctionUnpacker(name), build));
      return handle(build);
    },

    createSynchronizable(value, isFixed) {
      const build = (runtime) => runtime.__synchronizableUnpacker(handle(build), isFixed);
      cells.set(build, { value, isFixed });
      return handle(build);
    },
    synchronizableGetDirty: readCell,
    synchronizableGetBlocking: readCell,
    synchronizableSetDirty: writeCell,
    synchronizableSetBlocking: writeCell,
    synchronizableLock() {},
    synchronizableUnlock() {},

    createShareable(hostId, initial, _isEager, asHost, asGuest) {
      let host;
      const build = (runtime) =>
        runtime === ui
          ? (host ??= ui.__shareableHostUnpacker(rebuild(initial, ui), rebuild(asHost, ui)))
          : runtime.__shareableGuestUnpacker(hostId, handle(build), rebuild(asGuest, runtime));
      return handle(build);
    },

    createWorkletRuntime(name, initializer) {
      const runtime = startRuntime(name, KINDS.worker);
      call(runtime, initializer);
      return { __typename__: "WorkletRuntime", runtime };
    },
    scheduleOnUI(worklets, argumentLists) {
      const runAll = () => {
        const lists = rebuild(argumentLists);
        rebuild(worklets).forEach((worklet, index) => worklet(...lists[index]));
      };
      schedule(() => within(ui, runAll));
    },
    runOnUISync: (worklet) => rebuild(call(ui, worklet) ?? same()),
    // Only the UI runtime is ever asked for by its id.
    runOnRuntimeSyncWithId: (_id, worklet) => proxy.runOnUISync(worklet),
    scheduleOnRuntimeWithId: (_id, worklet) => schedule(() => call(ui, worklet)),
    scheduleOnRuntime: ({ runtime }, worklet) => schedule(() => call(runtime, worklet)),
    scheduleOnRN(fun, args) {
      if (!builders.has(fun)) throw new Error("scheduleOnRN needs a function of the RN runtime");
      schedule(() => call(rn, fun, args));
    },
    handlePromise: (settle, value) => schedule(() => rebuild(settle, rn)(rebuild(value, rn))),
  };

  return {
    turboModule: {
      installTurboModule() {
        rn.__workletsModuleProxy = proxy;
        rn._WORKLETS_VERSION_CPP = rn._WORKLETS_VERSION_JS;
      },
      start: () => void (ui = startRuntime("UI", KINDS.ui)),
    },
    ui: () => ui,
    /** Gives a serialised value as the UI runtime sees it. */
    onUi: (ref) => rebuild(ref, ui),
    within: ({ runtime }, job) => within(runtime, job),
    isCurrent: ({ runtime }) => runtime === running.runtime,
    /** Resolves once nothing is waiting to run on any runtime. */
    async idle() {
      do await Promise.all([...pending, new Promise(setImmediate)]);
      while (pending.size > 0);
    },
  };
}
