import { EFFECTS } from "@/constants/print";
import { createDisplayScene } from "@/lib/develop/scene/display-scene";
import { createPrinter } from "@/lib/film/printer";
import { blankPixels, imageOf, rgbaInfo } from "@/lib/gpu/pixels";
import { defaultLook } from "@/lib/model/look";
import { DAYLIGHT } from "@/lib/model/white-balance";

import { pixelsOf } from "../develop/support";
import { lab, mean, pixelAt, toLinear } from "../support/colour";
import { AS_SHOT } from "../support/darkroom";
import { loadSkia } from "../support/skia";

export const skia = await loadSkia();
export const makeSurface = ({ width, height }) => skia.Surface.Make(width, height);
export const printer = createPrinter(skia, makeSurface);

export const grey = (stops) => Array(3).fill(0.18 * 2 ** stops);

/** A stock with every effect at 0. */
export const bare = (stockId, changes = {}) => ({
  ...defaultLook(stockId, 1),
  ...Object.fromEntries(EFFECTS.map((effect) => [effect, 0])),
  ...changes,
});

/** A scene from an SkSL expression in `at`, which runs from 0 to 1 along the frame's long edge. */
export function sceneOf(light: string) {
  const effect = skia.RuntimeEffect.Make(`
    uniform float longEdge;
    float4 main(float2 pixel) { float2 at = pixel / longEdge; return float4(float3(${light}), 1); }`);
  return ({ width, height }) => effect.makeShader([Math.max(width, height)]);
}

/** The layout of lamp-and-paper.dng, with a less bright lamp. */
export const lampAndPaper = sceneOf(`
  distance(at * 384, float2(96, 144)) < 20 ? 8.0 : distance(at * 384, float2(288, 144)) < 20 ? 0.9 : 0.02`);

const displayScene = createDisplayScene(skia);

/** The scene in a camera's frame whose code values are `codesAt(x, y)`. */
export function frameScene(size, codesAt, look, framing = {}) {
  const image = imageOf(skia, pixelsOf(size.width, size.height, codesAt));
  const frame = { image, orientation: 1, lighting: DAYLIGHT };
  return displayScene(frame, { ...AS_SHOT, ...framing }, look.stockId);
}

export function paint(size, draw) {
  const surface = makeSurface(size);
  draw(surface.getCanvas());
  const data = surface.getCanvas().readPixels(0, 0, rgbaInfo(size));
  surface.dispose();
  return { ...size, data };
}

/** `part` is the rectangle of the frame to print, so that large frames stay quick. */
export function print(
  scene,
  frame,
  look,
  { part = { x: 0, y: 0, ...frame }, reduced = false } = {},
) {
  return paint({ width: part.width, height: part.height }, (canvas) => {
    canvas.translate(-part.x, -part.y);
    printer.draw(canvas, scene, frame, look, { reduced });
  });
}

const solid = skia.RuntimeEffect.Make(
  "uniform float3 light; float4 main(float2 at) { return float4(light, 1); }",
);
export const flat = (light) => () => solid.makeShader(light);

/** The code values that one colour of light prints as. */
export const codeOf = (light, look) =>
  pixelAt(print(flat(light), { width: 1, height: 1 }, look), 0, 0);
export const labOf = (light, look) => lab(codeOf(light, look).map(toLinear));
export const labAt = (pixels, x, y) => lab(pixelAt(pixels, x, y).map(toLinear));

export const channel = ({ data }, index): number[] => [...data].filter((_, at) => at % 4 === index);

export function deviation(values: number[]) {
  const centre = mean(values);
  return Math.sqrt(mean(values.map((value) => (value - centre) ** 2)));
}

export function correlation(a: number[], b: number[]) {
  const [centreA, centreB] = [mean(a), mean(b)];
  const shared = mean(a.map((value, at) => (value - centreA) * (b[at] - centreB)));
  return shared / deviation(a) / deviation(b);
}

export const largestDifference = (a, b) =>
  a.data.reduce((most, value, at) => Math.max(most, Math.abs(value - b.data[at])), 0);

/** Averages blocks of `factor` × `factor` pixels. */
export function shrink(pixels, factor) {
  const small = blankPixels({ width: pixels.width / factor, height: pixels.height / factor });
  const sums = new Float64Array(small.data.length);
  pixels.data.forEach((value, at) => {
    const [x, y] = [(at >> 2) % pixels.width, Math.floor((at >> 2) / pixels.width)];
    sums[(Math.floor(y / factor) * small.width + Math.floor(x / factor)) * 4 + (at % 4)] += value;
  });
  small.data.set(sums.map((sum) => Math.round(sum / factor ** 2)));
  return small;
}

/** The mean Lab colour between two distances from a point. */
export function ringLab(pixels, [centreX, centreY], inner, outer) {
  const colours = [];
  for (let y = centreY - outer; y <= centreY + outer; y++) {
    for (let x = centreX - outer; x <= centreX + outer; x++) {
      const distance = Math.hypot(x + 0.5 - centreX, y + 0.5 - centreY);
      if (distance >= inner && distance <= outer) colours.push(labAt(pixels, x, y));
    }
  }
  return [0, 1, 2].map((axis) => mean(colours.map((colour) => colour[axis])));
}
