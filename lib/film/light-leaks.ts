import type { Uniforms } from "@/lib/gpu/shaders";
import type { Size } from "@/lib/model/geometry";
import type { Vector3 } from "@/lib/model/matrix";

import { seededRandom } from "./seeded-random";

/*
 * The fog that stray light leaves on the film, as the square root of its strength. Coordinates run
 * from 0 to 1 along the roll (the frame's long edge) and across it.
 */
export const LEAKS_SKSL = `
uniform float3 toAlong;
uniform float3 toAcross;
uniform float3 burn; // reach, slant, ripple phase
uniform float3 band; // place, slant, width
uniform float4 flare; // centre, then sharpness along and across
uniform float3 burnLight;
uniform float3 bandLight;
uniform float3 flareLight;

half4 main(float2 pixel) {
  float2 at = float2(dot(toAlong, pixel.xy1), dot(toAcross, pixel.xy1));

  // Streaks at the end of the frame nearest the cassette, as its felt lip makes them.
  float ripple = 0.14 * sin(at.y * 5.0 + burn.z) + 0.05 * sin(at.y * 13.0 + burn.z * 3.0);
  float depth = at.x / (burn.x * (1.0 + burn.y * (at.y - 0.5) + ripple));
  float3 fog = burnLight * exp(-depth * (2.0 + 1.5 * depth));

  // A gap in the door's seal: a band across the film, sharp on one side, fading as it goes.
  float aside = (at.x - band.x - band.y * at.y) / band.z;
  float fade = aside * aside / (aside < 0.0 ? 0.1 : 0.5 + 0.5 * aside);
  fog += bandLight * exp(-1.9 * at.y - fade);

  // A pinhole at the film's edge.
  float2 away = (at - flare.xy) * flare.zw;
  fog += flareLight * exp(-dot(away, away) - 0.8 * length(away));
  return half4(sqrt(saturate(fog)), 1);
}`;

/*
 * Light that enters behind the film is filtered by its base, and is warm. Each leak's colour lies
 * somewhere along this list: rose, red, orange, gold. Light from the lens's side is unfiltered
 * daylight, which prints cool, and only a leak that does not lead has it.
 */
const WARM: Vector3[] = [
  [1, 0.012, 0.1],
  [1, 0.012, 0.012],
  [1, 0.1, 0.012],
  [1, 0.32, 0.028],
];
const COOL: Vector3 = [0.15, 0.45, 1];
const COOL_CHANCE = 0.3;

function warmColour(place: number): number[] {
  "worklet";
  const along = place * (WARM.length - 1);
  const [from, to] = WARM.slice(Math.floor(along));
  return from.map((value, channel) => value + (to[channel] - value) * (along % 1));
}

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
  const colours = seededRandom(~seed);
  const light = (kind: number) => {
    const strength = kind === leader ? between(0.8, 1) : 0.25 * random() ** 2;
    const colour = kind !== leader && colours() < COOL_CHANCE ? COOL : warmColour(colours());
    return colour.map((value) => value * strength);
  };
  const [toAlong, toAcross] = axes.map(fromEitherSide);
  return {
    toAlong,
    toAcross,
    burn: [between(0.25, 0.45), between(-0.9, 0.9), between(0, 2 * Math.PI)],
    burnLight: light(0),
    band: [between(0.06, 0.24), between(-0.07, 0.07), between(0.07, 0.14)],
    bandLight: light(1),
    flare: [between(0.75, 1), between(0, 0.12), between(2.6, 4.5), between(1.4, 2.4)],
    flareLight: light(2),
  };
}
