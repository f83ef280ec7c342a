import type { Paper } from "@/constants/print";
import type { Uniforms } from "@/lib/gpu/shaders";
import type { Vector3 } from "@/lib/model/matrix";

/** Values are sRGB-encoded. The stocks' tables hold a print on a perfect white, glossy base. */
interface PrintPaper {
  /** What the surface scatters back from the deepest black. */
  black: Vector3;
  /** The bare base. */
  white: Vector3;
  /** How far mid-tones sag below the straight line from black to white. */
  sag: Vector3;
}

export const PRINT_PAPERS: Record<Paper, PrintPaper> = {
  glossy: { black: [0, 0, 0], white: [1, 1, 1], sag: [0, 0, 0] },
  matte: { black: [0.125, 0.125, 0.13], white: [0.97, 0.97, 0.965], sag: [0.12, 0.12, 0.12] },
  warm: { black: [0.075, 0.055, 0.04], white: [0.99, 0.96, 0.895], sag: [0.04, 0.06, 0.08] },
};

export const PAPER_SKSL = `
uniform float3 paperBlack;
uniform float3 paperSlope;
uniform float3 paperSag;
uniform float3 paperWhiteSquared;

float3 onPaper(float3 image) {
  return paperBlack + image * (paperSlope + image * paperSag);
}`;

export function paperUniforms(paper: Paper): Uniforms {
  "worklet";
  const { black, white, sag } = PRINT_PAPERS[paper];
  return {
    paperBlack: black,
    paperSlope: white.map((value, channel) => value - black[channel] - sag[channel]),
    paperSag: sag,
    paperWhiteSquared: white.map((value) => value * value),
  };
}
