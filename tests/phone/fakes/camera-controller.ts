import { hostObject } from "../harness/load-native";

export const IN_USE = "video-device-in-use-by-another-client";
const MAX_GAIN = 4;

/** A plausible sensor, whose blue gain leaves the permitted range below about 2,750 K. */
function gainsFor(kelvin) {
  const mired = 1e6 / kelvin;
  return { redGain: 2.9 * Math.exp(-mired / 450), greenGain: 1, blueGain: Math.exp(mired / 262) };
}

const TWELVE_MP = { width: 4032, height: 3024 };

/** `zoom` is that of its lens. `sensor` is the whole array, the one size that DngCreator takes. */
export function fakeDevice(platform, position, options, { zoom = 1, ...given } = {}) {
  const ios = platform === "ios";
  const { raw, exposureStep, sensor = TWELVE_MP, ...properties } = { ...options, ...given };
  // Android lists a cropped RAW size too, and JPEG sizes beyond the array.
  const rawSizes = [sensor, ...(sensor.width > TWELVE_MP.width ? [TWELVE_MP] : [])];
  const unbinned = { width: 2 * sensor.width, height: 2 * sensor.height };
  return hostObject({
    id: `${position} ${zoom}`,
    position,
    type: zoom < 1 ? "ultra-wide-angle" : zoom > 1 ? "telephoto" : "wide-angle",
    // iOS has it only from version 26. Android's is the patch's.
    focalLength: ios ? undefined : 26 * zoom,
    physicalDevices: properties.physicalDevices ?? [],
    zoomLensSwitchFactors: [],
    minZoom: properties.minZoom ?? 1,
    maxZoom: ios ? 123 : 8,
    hasFlash: position === "back",
    getSupportedResolutions: () => [...rawSizes, ...(sensor.width > 4000 ? [unbinned] : [])],
    supportedPixelFormats: raw && !ios ? ["private", "raw-bayer-unpacked-16-bit"] : ["private"],
    supportsExposureMetering: true,
    supportsFocusMetering: position === "back",
    supportsExposureBias: true,
    minExposureBias: ios ? -8 : -2,
    maxExposureBias: ios ? 8 : 2,
    supportsWhiteBalanceLocking: ios,
    maxWhiteBalanceGain: ios ? MAX_GAIN : 0,
    /** Not part of the library: the hardware's own state, which outlives a controller. */
    hardware: {
      lens: zoom,
      raw,
      rawSizes,
      exposureStep,
      zoom: 1,
      ev: 0,
      heldKelvin: null,
      focus: null,
      locked: false,
    },
  });
}

/** An iPhone's virtual camera, which lists its lenses from wide to long. */
export function fakeJoinedDevice(lenses) {
  const zooms = lenses.map(({ hardware }) => hardware.lens / lenses[0].hardware.lens);
  return hostObject({
    id: `joined ${zooms}`,
    position: "back",
    physicalDevices: lenses,
    zoomLensSwitchFactors: zooms.slice(1),
  });
}

function sharedController(device, phone) {
  const { hardware, minZoom, maxZoom } = device;
  return {
    device,
    minZoom,
    maxZoom,
    get isUsedByAnotherApp() {
      return phone.platform === "android" && phone.takenAway === IN_USE;
    },
    get zoom() {
      return hardware.zoom;
    },
    get exposureBias() {
      return hardware.ev;
    },
    async setZoom(zoom) {
      if (hardware.zoomIsStuck) throw new Error("Cannot lock the device for configuration");
      if (zoom < minZoom || zoom > maxZoom) throw new Error("`zoom` is out of range!");
      hardware.zoom = zoom;
    },
    async focusTo(point, { modes = ["AE", "AF", "AWB"], ...options }) {
      if (modes.includes("AF") && !device.supportsFocusMetering) {
        throw new Error("Metering Mode `AF` is not supported on this device!");
      }
      if (modes.includes("AWB")) hardware.heldKelvin = null;
      hardware.focus = point;
      // After MeteringTask.swift: one-shot metering holds, and only its completion releases that.
      if (phone.platform === "ios" && phone.world.meteringNeverSettles) {
        hardware.locked = options.responsiveness !== "steady";
        throw new Error("The metering operation has timeouted!");
      }
      hardware.locked = options.adaptiveness === "locked" && options.autoResetAfter === null;
    },
    async resetFocus() {
      Object.assign(hardware, { focus: null, locked: false, heldKelvin: null });
    },
  };
}

function checkBias(device, ev) {
  if (ev < device.minExposureBias || ev > device.maxExposureBias) {
    throw new Error("`exposure` is not within the device's range!");
  }
}

/** After HybridCameraController.swift. */
export function iosController(device, phone) {
  const { hardware } = device;
  return Object.defineProperty(
    Object.assign(sharedController(device, phone), {
      async setExposureBias(ev) {
        checkBias(device, ev);
        hardware.ev = Math.fround(ev);
      },
      convertWhiteBalanceTemperatureAndTintValues: ({ temperature }) => gainsFor(temperature),
      async setWhiteBalanceLocked(gains) {
        if (Object.values(gains).some((gain) => gain < 1 || gain > MAX_GAIN)) {
          throw new Error("`whiteBalanceGains` is not within the range of `1` to the maximum!");
        }
        hardware.heldKelvin = 1e6 / (262 * Math.log(gains.blueGain));
      },
    }),
    "whiteBalanceGains",
    { get: () => gainsFor(hardware.heldKelvin ?? phone.world.kelvin) },
  );
}

/** After HybridCameraController.kt, with this project's patch. */
export function androidController(device, phone) {
  const { hardware } = device;
  const unsupported = () => {
    throw new Error("Locking White Balance Gains is not yet supported on Android!");
  };
  let latestBias;
  return Object.assign(sharedController(device, phone), {
    async setExposureBias(ev) {
      checkBias(device, ev);
      hardware.ev = Math.round(ev / hardware.exposureStep) * hardware.exposureStep;
      const request = (latestBias = {});
      // CameraX answers only once exposure has converged, even if the value is the same.
      await phone.world.convergence;
      if (request !== latestBias) throw new Error("Cancelled by another setExposureCompensation");
    },
    whiteBalanceGains: { redGain: 0, greenGain: 0, blueGain: 0 },
    convertWhiteBalanceTemperatureAndTintValues: unsupported,
    setWhiteBalanceLocked: unsupported,
    async lockCurrentWhiteBalance() {
      hardware.heldKelvin = 5500;
    },
  });
}
