import { drawnResolution } from "@/lib/develop/drawn-resolution";
import type { DrawnResolution, Resolution } from "@/lib/develop/linear-image";
import { HALVE_SKSL } from "@/lib/develop/scene/packed-light";
import { handOver } from "@/lib/gpu/pixels";
import { exactly, placed } from "@/lib/gpu/shaders";
import { NEAREST } from "@/lib/gpu/skia-enums";
import {
  compose,
  enclose,
  halved,
  intersect,
  inverse,
  type Rect,
  shift,
} from "@/lib/model/geometry";

import type { Smoothing } from "./noise-plan";
import { refineSksl, smoothSksl } from "./noise-shaders";
import type { Sensor } from "./sensor";

/** Regions that start on even pixels share one grid when they are halved, and so show no seams. */
function fromEvenCorner({ x, y, width, height }: Rect): Rect {
  return { x: x & ~1, y: y & ~1, width: width + (x & 1), height: height + (y & 1) };
}

/** The same light without its noise, which is removed from each region as it is asked for. */
export function denoised(sensor: Sensor, smoothing: Smoothing, noisy: Resolution): DrawnResolution {
  const { toImage, bounds } = noisy;
  const uniforms = { ...sensor.uniforms, ...smoothing.uniforms };

  return drawnResolution("denoised", toImage, bounds, async (renderer, rect) => {
    const { skia, makeShader, drawIntermediate } = renderer;
    const outer = fromEvenCorner(intersect(enclose(rect, smoothing.reach), bounds));
    const outerToImage = compose(toImage, shift(outer));
    const region = await noisy.region(renderer, outer);
    const toOuter = compose(inverse(shift(outer)), shift(region.rect));
    const borrowed = [region.read((image) => placed(skia, image, NEAREST, toOuter))];

    try {
      const size = halved(outer);
      const smoothed = smoothing.rounds.reduce(
        (image, round, index) => {
          const tables = sensor.tables(compose(outerToImage, [2, 0, 0, 0, 2, 0]));
          const shader = makeShader(smoothSksl(sensor), {
            uniforms: { ...uniforms, ...round },
            children: [...tables, handOver(image, exactly)],
          });
          return drawIntermediate(`smoothed ${index}`, size, shader);
        },
        drawIntermediate("halved", size, makeShader(HALVE_SKSL, { borrowed })),
      );
      return makeShader(refineSksl(sensor), {
        uniforms,
        borrowed,
        children: [...sensor.tables(outerToImage), handOver(smoothed, exactly)],
        place: shift(outer),
      });
    } finally {
      borrowed[0].dispose();
    }
  });
}
