import fs from "node:fs";
import os from "node:os";
import path from "node:path";

import { onTestFinished } from "vitest";

import { fakeDevice, fakeJoinedDevice } from "./camera-controller";
import { fakeSession } from "./camera-session";
import { fakePhotoOutput } from "./photo-output";
import { fakeExpoStorage } from "../../support/fake-expo-storage";
import { hostObject } from "../harness/load-native";

/** What each platform's orientation manager calls each way of holding the phone. */
const HELD_NAMES = {
  ios: { upright: "up", clockwise: "right", "upside-down": "down", anticlockwise: "left" },
  android: { upright: "up", clockwise: "left", "upside-down": "down", anticlockwise: "right" },
};

/**
 * A phone's cameras behind VisionCamera 5's API, written from its Swift and Kotlin. By default a
 * photo's bytes, and a frame's pixels, are just the facts about how it was taken.
 */
export function fakeCameraHardware(platform, runtimes, given = {}) {
  const ios = platform === "ios";
  const options = {
    raw: true,
    exposureStep: 1 / 2,
    positions: ["back", "front"],
    /** What is special about the main back camera, and the other back ones. */
    main: {},
    lenses: [],
    permission: "granted",
    answer: "granted",
    photoBytes: (truth) => Buffer.from(JSON.stringify(truth)),
    ...given,
  };
  const devices = Object.fromEntries(
    options.positions.map((position) => [
      position,
      fakeDevice(platform, position, options, position === "back" ? options.main : {}),
    ]),
  );
  const others = options.lenses.map((lens) => fakeDevice(platform, "back", options, lens));
  const cameraDevices = [...Object.values(devices), ...others];
  if (ios && others.length > 0) {
    const byZoom = [devices.back, ...others].sort((a, b) => a.hardware.lens - b.hardware.lens);
    cameraDevices.push(fakeJoinedDevice(byZoom.slice(0, 2)), fakeJoinedDevice(byZoom));
  }
  // The space shows up any address that is used as a path without being decoded.
  const root = fs.mkdtempSync(path.join(os.tmpdir(), ios ? "fake phone-" : "fake-phone-"));
  onTestFinished(() => fs.rmSync(root, { recursive: true, force: true }));
  const buffers = new Map();
  let frameOutput;

  const phone = {
    platform,
    options,
    devices,
    storage: fakeExpoStorage(root, platform),
    world: { kelvin: 5500, held: "upright" },
    faults: {},
    permission: options.permission,
    prompts: 0,
    configurations: 0,
    fileCount: 0,
    crashes: [],
    /** Text that has been handed to the share sheet. */
    shared: [],
    /** Frames, buffers and photos that have been handed out and not given back. */
    unreleased: new Set(),
    isSensingOrientation: false,
    session: null,
    takenAway: null,

    crash(why) {
      phone.crashes.push(why);
      throw new Error(`Native crash: ${why}`);
    },
    heldFor: (name) => Object.keys(HELD_NAMES.ios).find((h) => HELD_NAMES[platform][h] === name),
    sensorTruth() {
      const { position, hardware } = phone.session.device;
      const { lens, zoom, ev, heldKelvin } = hardware;
      return { position, lens, zoom, ev, kelvin: heldKelvin ?? phone.world.kelvin };
    },
    interrupt(reason) {
      phone.takenAway = reason;
      phone.session?.interrupt();
    },
    endInterruption() {
      phone.takenAway = null;
      if (!phone.session.started) return;
      phone.session.emit("resumed");
      phone.session.emit("started");
    },
    /** What Skia finds behind a native buffer's pointer. */
    pixelsAt: (pointer) => buffers.get(pointer) ?? phone.crash("A released buffer was used"),

    /** Calls back on the frame output's own thread, if the camera is open. */
    deliverFrame() {
      if (!phone.session?.isOpen() || !frameOutput.callback || phone.faults.noFrames?.()) return;
      // CameraX sends nothing while the previous frame is open.
      if (!ios && [...phone.unreleased].some((item) => item.getNativeBuffer)) return;
      runtimes.within(frameOutput.thread.runtime, () => frameOutput.callback(makeFrame()));
    },
  };

  function hold(item) {
    phone.unreleased.add(item);
    return item;
  }
  const release = (item) => phone.unreleased.delete(item) || phone.crash("Released twice");

  function makeFrame() {
    const truth = phone.sensorTruth();
    const front = truth.position === "front";
    const rotated = frameOutput.options.enablePhysicalBufferRotation;
    const pixels = { ...truth, turnsToUpright: rotated ? 0 : front && !ios ? 3 : 1 };
    const frame = hostObject({
      orientation: rotated ? "up" : front ? "right" : "left",
      getNativeBuffer() {
        if (!phone.unreleased.has(frame)) throw new Error("This Frame has been disposed!");
        const pointer = BigInt(++phone.fileCount);
        buffers.set(pointer, pixels);
        const buffer = { pointer, release: () => release(buffer) && buffers.delete(pointer) };
        return hold(buffer);
      },
      dispose: () => release(frame),
    });
    return hold(frame);
  }

  async function prompt() {
    if (phone.permission === "undecided" || (!ios && phone.permission === "denied")) {
      phone.prompts++;
      phone.permission = await options.answer;
    }
    return phone.permission;
  }

  const VisionCamera = {
    get cameraPermissionStatus() {
      return { granted: "authorized", denied: "denied" }[phone.permission] ?? "not-determined";
    },
    requestCameraPermission: async () => (await prompt()) === "granted",
    createDeviceFactory: async () => ({
      cameraDevices,
      getDefaultCamera: (position) => devices[position],
    }),
    createCameraSession: async () => fakeSession(phone),
    createPhotoOutput: (photoOptions) => fakePhotoOutput(phone, photoOptions),
    createNormalizedMeteringPoint: (x, y) => ({ x, y }),
    createOrientationManager: () => ({
      get currentOrientation() {
        return phone.isSensingOrientation ? HELD_NAMES[platform][phone.world.held] : undefined;
      },
      startOrientationUpdates: () => void (phone.isSensingOrientation = true),
      stopOrientationUpdates: () => void (phone.isSensingOrientation = false),
    }),
    createFrameOutput(frameOptions) {
      if (
        !ios &&
        frameOptions.pixelFormat === "native" &&
        frameOptions.enablePhysicalBufferRotation
      ) {
        throw new Error("Cannot enable physical buffer rotation with GPU buffers!");
      }
      return (frameOutput = hostObject({
        options: frameOptions,
        thread: hostObject({ id: "com.margelo.camera.frame" }),
        setOnFrameCallback(callback) {
          if (!runtimes.isCurrent(this.thread.runtime)) {
            throw new Error("setOnFrameCallback(...) must be called on the FrameOutput's thread!");
          }
          this.callback = callback;
        },
      }));
    },
  };

  phone.modules = {
    get "react-native-vision-camera"() {
      // Loading it starts CameraX, which then keeps whatever characteristics it was allowed to read.
      phone.loadedWithoutPermission ??= phone.permission !== "granted";
      return { VisionCamera };
    },
    "react-native-vision-camera-worklets": {
      createWorkletRuntimeForThread: (thread) =>
        (thread.runtime = runtimes.api.createWorkletRuntime({ name: thread.id })),
    },
    ...phone.storage.modules,
  };
  phone.PermissionsAndroid = { check: async () => phone.permission === "granted", request: prompt };
  return phone;
}
