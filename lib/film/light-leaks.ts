import type { Uniforms } from "@/lib/gpu/shaders";
import type { Size } from "@/lib/model/geometry";

import { seededRandom } from "./seeded-random";

/*
 * The fog that stray light leaves on the film, as the square root of its strength. Coordinates run
 * from 0 to 1 along the roll (the frame's long edge) and across it.
 */
export const LEAKS_SKSL = `
uniform float3 toAlong;
uniform float3 toAcross;
uniform float4 burn; // reach, slant, ripple phase, strength
uniform float4 band; // place, slant, width, strength
uniform float4 flare; // centre, then sharpness along and across
uniform float flareStrength;

half4 main(float2 pixel) {
  float2 at = float2(dot(toAlong, pixel.xy1), dot(toAcross, pixel.xy1));

  // The end of the frame nearest the cassette, combed into streaks by the felt of its lip.
  float ripple = 0.14 * sin(at.y * 5.0 + burn.z) + 0.05 * sin(at.y * 13.0 + burn.z * 3.0);
  float depth = at.x / (burn.x * (1.0 + burn.y * (at.y - 0.5) + ripple));
  float fog = burn.w * exp(-depth * (2.0 + 1.5 * depth));

  // A gap in the door's seal: a band across the film, sharp on one side, fading as it goes.
  float aside = (at.x - band.x - band.y * at.y) / band.z;
  float fade = aside * aside / (aside < 0.0 ? 0.1 : 0.5 + 0.5 * aside);
  fog += band.w * exp(-1.9 * at.y - fade);

  // A pinhole at the film's edge.
  float2 away = (at - flare.xy) * flare.zw;
  fog += flareStrength * exp(-dot(away, away) - 0.8 * length(away));
  return half4(half3(sqrt(saturate(fog))), 1);
}`;

export function leakUniforms(map: Size, seed: number): Uniforms {
  "worklet";
  const random = seededRandom(seed);
  const between = (low: number, high: number) => low + (high - low) * random();
  const fromEitherSide = ([x, y]: number[]) => (random() < 0.5 ? [x, y, 0] : [-x, -y, 1]);
  const axes = [
    [1 / map.width, 0],
    [0, 1 / map.height],
  ];
  if (map.height > map.width) axes.reverse();

  // One of the three leads, and the others are faint or absent.
  const leader = Math.floor(random() * 3);
  const strength = (kind: number) => (kind === leader ? between(0.8, 1) : 0.25 * random() ** 2);
  const [toAlong, toAcross] = axes.map(fromEitherSide);
  return {
    toAlong,
    toAcross,
    burn: [between(0.25, 0.45), between(-0.9, 0.9), between(0, 2 * Math.PI), strength(0)],
    band: [between(0.06, 0.24), between(-0.07, 0.07), between(0.07, 0.14), strength(1)],
    flare: [between(0.75, 1), between(0, 0.12), between(2.6, 4.5), between(1.4, 2.4)],
    flareStrength: strength(2),
  };
}
