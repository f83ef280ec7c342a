import type { SkShader } from "@shopify/react-native-skia";

import { pitchOf, type StoredResolution } from "@/lib/develop/linear-image";
import { storedResolution } from "@/lib/develop/stored-resolution";
import type { TileRenderer } from "@/lib/develop/tile-renderer";
import { split, storeTiles } from "@/lib/develop/tiles";
import { placed } from "@/lib/gpu/shaders";
import { LINEAR } from "@/lib/gpu/skia-enums";
import { compose, inverse, type Rect } from "@/lib/model/geometry";

import { denoised } from "./denoise";
import type { NoisePlan } from "./noise-plan";
import type { Reduction } from "./reductions";
import type { Sensor } from "./sensor";
import { mapSurroundings } from "./surroundings";
import type { Survey } from "./survey";

/** All the colour of a RAW, at half size or less, with defects removed and highlights recovered. */
export async function reduce(
  renderer: TileRenderer,
  sensor: Sensor,
  survey: Survey,
  plan: NoisePlan,
  { size, toImage, tileSide, sksl, uniforms, inputsOf }: Reduction,
): Promise<StoredResolution> {
  const surroundings = mapSurroundings(renderer, sensor, survey);

  async function light(tile: Rect): Promise<SkShader> {
    const { samples, shaderToImage: own } = inputsOf(tile);
    const { data, height } = await sensor.read(samples);
    return renderer.makeShader(sksl, {
      uniforms: { ...sensor.uniforms, ...plan.uniforms, ...uniforms },
      children: [
        ...sensor.tables(own),
        placed(renderer.skia, surroundings, LINEAR, compose(inverse(own), survey.toImage)),
        sensor.upload(data, height),
      ],
      place: compose(inverse(toImage), own),
    });
  }

  const tiles = split({ x: 0, y: 0, ...size }, tileSide).map((rect) => ({
    rect,
    light: () => light(rect),
  }));
  const pixels = await storeTiles(renderer, size, tiles, (packed) => packed).finally(() =>
    surroundings.dispose(),
  );
  const stored = storedResolution(renderer.skia, pixels, toImage);
  const cellsAlong = pitchOf(stored) / 2;
  return {
    ...stored,
    denoise(light, { width, lift } = { width: 1, lift: 1 }) {
      const smoothing = plan.smoothing({ width: width * cellsAlong, lift });
      return smoothing && denoised(sensor, smoothing, light);
    },
  };
}
