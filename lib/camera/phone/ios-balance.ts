import type { CameraController, WhiteBalanceGains } from "react-native-vision-camera";

import { clamp } from "@/lib/model/scale";

import type { BalanceControl } from "./types";

const MIREDS_PER_STEP = 20;
/** From 12,500 K down to 2,500 K, evenly spaced to the eye. */
const STEPS = Array.from({ length: 17 }, (_, step) => 80 + step * MIREDS_PER_STEP);

/** Falls steadily as the light gets warmer. */
const coolness = (gains: WhiteBalanceGains) => Math.log(gains.redGain / gains.blueGain);

/** iOS holds any temperature whose gains are in range. Tint is always left to the shader. */
export function iosBalance(controller: CameraController): BalanceControl {
  const { supportsWhiteBalanceLocking, maxWhiteBalanceGain } = controller.device;
  const gainsFor = (kelvin: number) =>
    controller.convertWhiteBalanceTemperatureAndTintValues({ temperature: kelvin, tint: 0 });
  const inRange = (gain: number) => clamp(gain, 1, maxWhiteBalanceGain);

  const scale = STEPS.map((mired) => ({ kelvin: 1e6 / mired, gains: gainsFor(1e6 / mired) }));
  const reachable = scale
    .filter(({ gains }) => Math.max(gains.redGain, gains.blueGain) <= maxWhiteBalanceGain)
    .map(({ kelvin }) => kelvin);

  return {
    kelvinToHold({ balance }) {
      if (!balance || !supportsWhiteBalanceLocking || reachable.length === 0) return null;
      return clamp(balance.kelvin, Math.min(...reachable), Math.max(...reachable));
    },

    hold(kelvin) {
      const gains = gainsFor(kelvin);
      return controller.setWhiteBalanceLocked({
        redGain: inRange(gains.redGain),
        greenGain: inRange(gains.greenGain),
        blueGain: inRange(gains.blueGain),
      });
    },

    // VisionCamera converts temperatures to gains but not back, so the scale is read in reverse.
    meteredKelvin() {
      const metered = coolness(controller.whiteBalanceGains);
      if (!Number.isFinite(metered)) return null;
      const step = scale.findIndex(({ gains }) => coolness(gains) <= metered);
      if (step <= 0) return scale[step === 0 ? 0 : scale.length - 1].kelvin;
      const [cooler, warmer] = [coolness(scale[step - 1].gains), coolness(scale[step].gains)];
      return 1e6 / (STEPS[step] - (MIREDS_PER_STEP * (metered - warmer)) / (cooler - warmer));
    },
  };
}
