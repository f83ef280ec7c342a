import type { SkImage, SkShader } from "@shopify/react-native-skia";

import type { StoredResolution } from "@/lib/develop/linear-image";
import { HALVE_SKSL } from "@/lib/develop/scene/packed-light";
import { storedResolution } from "@/lib/develop/stored-resolution";
import { TILE, type TileRenderer } from "@/lib/develop/tile-renderer";
import { split, storeTiles } from "@/lib/develop/tiles";
import { handOver } from "@/lib/gpu/pixels";
import { sizeOf } from "@/lib/gpu/raster";
import { exactly, placed } from "@/lib/gpu/shaders";
import { LINEAR } from "@/lib/gpu/skia-enums";
import {
  type Affine,
  compose,
  enclose,
  halved,
  intersect,
  inverse,
  type Rect,
  shift,
  transformRect,
} from "@/lib/model/geometry";

import { CELL_APRON, cellSksl } from "./cell-shaders";
import type { NoisePlan } from "./noise-plan";
import { refineSksl, smoothSksl } from "./noise-shaders";
import type { Sensor } from "./sensor";
import { mapSurroundings } from "./surroundings";
import type { Survey } from "./survey";

/** LinearRaw's samples take three times the memory, so its tiles are smaller. */
const LINEAR_RAW_TILE = 512;

/** Takes over `cells`, which `toImage` places, and gives them with their noise removed. */
function denoise(
  renderer: TileRenderer,
  sensor: Sensor,
  plan: NoisePlan,
  cells: SkImage,
  toImage: Affine,
  place: Affine,
): SkShader {
  const { makeShader, drawIntermediate } = renderer;
  const size = halved(sizeOf(cells));
  const uniforms = { ...plan.uniforms, ...sensor.uniforms };
  const smoothed = plan.rounds.reduce(
    (image, round, index) => {
      const children = [
        ...sensor.tables(compose(toImage, [2, 0, 0, 0, 2, 0])),
        handOver(image, exactly),
      ];
      const shader = makeShader(smoothSksl(sensor), {
        uniforms: { ...uniforms, ...round },
        children,
      });
      return drawIntermediate(`smoothed ${index}`, size, shader);
    },
    drawIntermediate("quarter", size, makeShader(HALVE_SKSL, { children: [exactly(cells)] })),
  );
  return makeShader(refineSksl(sensor), {
    uniforms,
    children: [...sensor.tables(toImage), handOver(cells, exactly), handOver(smoothed, exactly)],
    place,
  });
}

/** All the colour of a RAW: `area` at half size, with highlights recovered and noise removed. */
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
    const outer = intersect(enclose(rect, plan.reach), bounds);
    const own = compose(toImage, shift(outer));
    const { data, height } = await sensor.read(
      enclose(transformRect(outer, toCorners), CELL_APRON),
    );
    const inputs = {
      uniforms: { ...sensor.uniforms, ...plan.uniforms },
      children: [
        ...sensor.tables(own),
        placed(renderer.skia, surroundings, LINEAR, compose(inverse(own), survey.toImage)),
        sensor.upload(data, height),
      ],
    };
    const place = shift(outer);
    if (plan.rounds.length === 0)
      return renderer.makeShader(cellSksl(sensor), { ...inputs, place });
    const cells = renderer.drawIntermediate(
      "cells",
      outer,
      renderer.makeShader(cellSksl(sensor), inputs),
    );
    return denoise(renderer, sensor, plan, cells, own, place);
  }

  // Tiles start on even cells, so that they share one grid at quarter size and show no seams.
  const tiles = split(bounds, sensor.isBayer ? TILE : LINEAR_RAW_TILE, 2).map((rect) => ({
    rect,
    light: () => light(rect),
  }));
  const pixels = await storeTiles(renderer, size, tiles, (packed) => packed).finally(() =>
    surroundings.dispose(),
  );
  return storedResolution(renderer.skia, pixels, toImage);
}
