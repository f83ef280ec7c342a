import fs from "node:fs";

import { expect, test, vi } from "vitest";

import { phoneSkia } from "../support/darkroom";
import { writeTestDng } from "../support/dng-writer";
import { fakeAppState } from "./fakes/app-state";
import { fakeCameraHardware } from "./fakes/camera-hardware";
import { hostObject, loadNative } from "./harness/load-native";

const GREY = { width: 24, height: 32, at: () => [0.18, 0.18, 0.18] };

/** An Android phone with real shaders, whose GPU can be given a fault. */
async function phoneWith({ faultyGpu = (surface) => surface, ...options } = {}) {
  const real = await phoneSkia();
  const picture = () => real.Surface.Make(32, 24).makeImageSnapshot();
  const extend = (base, changes) => Object.assign(Object.create(base), changes);
  const Skia = hostObject({
    ...real,
    Image: extend(real.Image, { MakeImageFromNativeBuffer: picture }),
    Surface: extend(real.Surface, {
      MakeOffscreen: (...args) => faultyGpu(real.Surface.MakeOffscreen(...args)),
    }),
  });
  // Skia is on the CPU here, so the viewfinder is made tiny.
  const smallRenderer = {};
  let phone;
  const app = loadNative({
    platform: "android",
    fakes(runtimes) {
      phone = fakeCameraHardware("android", runtimes, {
        photoBytes: ({ format }) =>
          format === "dng" ? writeTestDng(GREY).bytes : picture().encodeToBytes(3, 90),
        ...options,
      });
      return Object.assign(phone.modules, {
        "react-native": {
          AppState: fakeAppState(),
          Platform: { OS: "android" },
          PermissionsAndroid: phone.PermissionsAndroid,
        },
        "@shopify/react-native-skia": { Skia },
        "expo-image-manipulator": {},
        "@/lib/viewfinder/live-renderer": smallRenderer,
      });
    },
  });
  Object.assign(smallRenderer, app.require("@/lib/viewfinder/live-renderer.ts"), {
    LIVE_LONG_EDGE: 32,
  });
  const darkroom = app.require("@/lib/develop/app-darkroom").appDarkroom();

  async function run(checks) {
    const results = [];
    const camera = setInterval(phone.deliverFrame, 1);
    await app.require("@/lib/diagnostics/run-checks").runChecks(checks, (r) => results.push(r));
    clearInterval(camera);
    return results;
  }

  return {
    phone,
    gpuResults: () => run(app.require("@/lib/diagnostics/gpu-checks").gpuChecks(Skia, darkroom)),
    async cameraResults() {
      const { cameraChecks, showCamera } = app.require("@/lib/diagnostics/camera-checks");
      const { createViewfinderDriver } = app.require("@/lib/viewfinder/viewfinder-driver");
      const driver = createViewfinderDriver(
        await app.require("@/lib/camera/app-camera").appCamera(),
      );
      const display = hostObject({ show: ({ onShown }) => onShown(7), isBehind: () => false });
      Object.values(display).forEach(hostObject);
      const hide = showCamera(driver, display);
      const results = await run(cameraChecks(driver, display, darkroom));
      hide();
      await app.idle();
      return results;
    },
  };
}

const verdicts = (results) => Object.fromEntries(results.map(({ name, passed }) => [name, passed]));

test("a sound GPU passes", async () => {
  const results = await (await phoneWith()).gpuResults();
  expect(results.filter(({ passed }) => !passed)).toEqual([]);
  expect(results).toHaveLength(3);
});

test("a GPU that swaps red and blue fails, and one failure does not stop the next check", async () => {
  function faultyGpu(surface) {
    const canvas = surface.getCanvas();
    const read = canvas.readPixels.bind(canvas);
    canvas.readPixels = (x, y, info) => read(x, y, { ...info, colorType: 6 });
    return Object.assign(surface, { getCanvas: () => canvas });
  }
  // The chart is read back twice, once in developing and once in checking, so it passes.
  expect(verdicts(await (await phoneWith({ faultyGpu })).gpuResults())).toMatchObject({
    "Exact sample upload": false,
    "Film shaders": false,
  });
});

test("the camera is timed, both formats are developed, and nothing is left behind", async () => {
  const { phone, cameraResults } = await phoneWith();
  const [frames, raw, fallback] = await cameraResults();
  expect(frames.detail).toMatch(/fps, 7.0 ms/);
  expect(raw).toMatchObject({ passed: true, detail: expect.stringMatching(/24×32, Bayer 16-bit/) });
  expect(fallback).toMatchObject({ passed: true, detail: expect.stringContaining("JPEG") });
  const { cache, document } = phone.storage.folders;
  expect([...fs.readdirSync(cache), ...fs.readdirSync(document)]).toEqual([]);
});

test("a phone without RAW is told why", async () => {
  vi.spyOn(console, "warn").mockImplementation(() => {});
  const [, raw, fallback] = await (await phoneWith({ raw: false })).cameraResults();
  expect(raw).toMatchObject({
    passed: false,
    detail: expect.stringContaining("does not offer RAW"),
  });
  expect(fallback.passed).toBe(true);
});
