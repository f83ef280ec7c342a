import fs from "node:fs";
import path from "node:path";

import { hostObject } from "../harness/load-native";

const NO_RAW = 'This PhotoOutput does not support raw capture ("dng" format)!';

/** After HybridCameraPhotoOutput.swift and HybridPhotoOutput.kt. */
export function fakePhotoOutput(phone, options) {
  const ios = phone.platform === "ios";
  const raw = options.containerFormat === "dng";
  const lacksRaw = () =>
    ios && raw && !(phone.session.device.hardware.raw && phone.session.hasPhotoFormat);

  /** After Sizes+sortedByClosestTo.kt, for sizes of one shape. */
  function takesWholeSensor({ rawSizes }) {
    const distance = ({ width }) => Math.abs(Math.log(width / options.targetResolution.width));
    return rawSizes.every((size) => distance(size) >= distance(rawSizes[0]));
  }

  async function expose({ flashMode }, { onWillCapturePhoto, onDidCapturePhoto }) {
    const { session } = phone;
    if (!session?.outputs.includes(output)) throw new Error("PhotoOutput is not yet connected!");
    if (!session.isOpen()) throw new Error("The camera is closed");
    if (lacksRaw()) throw new Error(NO_RAW);
    if (ios && raw && session.device.hardware.zoom !== 1) phone.crash("Bayer RAW while zoomed");
    if (ios && raw && session.device.position === "front") phone.crash("RAW on the front camera");
    if (!ios && raw && phone.loadedWithoutPermission) throw new Error("Processing failed.");
    if (!ios && raw && !takesWholeSensor(session.device.hardware)) phone.crash("DngCreator's size");
    const truth = {
      configurations: phone.configurations,
      flash: flashMode === "on",
      ...phone.sensorTruth(),
      ...(raw && { zoom: 1 }),
      format: options.containerFormat,
      uprightWhenHeld: phone.heldFor(output.outputOrientation),
      mirrored: session.mirrorModes.get(output) !== "off" && session.device.position === "front",
    };
    // CameraX keeps the DngCreator of a binding's first RAW, and with it that shot's metadata.
    if (raw) truth.asShotKelvin = ios ? truth.kelvin : (session.firstRawResult ??= truth).kelvin;
    onWillCapturePhoto?.();
    if (ios) onDidCapturePhoto?.();
    await phone.faults.capture?.(truth);
    if (!session.isOpen() || !session.outputs.includes(output)) throw new Error("Capture aborted");
    return phone.options.photoBytes(truth);
  }

  function save(file, bytes) {
    if (phone.faults.diskFull) {
      fs.writeFileSync(file, ios ? bytes.slice(0, 8) : "");
      throw new Error("No space left on device");
    }
    fs.writeFileSync(file, bytes);
  }

  const output = hostObject({
    options,
    outputOrientation: "up",

    prepareSettings() {
      if (lacksRaw()) throw new Error(NO_RAW);
      return Promise.resolve();
    },

    async capturePhoto(settings, callbacks) {
      const bytes = await expose(settings, callbacks);
      const photo = {
        async saveToFileAsync(file) {
          if (!ios && raw) throw new Error("An in-memory RAW photo cannot be saved");
          save(file, bytes);
        },
        dispose: () => phone.unreleased.delete(photo),
      };
      phone.unreleased.add(photo);
      return photo;
    },

    async capturePhotoToFile(settings, callbacks) {
      if (ios && raw) throw new Error("The DNG file type needs iOS 18");
      const name = `VisionCamera_${++phone.fileCount}.${options.containerFormat}`;
      const filePath = path.join(phone.storage.folders.temporary, name);
      fs.writeFileSync(filePath, "");
      save(filePath, await expose(settings, callbacks));
      if (!ios) callbacks.onDidCapturePhoto?.();
      return { filePath };
    },
  });
  return output;
}
