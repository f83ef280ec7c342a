import { COLOUR_LIMIT_SKSL } from "@/lib/develop/scene/display-curve";
import { blankPixels, type Pixels } from "@/lib/gpu/pixels";
import type { Uniforms } from "@/lib/gpu/shaders";
import type { Size } from "@/lib/model/geometry";

import { planFill } from "./fill";
import { exposureGap } from "./match-exposure";
import { matchFrame, type Reference } from "./match-frame";
import { luminanceOf, type Metering, MIDDLE_GREY, SRGB_LUMINANCE, tonesOf } from "./metering";
import { eachNode, GRID, placeInGrid } from "./tone-grid";

export interface ToneRanges {
  /** Stops added to the picture's tones before the grid is read. */
  toneShift: number;
  /** Each of a texel's red, green and blue stands for `low` + `span` × its value. */
  low: number[];
  span: number[];
  /** The `gainEv` of the frame, if there is one. */
  shownEv: number | null;
}

/** How a picture is dodged and burnt. */
export interface ToneMap {
  /** The one gain of a straight print. */
  gainEv: number;
  /** A grid's slices, stacked. Red is stops as framed, green stops of fill, and blue saturation as framed. */
  pixels: Pixels;
  ranges: ToneRanges;
}

/** Without a reference, `ownGainEv` is the picture's gain and only fill does anything. */
export function planTones(
  picture: Metering,
  reference: Reference | null,
  ownGainEv: number,
): ToneMap {
  const gap = reference ? exposureGap(luminanceOf(picture), luminanceOf(reference.shown)) : 0;
  const laterEv = reference?.gainEv ?? ownGainEv;
  const tones = tonesOf(picture, gap);
  const grid = placeInGrid(picture, tones);
  const framed = reference
    ? matchFrame(picture, tones, grid, reference)
    : { gainEv: eachNode(() => 0), saturation: eachNode(() => 1) };
  const fill = planFill(
    tones,
    grid,
    framed.gainEv.map((gain) => gain + laterEv),
  );

  const pixels = blankPixels({ width: GRID.columns, height: GRID.rows * GRID.slices });
  pixels.data.fill(255);
  const ranges: ToneRanges = {
    toneShift: gap,
    low: [],
    span: [],
    shownEv: reference?.isFrame ? laterEv : null,
  };
  [framed.gainEv, fill, framed.saturation].forEach((values, channel) => {
    const low = (ranges.low[channel] = values.reduce((a, b) => Math.min(a, b)));
    const span = (ranges.span[channel] = values.reduce((a, b) => Math.max(a, b)) - low);
    values.forEach(
      (value, node) =>
        (pixels.data[4 * node + channel] = Math.round((255 * (value - low)) / (span || 1))),
    );
  });
  return { gainEv: gap + laterEv, pixels, ranges };
}

/** Declares `dodge`, which takes a place in the frame, light in sRGB, and its luminance as metered. */
export const TONE_MAP_SKSL = `
uniform shader toneGrid;
uniform float2 toToneGrid;
uniform float toneShift;
uniform float3 toStops; // red and green weights, then a constant
uniform float2 toSaturation; // blue's weight, then a constant
uniform float2 asShown; // how far the frame is followed, and the gain that it was shown with
${COLOUR_LIMIT_SKSL}

float3 dodge(float2 at, float3 light, float metered) {
  float tone = clamp(log2(max(metered, 1e-6)) + toneShift, 0.0, ${GRID.slices - 1.001});
  float slice = floor(tone);
  float2 node = at * toToneGrid + 0.5 + float2(0.0, slice * ${GRID.rows}.0);
  float3 value = mix(float3(toneGrid.eval(node).rgb), float3(toneGrid.eval(node + float2(0, ${GRID.rows})).rgb), tone - slice);
  float grey = dot(light, float3(${SRGB_LUMINANCE.join(", ")}));
  light = mix(float3(grey), light, dot(toSaturation, value.b1)) * exp2(dot(toStops, value.rg1));
  // A frame cannot show how bright a strong yellow is, so the viewfinder's film does not bleach it.
  // Reds and blues are left alone, since the limit would turn them yellow and turquoise.
  float yellow = saturate(8.0 * light.g / max(light.r, 1e-6) - 1.0) * asShown.x;
  light.rg = mix(light.rg, limitColour(light / asShown.y).rg * asShown.y, yellow);
  return light;
}`;

/** `fill` runs from −100, a straight print, through 0, as framed, to 100. */
export function toneUniforms(
  { low, span, toneShift, shownEv }: ToneRanges,
  frame: Size,
  fill: number,
): Uniforms {
  "worklet";
  const framed = Math.min(1 + fill / 100, 1);
  const extra = Math.max(fill / 100, 0);
  return {
    toToneGrid: [(GRID.columns - 1) / frame.width, (GRID.rows - 1) / frame.height],
    toneShift: toneShift - Math.log2(MIDDLE_GREY) - GRID.darkestTone,
    toStops: [framed * span[0], extra * span[1], framed * low[0] + extra * low[1]],
    asShown: shownEv === null ? [0, 1] : [framed, 2 ** shownEv],
    toSaturation: [framed * span[2], 1 + framed * (low[2] - 1)],
  };
}
