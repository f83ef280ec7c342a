import type { Paper } from "@/constants/print";
import type { Uniforms } from "@/lib/gpu/shaders";
import type { Affine, Size } from "@/lib/model/geometry";
import type { Vector3 } from "@/lib/model/matrix";

import { GRAIN_TILE_DEVIATION } from "./grain";

/** Values are sRGB-encoded. The stocks' tables hold a print on a perfect white, glossy base. */
interface PrintPaper {
  /** What the surface scatters back from the deepest black. */
  black: Vector3;
  /** The bare base. */
  white: Vector3;
  /** How far mid-tones sag below the straight line from black to white. */
  sag: Vector3;
  /** The share of its saturation that a colour keeps. */
  colour: number;
  /** The standard deviation of the surface's texture, on a print large enough to show all of it. */
  tooth: number;
}

// prettier-ignore
const PRINT_PAPERS: Record<Paper, PrintPaper> = {
  glossy: { black: [0, 0, 0], white: [1, 1, 1], sag: [0, 0, 0], colour: 1, tooth: 0 },
  matte: {
    black: [0.112, 0.11, 0.112], white: [0.958, 0.95, 0.928], sag: [0.1, 0.1, 0.09],
    colour: 0.9, tooth: 0.016,
  },
  warm: {
    black: [0.075, 0.055, 0.04], white: [0.99, 0.96, 0.895], sag: [0.04, 0.06, 0.08],
    colour: 1, tooth: 0,
  },
};

/** The texture borrows this level of the grain tiles, and lays so many texels along the frame. */
export const TOOTH_LEVEL = 1;
const TOOTH_TEXELS = 760;
/** At an angle, so that the tile's grid does not show. */
export const TOOTH_PLACE: Affine = [0.87, -0.5, 0, 0.5, 0.87, 0];

const float3 = (values: Vector3) => `float3(${values.join(", ")})`;

/*
 * The texture is a relief lit from one side: the difference between two heights a step apart. That
 * leaves no coarse blotches, so the tile's repeats cannot be seen.
 */
const paperSksl = ({ black, white, sag, colour, tooth }: PrintPaper) => `
uniform shader surface;
uniform float2 toTooth; // texels in a pixel, and the share of the texture that such pixels resolve
const float3 PAPER_BLACK = ${float3(black)};
const float3 PAPER_WHITE = ${float3(white)};
const float3 PAPER_SAG = ${float3(sag)};

float3 onPaper(float3 image) {
  if (${colour < 1}) image = mix(float3(dot(image, float3(0.3, 0.6, 0.1))), image, float(${colour}));
  return PAPER_BLACK + image * (PAPER_WHITE - PAPER_BLACK - PAPER_SAG + image * PAPER_SAG);
}

float3 withTooth(float3 print, float2 pixel) {
  if (${tooth > 0}) {
    float2 at = pixel * toTooth.x;
    float relief = surface.eval(at).r - surface.eval(at + 0.9).r;
    print += (0.6 + 0.4 * print) * relief * toTooth.y * ${(tooth / GRAIN_TILE_DEVIATION).toFixed(4)};
  }
  return print;
}`;

/** Each declares `onPaper(image)`, `withTooth(print, pixel)`, `PAPER_BLACK` and `PAPER_WHITE`. */
export const PAPER_SKSL: Record<Paper, string> = {
  glossy: paperSksl(PRINT_PAPERS.glossy),
  matte: paperSksl(PRINT_PAPERS.matte),
  warm: paperSksl(PRINT_PAPERS.warm),
};

export function paperUniforms(frame: Size): Uniforms {
  "worklet";
  const texelsPerPixel = TOOTH_TEXELS / Math.max(frame.width, frame.height);
  return { toTooth: [texelsPerPixel, 1 / Math.hypot(1, texelsPerPixel / 2)] };
}
