import type { SkShader } from "@shopify/react-native-skia";

import type { StoredResolution } from "@/lib/develop/linear-image";
import { storedResolution } from "@/lib/develop/stored-resolution";
import { TILE, type TileRenderer } from "@/lib/develop/tile-renderer";
import { split, storeTiles } from "@/lib/develop/tiles";
import { placed } from "@/lib/gpu/shaders";
import { LINEAR } from "@/lib/gpu/skia-enums";
import {
  compose,
  enclose,
  halved,
  inverse,
  type Rect,
  shift,
  transformRect,
} from "@/lib/model/geometry";

import { CELL_APRON, cellSksl } from "./cell-shaders";
import { denoised } from "./denoise";
import type { NoisePlan } from "./noise-plan";
import type { Sensor } from "./sensor";
import { mapSurroundings } from "./surroundings";
import type { Survey } from "./survey";

/** LinearRaw's samples take three times the memory, so its tiles are smaller. */
const LINEAR_RAW_TILE = 512;

/** All the colour of a RAW: `area` at half size, with highlights recovered. */
export async function developHalfSize(
  renderer: TileRenderer,
  sensor: Sensor,
  area: Rect,
  survey: Survey,
  plan: NoisePlan,
): Promise<StoredResolution> {
  const origin = sensor.cellCorner(area);
  const size = halved({
    width: area.x + area.width - origin.x,
    height: area.y + area.height - origin.y,
  });
  const bounds = { x: 0, y: 0, ...size };
  const toCorners = [2, 0, origin.x, 0, 2, origin.y] as const;
  // A LinearRaw cell is centred on its first pixel.
  const toImage = sensor.isBayer ? toCorners : compose(shift({ x: -0.5, y: -0.5 }), toCorners);
  const surroundings = mapSurroundings(renderer, sensor, survey);

  async function light(rect: Rect): Promise<SkShader> {
    const own = compose(toImage, shift(rect));
    const { data, height } = await sensor.read(enclose(transformRect(rect, toCorners), CELL_APRON));
    return renderer.makeShader(cellSksl(sensor), {
      uniforms: { ...sensor.uniforms, ...plan.uniforms },
      children: [
        ...sensor.tables(own),
        placed(renderer.skia, surroundings, LINEAR, compose(inverse(own), survey.toImage)),
        sensor.upload(data, height),
      ],
      place: shift(rect),
    });
  }

  const tiles = split(bounds, sensor.isBayer ? TILE : LINEAR_RAW_TILE).map((rect) => ({
    rect,
    light: () => light(rect),
  }));
  const pixels = await storeTiles(renderer, size, tiles, (packed) => packed).finally(() =>
    surroundings.dispose(),
  );
  return {
    ...storedResolution(renderer.skia, pixels, toImage),
    denoise(light, shrinking) {
      const smoothing = plan.smoothing(shrinking);
      return smoothing && denoised(sensor, smoothing, light);
    },
  };
}
