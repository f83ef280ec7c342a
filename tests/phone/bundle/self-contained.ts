import vm from "node:vm";

import { expect } from "vitest";

import { freeNames, projectModules } from "./exported-bundle";
import { sourceOf, workletsIn } from "./worklet-source";
import { checkCalls } from "../harness/worklet-runtimes";

/** Worklets only because the plugin makes every gesture callback one. They run where they are made. */
const ON_JS_THREAD = /(useCameraGestures|slider|comparePreview|useFrameDrag)Tsx?\d+$/;
/** Made only while the device check runs, which has a test of its own. */
const DEVICE_CHECK = /cameraChecksTs\d+$/;
const GIVEN = [
  ...vm.runInNewContext("Object.getOwnPropertyNames(globalThis)"),
  ...["global", "performance", "requestAnimationFrame"],
];

/** Searches each of the project's worklets, and its closure, whichever of its branches have run. */
export function expectSelfContainedWorklets({ bundle, madeWorklets, copyToUi }) {
  const worklets = projectModules(bundle)
    .flatMap(({ text }) => workletsIn(text))
    .map(({ hash, code, bytecode }) => ({ hash, code: code ?? sourceOf(bundle, bytecode) }))
    .map((worklet) => ({ ...worklet, name: worklet.code.match(/function (\w+)/)[1] }))
    .filter(({ name }) => !ON_JS_THREAD.test(name) && !DEVICE_CHECK.test(name));
  expect(worklets.length).toBeGreaterThan(50);

  for (const { name, hash, code } of worklets) {
    const strays = freeNames(code).filter((free) => !GIVEN.includes(free));
    expect(strays, `names that ${name} has not captured`).toEqual([]);
    expect(madeWorklets.has(hash), `${name} was made`).toBe(true);
    const { worklet, isOnRn } = madeWorklets.get(hash);
    checkCalls(code, isOnRn ? copyToUi(worklet.__closure) : worklet.__closure);
  }
}

/** The project's modules use no global that a phone lacks. */
export function expectKnownGlobals({ bundle, hasGlobal }) {
  const used = projectModules(bundle).flatMap(({ source, text }) =>
    freeNames(text).map((name) => ({ source, name })),
  );
  expect(used.filter(({ name }) => name !== "arguments" && !hasGlobal(name))).toEqual([]);
}
