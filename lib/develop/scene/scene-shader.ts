import type { SkImage, SkShader } from "@shopify/react-native-skia";

import { SRGB_LUMINANCE } from "@/lib/develop/tone/metering";
import { TONE_MAP_SKSL, type ToneRanges, toneUniforms } from "@/lib/develop/tone/tone-map";
import { filmBalance } from "@/lib/film/film-balance";
import type { ShaderInputs, Uniforms } from "@/lib/gpu/shaders";
import { clamped } from "@/lib/gpu/skia-tools";
import type { Size } from "@/lib/model/geometry";
import type { Look } from "@/lib/model/look";
import { transform } from "@/lib/model/matrix";
import type { WhiteBalance } from "@/lib/model/white-balance";

import { PACKED_LIGHT_SKSL } from "./packed-light";
import type { SceneColour } from "./scene-colour";

/** All that lies between a picture's stored light and its scene, apart from the look. */
export interface SceneSetup {
  colour: SceneColour;
  pedestal: number;
  /** Chosen at the shutter. Null is Auto. */
  balance: WhiteBalance | null;
  gainEv: number;
  tones: { image: SkImage; ranges: ToneRanges } | null;
}

/** A blurred copy of the stored light, and how far the film pushes tones away from it. */
export interface EdgeEffect {
  /** Packed, and placed in the frame. */
  surround: SkShader;
  strength: number;
}

const EDGE_EFFECT_SKSL = `
uniform shader surround;
uniform float edgeEffect;
${PACKED_LIGHT_SKSL}

float edgeGain(float3 light, float4 surrounding) {
  float own = dot(light, float3(1.0));
  float around = dot(unpack(surrounding), float3(1.0));
  return 1.0 + edgeEffect * (own - around) / (own + around + 0.01);
}`;

const REBALANCE_SKSL = `
uniform float3 whiteError;
uniform float2 toBlown;

// A blown highlight has no colour of its own to correct, so it loses the cast that white would take.
float3 blownCast(float3 light) {
  float least = min(light.r, min(light.g, light.b));
  return whiteError * least * saturate(least * toBlown.x + toBlown.y);
}`;

/** What a picture needs. The rest is left out of the shader. */
export interface SceneSteps {
  rebalanced: boolean;
  dodged: boolean;
  edgeEffect: boolean;
}

/** Stored light to the scene. */
export const sceneSksl = ({ rebalanced, dodged, edgeEffect }: SceneSteps) => `
uniform shader light;
uniform float pedestal;
uniform float3x3 toScene;
${rebalanced ? REBALANCE_SKSL : ""}
${dodged ? `${TONE_MAP_SKSL}\nuniform float3 toMetered;` : ""}
${edgeEffect ? EDGE_EFFECT_SKSL : ""}

float4 main(float2 at) {
  float3 stored = light.eval(at).rgb;
  float3 own = stored - pedestal;
  float3 scene = own * toScene;
  ${rebalanced ? "scene -= blownCast(own);" : ""}
  ${dodged ? "scene = dodge(at, scene, dot(own, toMetered));" : ""}
  ${edgeEffect ? "scene *= edgeGain(stored, surround.eval(at));" : ""}
  return float4(max(scene, 0.0), 1.0);
}`;

/** Null leaves the picture as the camera balanced it. */
export function balanceFor({ balance, colour }: SceneSetup, look: Look): WhiteBalance | null {
  "worklet";
  return filmBalance(look.stockId, look.balance ?? balance, colour.lighting);
}

function colourUniforms(setup: SceneSetup, look: Look): Uniforms {
  "worklet";
  const { colour, pedestal, gainEv } = setup;
  const asShot = colour.toSrgb(null);
  const chosen = colour.toSrgb(balanceFor(setup, look));
  const [from, to] = colour.blown;
  const [red, green, blue] = SRGB_LUMINANCE;
  return {
    pedestal,
    toScene: chosen.map((value) => value * 2 ** gainEv),
    whiteError: transform(chosen, [1, 1, 1]).map(
      (value) => (value - asShot[0] - asShot[1] - asShot[2]) * 2 ** gainEv,
    ),
    toBlown: [1 / (to - from), from / (from - to)],
    toMetered: [0, 1, 2].map(
      (column) => red * asShot[column] + green * asShot[3 + column] + blue * asShot[6 + column],
    ),
  };
}

/** For `sceneSksl`, dodged if the setup has tones. They take over the shaders that are given. */
export function sceneInputs(
  setup: SceneSetup,
  look: Look,
  frame: Size,
  light: SkShader,
  edge?: EdgeEffect,
): ShaderInputs {
  "worklet";
  const uniforms = colourUniforms(setup, look);
  const children = [light];
  if (setup.tones) {
    Object.assign(uniforms, toneUniforms(setup.tones.ranges, frame, look.fill));
    children.push(clamped(setup.tones.image));
  }
  if (edge) {
    uniforms.edgeEffect = 2 * edge.strength;
    children.push(edge.surround);
  }
  return { uniforms, children };
}
