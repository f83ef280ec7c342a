import type { SkImage } from "@shopify/react-native-skia";

import { HALVE_SKSL, PACKED_LIGHT_SKSL } from "@/lib/develop/scene/packed-light";
import type { TileRenderer } from "@/lib/develop/tile-renderer";
import { blankPixels, handOver, imageOf } from "@/lib/gpu/pixels";
import { sizeOf } from "@/lib/gpu/raster";
import { exactly } from "@/lib/gpu/shaders";
import { clamped } from "@/lib/gpu/skia-tools";
import { halved } from "@/lib/model/geometry";

import { HIGHLIGHTS_SKSL, NEARLY_CLIPPED, PINK_WEIGHT } from "./highlights";
import { findPinkLights } from "./pink-lights";
import { SAMPLES_SKSL, type Sensor } from "./sensor";
import type { Survey } from "./survey";

/** Each point's colour, weighted by how near it is to clipping, if few enough of its channels have. */
const weighSksl = (sensor: Sensor) => `${sensor.sksl}${HIGHLIGHTS_SKSL}${SAMPLES_SKSL}
uniform float clippedAllowed;
uniform float shotNoise;
uniform float2 lastPoint;

float3 levelAt(float2 at) { return max(levelOf(tripleAt(clamp(at, float2(0.5), lastPoint))), 1e-5); }

float4 main(float2 at) {
  float3 own = levelAt(at);
  float4 sum = float4(0.0);
  float sameColour = 0.0;
  for (float y = -1.0; y <= 1.0; y++) for (float x = -1.0; x <= 1.0; x++) {
    float3 near = levelAt(at + float2(x, y));
    sum += float4(near, 1.0) * step(most((near - own) * (near - own) / own), 25.0 * shotNoise + 1e-9);
    sameColour += step(most(near / own), 1.4 * least(near / own));
  }
  // Unaveraged, noise would decide which points are unclipped, and leave those short of green.
  float3 level = sum.rgb / sum.a;
  float3 clipped = step(${NEARLY_CLIPPED}, level);
  float3 light = rebuild(level * mergeGreens(${sensor.gainSksl}), clipped, surroundings.eval(at));
  // Green beside a highlight is far more often leaves against the sky than the edge of a green lamp.
  float greenness = saturate(4.0 - 4.0 * max(light.r, light.b) / light.g);
  float weight = pow(min(most(level) / ${NEARLY_CLIPPED}, 1.0), 6.0 + 20.0 * greenness);
  // A point whose samples lie on both sides of an edge has a colour that is on neither.
  weight *= sameColour > 3.0 ? 1.0 : 0.01;
  return pack(light / most(light) * weight * step(dot(clipped, float3(1.0)), clippedAllowed));
}`;

/** Where a level has too little weight of its own, it takes the colour of the coarser one. */
const FILL_SKSL = `
uniform shader fine;
uniform shader coarse;
${PACKED_LIGHT_SKSL}

float4 main(float2 at) {
  float3 own = unpack(fine.eval(at));
  float lacking = saturate(1.0 - 8.0 * max(own.r, max(own.g, own.b)));
  return pack(own + lacking * unpack(coarse.eval(0.5 * at)));
}`;

const MARK_PINK_SKSL = `
uniform shader colours;
uniform shader isPink;
${PACKED_LIGHT_SKSL}

float4 main(float2 at) {
  float4 texel = colours.eval(at);
  return mix(texel, pack(texel.rgb * ${PINK_WEIGHT}.0), isPink.eval(at).r);
}`;

/** Spreads weighted colours over the gaps between them, however wide. Takes over `weighted`. */
function spread(renderer: TileRenderer, weighted: SkImage, depth = 0): SkImage {
  const { makeShader, drawIntermediate } = renderer;
  const size = sizeOf(weighted);
  if (Math.max(size.width, size.height) <= 1) return weighted;
  const half = makeShader(HALVE_SKSL, { children: [exactly(weighted)] });
  const coarse = spread(
    renderer,
    drawIntermediate(`halved ${depth}`, halved(size), half),
    depth + 1,
  );
  const children = [handOver(weighted, exactly), handOver(coarse, clamped)];
  return drawIntermediate(`filled ${depth}`, size, makeShader(FILL_SKSL, { children }));
}

/**
 * The colour of the brightest unclipped light around each point of a survey, as packed light. The
 * caller disposes it. A second round adds the points that the first lets be rebuilt, so that a sky
 * keeps the colour that it had when its second channel clipped.
 */
export function mapSurroundings(renderer: TileRenderer, sensor: Sensor, survey: Survey): SkImage {
  const nothing = imageOf(renderer.skia, blankPixels({ width: 1, height: 1 }));
  if (!survey.clips) return nothing;
  const pinkLights = findPinkLights(sensor, survey);

  const round = (earlier: SkImage, clippedAllowed: number) => {
    const weigh = renderer.makeShader(weighSksl(sensor), {
      uniforms: {
        ...sensor.uniforms,
        clippedAllowed,
        shotNoise: survey.noise.shot,
        lastPoint: [survey.width - 0.5, survey.height - 0.5],
      },
      children: [
        ...sensor.tables(survey.toImage),
        handOver(earlier, exactly),
        sensor.upload(survey.values, survey.height),
      ],
    });
    const colours = spread(renderer, renderer.drawIntermediate("weighted", survey, weigh));
    if (!pinkLights) return colours;
    const children = [colours, imageOf(renderer.skia, pinkLights)].map((map) =>
      handOver(map, exactly),
    );
    return renderer.drawIntermediate(
      "marked",
      survey,
      renderer.makeShader(MARK_PINK_SKSL, { children }),
    );
  };
  return round(round(nothing, 0), 1);
}
