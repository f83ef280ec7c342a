import { followRuntimes } from "./running-runtime";

/**
 * react-native-worklets as a phone runs it. A worklet is rebuilt on each runtime from the code that
 * the Babel plugin wrote, so it sees only its captured closure, and every value that crosses is
 * copied by the library's own rules.
 */

/** Marks a fake as a native object, which every runtime shares instead of copying. */
export const hostObject = (value) =>
  Object.defineProperty(value, "__typename__", { value: "Fake" });

const isHost = (value) => "__typename__" in value;

/**
 * Finds a call to a function that is no worklet, even in a branch that the test never takes.
 * `closure` is as a worklet runtime has it.
 */
export function checkCalls(code, closure) {
  const names = code.match(/const\[(.*?)\]=this\.__closure/)?.[1].split(",") ?? [];
  names.forEach((name, index) => {
    const isCalled = code
      .split(`${name}(`)
      .slice(0, -1)
      .some((before) => !/[.\w$]$/.test(before));
    if (isCalled && (closure[index] === undefined || closure[index].__remoteFunction)) {
      throw new Error(`[Worklets] ${name} is not a worklet, but is called in ${code.slice(0, 60)}`);
    }
  });
}

/** The plugin captures none of these, and a worklet runtime does not define them. */
const ABSENT = `window self navigator require fetch Headers Request Response XMLHttpRequest FormData
  AbortController AbortSignal Blob FileReader WebSocket SharedArrayBuffer Atomics`.split(/\s+/);

const RN_KIND = 1;
const UI_KIND = 2;

export function createWorkletRuntimes() {
  const makeRuntime = (name, kind) => ({
    name,
    global: { __RUNTIME_KIND: kind, Error },
    code: new Map(),
  });
  const rn = makeRuntime("RN", RN_KIND);
  const ui = makeRuntime("UI", UI_KIND);
  const sentFromRn = new WeakMap();
  const remoteFunctions = new WeakMap();
  const received = new WeakSet();
  const pending = new Set();
  const { running, within } = followRuntimes(rn);

  /** Takes a copy now and returns the way to rebuild it on any runtime. */
  function pack(value) {
    if (Object(value) !== value || isHost(value)) return () => value;
    if (running.runtime !== rn) return packObject(value);
    // The library remembers what it has sent, so later changes to the same object never arrive.
    if (!sentFromRn.has(value)) sentFromRn.set(value, packObject(value));
    return sentFromRn.get(value);
  }

  function packObject(value) {
    // A worklet that a runtime was handed is only a bound function there, and goes on as nothing.
    if (received.has(value)) return () => ({});
    if (typeof value === "function" && !value.__workletHash) return packRemoteFunction(value);
    if (typeof value === "function") return packWorklet(value);
    if (value instanceof ArrayBuffer || ArrayBuffer.isView(value) || value instanceof RegExp) {
      const copy = structuredClone(value);
      return () => structuredClone(copy);
    }
    if (value instanceof Error) {
      const { name, message, stack } = value;
      return () => Object.assign(new Error(message), { name, stack });
    }
    if (value instanceof Map || value instanceof Set) {
      const items = pack([...value]);
      return (runtime) => new value.constructor(items(runtime));
    }
    if (Array.isArray(value)) {
      const items = value.map(pack);
      return (runtime) => items.map((item) => item(runtime));
    }
    if (Object.getPrototypeOf(Object.getPrototypeOf(value) ?? {}) !== null) {
      throw new Error(`[Worklets] Cannot copy value of type ${value.constructor?.name}`);
    }
    const entries = Object.entries(value).map(([key, item]) => [key, pack(item)]);
    return (runtime) => Object.fromEntries(entries.map(([key, item]) => [key, item(runtime)]));
  }

  function packRemoteFunction(fun) {
    const original = remoteFunctions.get(fun) ?? { fun, home: running.runtime };
    if (original.home !== rn) return () => ({});
    return (runtime) => {
      if (runtime === rn) return original.fun;
      const guard = () => {
        throw new Error(`[Worklets] ${original.fun.name} is not a worklet (on ${runtime.name})`);
      };
      remoteFunctions.set(guard, original);
      return Object.assign(guard, { __remoteFunction: true });
    };
  }

  function packWorklet({ __initData, __closure = [] }) {
    const closure = pack(__closure);
    const retained = new Map();
    return (runtime) => {
      if (!retained.has(runtime)) {
        const self = { __closure: closure(runtime) };
        checkCalls(__initData.code, self.__closure);
        const compiled = evaluate(runtime, __initData.code);
        const bound = compiled.bind(self);
        self._recur = bound;
        received.add(bound);
        retained.set(runtime, bound);
      }
      return retained.get(runtime);
    };
  }

  function evaluate(runtime, code) {
    if (!runtime.code.has(code)) {
      const requestAnimationFrame = (callback) =>
        later(runtime, () => callback(performance.now()), 16);
      const given = {
        globalThis: runtime.global,
        global: runtime.global,
        _WORKLET: runtime !== rn,
        requestAnimationFrame,
        cancelAnimationFrame: clearTimeout,
        setTimeout: (callback, delay) => later(runtime, callback, delay),
      };
      const build = new Function(...Object.keys(given), ...ABSENT, `return ${code}`);
      runtime.code.set(code, build(...Object.values(given)));
    }
    return runtime.code.get(code);
  }

  const later = (runtime, job, delay) => setTimeout(() => within(runtime, job), delay);

  /** Packs a call now. Running what it returns makes the call and packs the result. */
  function prepare(runtime, worklet, args) {
    if (runtime !== rn && !worklet.__workletHash) {
      throw new Error(`[Worklets] ${worklet.name} is not a worklet`);
    }
    const call = pack([worklet, ...args]);
    return (keepResult) =>
      within(runtime, () => {
        const [fun, ...given] = call(runtime);
        const result = fun(...given);
        return keepResult ? pack(result) : undefined;
      });
  }

  function enqueue(job) {
    const done = new Promise((resolve) => setImmediate(resolve)).then(job);
    pending.add(done);
    return done.finally(() => pending.delete(done));
  }

  const runSync = (runtime, worklet, ...args) =>
    prepare(runtime, worklet, args)(true)(running.runtime);

  function schedule(runtime, worklet, ...args) {
    const call = prepare(runtime, worklet, args);
    void enqueue(() => call(false));
  }

  function runAsync(runtime, worklet, ...args) {
    const call = prepare(runtime, worklet, args);
    return enqueue(() => {
      try {
        return call(true)(rn);
      } catch (error) {
        throw packObject(error)(rn);
      }
    });
  }

  /** Only the functions that the library itself marks as worklets can be called inside one. */
  const callableInWorklets = {
    scheduleOnRN(fun, ...args) {
      if (running.runtime !== rn && !fun.__workletHash && !remoteFunctions.has(fun)) {
        throw new Error("[Worklets] scheduleOnRN needs a function that came from the RN runtime");
      }
      if (running.runtime === rn) queueMicrotask(() => fun(...args));
      else schedule(rn, fun, ...args);
    },
    scheduleOnRuntime: schedule,
    scheduleOnRuntimeWithId(id, worklet, ...args) {
      if (id !== UI_KIND) throw new Error(`[Worklets] No runtime has the id ${id}`);
      schedule(ui, worklet, ...args);
    },
    getRuntimeKind: () => running.runtime.global.__RUNTIME_KIND,
    isUIRuntime: () => running.runtime === ui,
  };
  Object.values(callableInWorklets).forEach(hostObject);

  const api = {
    ...callableInWorklets,
    UIRuntimeId: UI_KIND,
    RuntimeKind: { ReactNative: RN_KIND, UI: UI_KIND, Worker: 3 },
    isWorkletFunction: (value) => Boolean(value?.__workletHash),
    scheduleOnUI: (...call) => schedule(ui, ...call),
    runOnUISync: (...call) => runSync(ui, ...call),
    runOnUIAsync: (...call) => runAsync(ui, ...call),
    runOnRuntimeSync: runSync,
    runOnRuntimeAsync: runAsync,
    createWorkletRuntime(config) {
      const runtime = hostObject(makeRuntime(config?.name ?? config, 3));
      if (config?.initializer) runSync(runtime, config.initializer);
      return runtime;
    },
    createSynchronizable(initial) {
      let stored = pack(initial);
      const get = () => stored(running.runtime);
      const setBlocking = (value) => {
        stored = pack(typeof value === "function" ? value(get()) : value);
      };
      return hostObject({ getDirty: get, getBlocking: get, setBlocking, lock() {}, unlock() {} });
    },
  };

  return {
    /** Stands in for the package. */
    api,
    ui,
    within,
    isCurrent: (runtime) => runtime === running.runtime,
    /** Resolves once nothing is waiting to run on any runtime. */
    async idle() {
      do {
        await Promise.allSettled(pending);
        await new Promise((resolve) => setImmediate(resolve));
      } while (pending.size > 0);
    },
  };
}
