import fs from "node:fs";

import { expect, onTestFinished, vi } from "vitest";

import { CONTROLS } from "@/tests/support/camera-controls";

import { fakeCameraHardware } from "./fakes/camera-hardware";
import { hostObject, loadNative } from "./harness/load-native";

export const PLATFORMS = ["ios", "android"];
export const FALLBACK = { ios: "heic", android: "jpeg" };

/** The app's real camera, compiled for a platform, on fake hardware. Time passes only when told. */
export async function cameraRig(platform, options = {}) {
  vi.useFakeTimers({ toFake: ["setTimeout", "clearTimeout"] });
  const warnings = vi.spyOn(console, "warn").mockImplementation(() => {});
  let phone;
  const frames = [];

  const app = loadNative({
    platform,
    fakes(runtimes) {
      phone = fakeCameraHardware(platform, runtimes, options);
      const Image = {
        MakeImageFromNativeBuffer(pointer) {
          if (!runtimes.isCurrent(runtimes.ui)) phone.crash("Skia off the UI thread");
          phone.faults.wrapBuffer?.();
          const image = {
            ...phone.pixelsAt(pointer),
            dispose: () => phone.unreleased.delete(image),
          };
          phone.unreleased.add(image);
          return image;
        },
      };
      return Object.assign(phone.modules, {
        "react-native": {
          Platform: { OS: platform },
          PermissionsAndroid: phone.PermissionsAndroid,
        },
        "@shopify/react-native-skia": { Skia: hostObject({ Image }) },
      });
    },
  });
  const camera = await app.require("@/lib/camera/app-camera").appCamera();
  const sink = hostObject((frame) => {
    phone.faults.sink?.();
    frames.push(frame);
  });

  onTestFinished(() => {
    vi.useRealTimers();
    vi.restoreAllMocks();
    expect(phone.crashes).toEqual([]);
  });

  async function step() {
    await app.idle();
    phone.deliverFrame();
    await app.idle();
  }

  let controls = { ...CONTROLS, ...options.controls };
  camera.setControls(controls);

  const rig = {
    camera,
    phone,
    frames,
    warnings,
    sink,
    idle: app.idle,
    state: () => camera.state.getState(),
    cacheFiles: () => fs.readdirSync(phone.storage.folders.cache),
    set: (change) => camera.setControls((controls = { ...controls, ...change })),

    /** Lets frames flow until the camera has nothing left to do, then passes `work`'s outcome on. */
    async run(work, frames = 40) {
      const outcome = Promise.resolve(work);
      outcome.catch(() => {});
      for (let count = 0; count < frames; count++) await step();
      return outcome;
    },
    /** Lets frames flow while seconds pass. */
    async wait(seconds) {
      for (let second = 0; second < seconds; second++) {
        await rig.run();
        vi.advanceTimersByTime(1000);
      }
      await rig.run();
    },
    start: () => rig.run(camera.start(sink)),
    async frame() {
      await rig.run();
      frames.length = 0;
      await step();
      return frames[0];
    },
    /** A shot, with the facts of how the hardware really took it. */
    async shoot(raw) {
      const shot = await rig.run(camera.capture({ raw }));
      return { ...shot, truth: JSON.parse(fs.readFileSync(new URL(shot.content.uri), "utf8")) };
    },
  };
  return rig;
}
