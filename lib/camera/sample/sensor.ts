import { pause } from "@/lib/common/pause";
import { seededRandom } from "@/lib/film/seeded-random";
import { clamp } from "@/lib/model/scale";
import type { WhiteBalance } from "@/lib/model/white-balance";
import { parseDng } from "@/lib/raw/parse-dng";
import { writeDng } from "@/lib/raw/write-dng";

import { type GainMap, lightTable, type SceneCodes } from "./gain-map";

/** Enough for sunlit highlights. The lamp is brighter still, and clips. */
const HEADROOM_EV = 2.5;
/** The noise of reading the sensor equals the photon noise of this level. */
const READ_NOISE_LEVEL = 0.002;
const NORMAL_COUNT = 1 << 12;

export interface SensorExposure {
  /** Stops brighter than the scene. */
  ev: number;
  light: WhiteBalance;
  /** The variance of photon noise at a level of 1, which is white. */
  noise: number;
}

/** The scene's light as a sensor sees it that lies on its side, as a phone's does. */
function sidewaysLight({ codes, width, height }: SceneCodes, gains: GainMap, ev: number) {
  const lights = lightTable(ev);
  const rgb = new Float32Array(width * height * 3);
  let to = 0;
  for (let x = width - 1; x >= 0; x--) {
    for (let from = x; from < gains.length; from += width) {
      const row = gains[from] << 8;
      rgb[to++] = lights[row + codes[4 * from]];
      rgb[to++] = lights[row + codes[4 * from + 1]];
      rgb[to++] = lights[row + codes[4 * from + 2]];
    }
  }
  return { width: height, height: width, rgb };
}

/** Each sample counts its own photons, so the noise is independent and differs between colours. */
function addNoise(bytes: Uint8Array, noise: number) {
  const { stored, layout, black, white } = parseDng(bytes);
  const { offset } = layout.bands[0].tiles[0];
  const samples = new Uint16Array(bytes.buffer, offset, stored.width * stored.height);
  const [floor, ceiling] = [black.pattern[0], white[0]];
  const range = ceiling - floor;
  const deviations = Float32Array.from({ length: ceiling + 1 }, (_, sample) =>
    Math.sqrt(noise * range * (Math.max(0, sample - floor) + READ_NOISE_LEVEL * range)),
  );
  const random = seededRandom(1);
  const normals = Float32Array.from(
    { length: NORMAL_COUNT },
    () => Math.sqrt(-2 * Math.log(1 - random())) * Math.cos(2 * Math.PI * random()),
  );
  for (let i = 0; i < samples.length; i++) {
    // A saturated site is full however many more photons come.
    if (samples[i] === ceiling) continue;
    const error = deviations[samples[i]] * normals[(random() * NORMAL_COUNT) | 0];
    samples[i] = clamp(samples[i] + error + 0.5, 0, ceiling);
  }
}

/** A DNG of the scene. */
export async function exposeSensor(
  scene: SceneCodes,
  gains: GainMap,
  { ev, light, noise }: SensorExposure,
): Promise<Uint8Array> {
  const picture = sidewaysLight(scene, gains, ev);
  // The work is done on the page's thread, in steps short enough for the viewfinder to keep up.
  await pause();
  const bytes = writeDng({ ...picture, light, baselineEv: HEADROOM_EV, orientation: 6 });
  await pause();
  addNoise(bytes, noise);
  return bytes;
}
