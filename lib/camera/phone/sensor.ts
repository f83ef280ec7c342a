import type {
  CameraController,
  CameraDevice,
  FocusOptions,
  MeteringMode,
} from "react-native-vision-camera";

import type { CameraControls } from "@/lib/camera/types";
import { reportError } from "@/lib/common/error-log";
import type { Point } from "@/lib/model/geometry";
import { clamp } from "@/lib/model/scale";
import { DAYLIGHT, type Lighting } from "@/lib/model/white-balance";

import type { Applied, BalanceControl } from "./types";
import { visionCamera } from "./vision-camera";

// On iOS "snappy" meters once and then holds, and stays held if the metering times out. That suits
// a lock and not a tap.
const TRACKING: FocusOptions = { responsiveness: "steady", autoResetAfter: 10 };
const LOCKING: FocusOptions = {
  responsiveness: "snappy",
  adaptiveness: "locked",
  autoResetAfter: null,
};
/** How metering ends when a newer call overtakes it, or when an iPhone had nothing to adjust. */
const ORDINARY_END = /cancel|timeout/i;

interface Setting<T> {
  /** Resolves to the value that the hardware really took. */
  write(value: T): Promise<T>;
  /** The value in force after a write has failed. */
  recover(): T;
  /** Whether `recover` reads the hardware, so that a value which it already has need not be written. */
  readable: boolean;
}

/**
 * A hardware setting that counts as applied from the moment it is asked for. The frames follow
 * within a few, and a shader that filled the gap meanwhile would make them overshoot.
 */
function track<T>({ write, recover, readable }: Setting<T>, onCorrected: () => void) {
  // Android confirms even an unchanged exposure only once it has metered again.
  let latest = readable ? { asked: recover() } : undefined;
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
          if (request === latest) reportError("The camera refused a setting", error);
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
  { raw, deviceZoom }: { raw: boolean; deviceZoom: number },
  onCorrected: () => void,
) {
  const { device } = controller;
  let locked = false;

  const zoom = track(
    {
      write: (value) => controller.setZoom(value).then(() => value),
      recover: () => controller.zoom,
      readable: true,
    },
    onCorrected,
  );
  const exposure = track(
    {
      // Android rounds to its own steps.
      write: (value) => controller.setExposureBias(value).then(() => controller.exposureBias),
      recover: () => controller.exposureBias,
      readable: true,
    },
    onCorrected,
  );
  const heldKelvin = track<number | null>(
    {
      async write(kelvin) {
        // Resetting the focus is VisionCamera's only way back to automatic white balance.
        if (kelvin === null) locked = false;
        await (kelvin === null ? controller.resetFocus() : balance.hold(kelvin));
        return kelvin;
      },
      recover: () => null,
      readable: false,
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
      zoom.set(raw ? 1 : clamp(controls.zoom / deviceZoom, controller.minZoom, controller.maxZoom));
      if (device.supportsExposureBias) {
        exposure.set(clamp(controls.exposureEv, device.minExposureBias, device.maxExposureBias));
      }
      heldKelvin.set(balance.kelvinToHold(controls));
    },

    applied: (): Applied => ({
      sensorEv: exposure.value,
      sensorZoom: deviceZoom * zoom.value,
      lighting: lighting(),
    }),

    settled: () => Promise.all([zoom.settled, exposure.settled, heldKelvin.settled]),

    isLocked: () => locked,

    /** Takes a point in the sensor's own terms. */
    focus({ x, y }: Point, lock: boolean) {
      const modes = meteringModes(device);
      if (modes.length === 0) return;
      locked = lock;
      const point = visionCamera().createNormalizedMeteringPoint(x, y);
      controller.focusTo(point, { modes, ...(lock ? LOCKING : TRACKING) }).catch((error) => {
        if (!ORDINARY_END.test(String(error))) reportError("The camera could not focus", error);
      });
    },
  };
}

/** White balance is left out, or a tap would undo the one that is held. */
export function meteringModes(device: CameraDevice): MeteringMode[] {
  const modes: MeteringMode[] = [];
  if (device.supportsExposureMetering) modes.push("AE");
  if (device.supportsFocusMetering) modes.push("AF");
  return modes;
}
