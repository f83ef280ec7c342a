import type { SkShader } from "@shopify/react-native-skia";

import { drawnResolution } from "@/lib/develop/drawn-resolution";
import type { Resolution, StoredResolution } from "@/lib/develop/linear-image";
import { PACKED_LIGHT_SKSL } from "@/lib/develop/scene/packed-light";
import type { TileRenderer } from "@/lib/develop/tile-renderer";
import { placed } from "@/lib/gpu/shaders";
import { LINEAR } from "@/lib/gpu/skia-enums";
import {
  compose,
  confine,
  enclose,
  inverse,
  type Rect,
  shift,
  transformRect,
} from "@/lib/model/geometry";

import { CELL_APRON, REPAIRED_BELOW } from "./cell-shaders";
import { FADE_LEVEL, NEARLY_CLIPPED } from "./highlights";
import type { NoisePlan } from "./noise-plan";
import { NOISE_SKSL } from "./noise-shaders";
import { SAMPLES_SKSL, type Sensor } from "./sensor";

/** Detail is believed from about this many variances. */
const DETAIL_LIMIT = 18;

/* Half size has the colour. The samples add what that could not hold: how they differ from it. */
const common = (sensor: Sensor) => `${sensor.sksl}${PACKED_LIGHT_SKSL}${SAMPLES_SKSL}${NOISE_SKSL}
uniform shader halfSize;
uniform float side;

// A rebuilt highlight is brighter than its samples, and only those that are far darker are detail.
float4 departure(float4 level, float4 gain, float3 guide) {
  float4 change = level * gain + pedestal - guide.rggb;
  float rebuilt = saturate(10.0 * most((guide - pedestal) / gain.xyw) - ${10 * NEARLY_CLIPPED - 0.5});
  return change - min(change, 0.0) * rebuilt * saturate(6.0 * level - ${6 * FADE_LEVEL - 1});
}`;

/** With less softening than this, the edge between two colours would be left with a zipper. */
const SMOOTHS_ZIPPERS = 0.25;

/** Averages along a clear upright or level edge. */
const ALONG_EDGES_SKSL = `
  float3 across = abs(float3(dot(nextAbove - above, beside), dot(nextRow - row, beside), dot(nextBelow - below, beside)));
  float2 steps = float2(2.0 * dot(across, float3(0.25, 0.5, 0.25)), dot(abs(above - below), 0.5 - 0.5 * beside) + dot(abs(nextAbove - nextBelow), 0.5 * beside));
  sides = max(sides, 0.5 * saturate(1.2 - 4.0 * (steps + 1.0) / (steps.yx + 1.0)));`;

/** Each colour's samples around a pixel are averaged by themselves, so softening costs no demosaic. */
const bayer = (sensor: Sensor, { isClean }: NoisePlan, side: number) => `${common(sensor)}
float4 main(float2 at) {
  float2 cell = floor(0.5 * at);
  float2 odd = at - 0.5 - 2.0 * cell;
  // Whether the pixel's column is the even and the odd one, then the same for its row.
  float4 own = float4(1.0 - odd, odd).xzyw;
  float2 beside = 0.5 - 0.5 * own.xy;
  float x = cell.x + 0.5;
  float next = x + 2.0 * odd.x - 1.0;
  float2 above = pairAt(x, at.y - 1.0);
  float2 row = pairAt(x, at.y);
  float2 below = pairAt(x, at.y + 1.0);
  float2 nextAbove = pairAt(next, at.y - 1.0);
  float2 nextRow = pairAt(next, at.y);
  float2 nextBelow = pairAt(next, at.y + 1.0);
  float4 means = mix(0.5 * mix(above + below, nextAbove + nextBelow, beside).xyxy, mix(row, nextRow, beside).xyxy, own.zzww);

  float2 sides = float2(side);
  ${side < SMOOTHS_ZIPPERS ? ALONG_EDGES_SKSL : ""}
  float4 weights = mix(2.0 * sides.xxyy, float4(1.0), own) / (1.0 + 2.0 * sides.xxyy);
  float4 share = weights.xyxy * weights.zzww;

  float4 gain = ${sensor.gainSksl};
  float3 guide = unpack(halfSize.eval(at));
  float rise = dot(share, departure(levelsOf(means), gain, guide));
  if (${!isClean}) {
    float4 samples = mix(float4(2.0), float4(1.0), own);
    float variance = dot(share * share, varianceOf(guide, gain.xyw).rggb / (samples.xyxy * samples.zzww));
    rise *= riseKept(rise, guide.g, variance, ${DETAIL_LIMIT}.0);
  }

  // Detail scales a colour, but a channel that has next to no light can only add to the others.
  float3 colour = guide + 0.06 * most(guide);
  return float4(guide + colour * (rise / dot(share, colour.rggb)), 1.0);
}`;

/** Half size is a smooth blur of these pixels, so softening is a matter of adding less to it. */
const linearRaw = (sensor: Sensor, { isClean }: NoisePlan) => `${common(sensor)}
float4 main(float2 at) {
  float3 level = levelOf(tripleAt(at));
  float4 gain = ${sensor.gainSksl};
  float3 guide = unpack(halfSize.eval(at));
  float3 change = departure(level.rggb, gain, guide).xyw;

  float rise = dot(change, LUMA);
  float3 brighter = guide * (rise / lumaOf(guide));
  float3 tint = change - brighter;
  // A clipped sample's colour is wrong, so it only brightens.
  tint *= step(most(level), ${NEARLY_CLIPPED});
  if (${!isClean}) {
    float3 variance = varianceOf(guide, gain.xyw);
    tint *= tintBelieved(tint, variance);
    brighter *= riseKept(rise, guide.g, dot(variance, LUMA * LUMA), ${DETAIL_LIMIT}.0);
  }
  return float4(guide + (tint + brighter) / (1.0 + side * (2.0 + 1.5 * side)), 1.0);
}`;

/** The cells in a part of half size that had a hot or dead sample, in the picture's pixels. */
function repairedCells({ pixels, toImage }: StoredResolution, part: Rect): Rect[] {
  const { data, width } = pixels;
  const cells: Rect[] = [];
  for (let y = part.y; y < part.y + part.height; y++) {
    for (let at = 4 * (y * width + part.x), end = at + 4 * part.width; at < end; at += 4) {
      if (
        data[at + 1] < REPAIRED_BELOW &&
        data[at] < REPAIRED_BELOW &&
        data[at + 2] < REPAIRED_BELOW
      )
        cells.push(transformRect({ x: at / 4 - y * width, y, width: 1, height: 1 }, toImage));
    }
  }
  return cells;
}

/** `area` of a RAW with one pixel for each of the sensor's. `half` covers the same area. */
export function fullSize(
  sensor: Sensor,
  area: Rect,
  half: StoredResolution,
  plan: NoisePlan,
): Resolution {
  const colour = half.denoise?.(half) ?? half;

  async function light(renderer: TileRenderer, wanted: Rect, side: number): Promise<SkShader> {
    const rect = enclose(sensor.wholeCells(wanted), CELL_APRON);
    const cells = confine(enclose(transformRect(rect, inverse(half.toImage))), half.bounds);
    const { data, height } = await sensor.read(
      rect,
      sensor.isBayer ? repairedCells(half, cells) : [],
    );
    const guide = await colour.region(renderer, cells);
    const guideToOwn = compose(inverse(shift(rect)), compose(half.toImage, shift(guide.rect)));
    const sksl = sensor.isBayer ? bayer(sensor, plan, side) : linearRaw(sensor, plan);
    return renderer.makeShader(sksl, {
      uniforms: { ...sensor.uniforms, ...plan.uniforms, side },
      children: [
        ...sensor.tables(shift(rect)),
        sensor.upload(data, height),
        guide.read((image) => placed(renderer.skia, image, LINEAR, guideToOwn)),
      ],
      place: shift(rect),
    });
  }

  return {
    ...drawnResolution("full size", shift(sensor.bounds), area, (renderer, rect) =>
      light(renderer, rect, 0),
    ),
    softened: light,
  };
}
