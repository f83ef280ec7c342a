import type { CameraController, MeteringMode } from "react-native-vision-camera";

import type { CameraControls } from "@/lib/camera/types";
import type { Point } from "@/lib/model/geometry";
import { clamp } from "@/lib/model/scale";
import { DAYLIGHT, type Lighting } from "@/lib/model/white-balance";

import type { Applied, BalanceControl } from "./types";
import { visionCamera } from "./vision-camera";

const FOCUS_HOLD_SECONDS = 10;

interface Setting<T> {
  /** Resolves to the value that the hardware really took. */
  write(value: T): Promise<T>;
  /** The value in force after a write has failed. */
  recover(): T;
}

/**
 * A hardware setting that counts as applied from the moment it is asked for. The frames follow
 * within a few, and a shader that filled the gap meanwhile would make them overshoot.
 */
function track<T>({ write, recover }: Setting<T>, onCorrected: () => void) {
  let latest: { asked: T } | undefined;
  const tracked = {
    value: recover(),
    settled: Promise.resolve(),
    set(asked: T) {
      if (latest?.asked === asked) return;
      const request = (latest = { asked });
      tracked.value = asked;
      tracked.settled = write(asked)
        .catch((error: unknown) => {
          // Android rejects every write that a newer one overtakes.
          if (request === latest) console.warn("The camera refused a setting", error);
          return recover();
        })
        .then((taken) => {
          if (request !== latest) return;
          tracked.value = taken;
          onCorrected();
        });
    },
  };
  return tracked;
}

/** Hands the hardware as much of the controls as it can take, and keeps account of how much. */
export function createSensor(
  controller: CameraController,
  balance: BalanceControl,
  raw: boolean,
  onCorrected: () => void,
) {
  const { device } = controller;

  const zoom = track(
    {
      write: (value) => controller.setZoom(value).then(() => value),
      recover: () => controller.zoom,
    },
    onCorrected,
  );
  const exposure = track(
    {
      // Android rounds to its own steps.
      write: (value) => controller.setExposureBias(value).then(() => controller.exposureBias),
      recover: () => controller.exposureBias,
    },
    onCorrected,
  );
  const heldKelvin = track<number | null>(
    {
      async write(kelvin) {
        // Resetting the focus is VisionCamera's only way back to automatic white balance.
        await (kelvin === null ? controller.resetFocus() : balance.hold(kelvin));
        return kelvin;
      },
      recover: () => null,
    },
    onCorrected,
  );

  function lighting(): Lighting {
    const kelvin = heldKelvin.value ?? balance.meteredKelvin();
    if (kelvin === null) return DAYLIGHT;
    return { balancedFor: { kelvin, tint: 0 }, metered: heldKelvin.value === null };
  }

  return {
    apply(controls: CameraControls) {
      // iOS cannot take Bayer RAW when zoomed and Android's ignores the zoom, so RAW is cropped.
      zoom.set(raw ? 1 : clamp(controls.zoom, 1, controller.maxZoom));
      if (device.supportsExposureBias) {
        exposure.set(clamp(controls.exposureEv, device.minExposureBias, device.maxExposureBias));
      }
      heldKelvin.set(balance.kelvinToHold(controls));
    },

    applied: (): Applied => ({
      sensorEv: exposure.value,
      sensorZoom: zoom.value,
      lighting: lighting(),
    }),

    settled: () => Promise.all([zoom.settled, exposure.settled, heldKelvin.settled]),

    /** Takes a point in the sensor's own terms. */
    focus({ x, y }: Point) {
      // White balance is left out, or a tap would undo the one that is held.
      const modes: MeteringMode[] = [];
      if (device.supportsExposureMetering) modes.push("AE");
      if (device.supportsFocusMetering) modes.push("AF");
      if (modes.length === 0) return;
      const point = visionCamera().createNormalizedMeteringPoint(x, y);
      controller
        .focusTo(point, { modes, autoResetAfter: FOCUS_HOLD_SECONDS })
        // It rejects when another tap overtakes it or the lens finds nothing to focus on.
        .catch((error: unknown) => console.debug("Focusing ended early", error));
    },
  };
}

export type Sensor = ReturnType<typeof createSensor>;
