import type { WhiteBalance } from "@/lib/model/white-balance";
import { writeDng } from "@/lib/raw/write-dng";

import { codeToLight } from "./log-code";
import type { SceneCodes } from "./sample-scene";

/** Enough for sunlit highlights. The lamp is brighter still, and clips. */
const HEADROOM_EV = 2.5;
/** The largest error in a unit of light. Like photon noise, it grows as the square root. */
const NOISE = 0.012;

/** A DNG of the scene, `ev` stops brighter, from a sensor that lies on its side as a phone's does. */
export function exposeSensor(
  { codes, width, height }: SceneCodes,
  ev: number,
  light: WhiteBalance,
): Uint8Array {
  const levels = Float32Array.from({ length: 256 }, (_, code) => codeToLight(code) * 2 ** ev);
  const rgb = new Float32Array(width * height * 3);
  let seed = 1;
  let to = 0;
  for (let x = width - 1; x >= 0; x--) {
    for (let from = x * 4; from < codes.length; from += width * 4) {
      seed = (Math.imul(seed, 1664525) + 1013904223) | 0;
      const error = (seed / 2 ** 31) * NOISE * Math.sqrt(levels[codes[from + 1]]);
      rgb[to++] = levels[codes[from]] + error;
      rgb[to++] = levels[codes[from + 1]] + error;
      rgb[to++] = levels[codes[from + 2]] + error;
    }
  }
  return writeDng({
    width: height,
    height: width,
    rgb,
    light,
    baselineEv: HEADROOM_EV,
    orientation: 6,
  });
}
