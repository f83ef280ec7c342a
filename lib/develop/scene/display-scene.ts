import type { SkShader } from "@shopify/react-native-skia";

import type { StockId } from "@/constants/stocks";
import { DISPLAY_CURVE_SKSL } from "@/lib/develop/scene/display-curve";
import type { DisplayImage } from "@/lib/develop/types";
import { filmBalance } from "@/lib/film/film-balance";
import type { Scene } from "@/lib/film/scene";
import { buildShader, placed } from "@/lib/gpu/shaders";
import { LINEAR, NEAREST } from "@/lib/gpu/skia-enums";
import { compile } from "@/lib/gpu/skia-tools";
import type { SkiaApi } from "@/lib/gpu/types";
import type { Framing } from "@/lib/model/framing";
import {
  centreCrop,
  cropToFrame,
  mirrorOrientation,
  orientedSize,
  type Size,
} from "@/lib/model/geometry";
import type { WhiteBalance } from "@/lib/model/white-balance";
import { rebalance } from "@/lib/raw/rebalance";

/** Display pixels to scene light. Its uniforms are `displayUniforms`. */
export const DISPLAY_LIGHT_SKSL = `
uniform shader picture;
uniform float3x3 rebalance;
uniform float gain;
${DISPLAY_CURVE_SKSL}

float4 main(float2 at) {
  float4 pixel = picture.eval(at);
  // Transparent pixels are blended over the code value of white paper.
  float3 light = fromDisplay(saturate(pixel.rgb + 0.89 * (1.0 - pixel.a)));
  // A blown highlight has no colour of its own to correct, so it stays white.
  float blown = saturate(0.2 * min(light.r, min(light.g, light.b)) - 0.6);
  return float4(gain * mix(max(light * rebalance, 0.0), light, blown), 1.0);
}`;

export function displayUniforms(from: WhiteBalance, to: WhiteBalance | null, gainEv: number) {
  "worklet";
  return { rebalance: to ? rebalance(from, to) : [1, 0, 0, 0, 1, 0, 0, 0, 1], gain: 2 ** gainEv };
}

/** The picture fills the scene's frame, losing its edges if their shapes differ. */
export type DisplayScene = (picture: DisplayImage, framing: Framing, stockId: StockId) => Scene;

/** A worklet. It compiles its shader, so call it once, on the thread that draws. */
export function createDisplayScene(skia: SkiaApi): DisplayScene {
  "worklet";
  const effect = compile(skia, DISPLAY_LIGHT_SKSL);

  return ({ image, orientation, lighting }, framing, stockId) => {
    const size = { width: image.width(), height: image.height() };
    const upright = framing.mirrored ? mirrorOrientation(orientation) : orientation;
    const balance = filmBalance(stockId, framing.balance, lighting);
    const uniforms = displayUniforms(lighting.balancedFor, balance, framing.gainEv);

    const codes = (frame: Size) => {
      const crop = centreCrop(size, orientedSize(frame, upright), framing.zoom);
      const place = cropToFrame(crop, upright, frame);
      // Where pixels fall on pixels, reading one costs about half as much as blending four.
      const isUnmoved = place.join() === "1,0,0,0,1,0";
      return placed(skia, image, isUnmoved ? NEAREST : LINEAR, place);
    };
    const toLight = (picture: SkShader) =>
      buildShader(skia, effect, { uniforms, children: [picture] });
    const key = [uniforms.rebalance, uniforms.gain].join();
    return Object.assign((frame: Size) => toLight(codes(frame)), {
      coded: { codes, toLight, key },
    });
  };
}
