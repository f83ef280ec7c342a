import type { SkShader } from "@shopify/react-native-skia";

import { type Pixels } from "@/lib/gpu/pixels";
import { cropToFrame, fitLongEdge, inverse, type Size } from "@/lib/model/geometry";
import { transform } from "@/lib/model/matrix";

import type { LinearImage, Resolution, StoredResolution } from "./linear-image";
import { unpackLight } from "./scene/packed-light";
import { warpSource } from "./scene/warp";
import { storedResolution } from "./stored-resolution";
import type { TileRenderer } from "./tile-renderer";
import { storeTiles } from "./tiles";
import type { Metering } from "./tone/metering";
import { type View, viewForBlurring, viewTiles } from "./view";

/** Where half size is too large for one texture, or there is none, the overview is this long. */
const OVERVIEW_EDGE = 1440;

export type PictureLight = Awaited<ReturnType<typeof loadLight>>;

/** Shrinks the finest of `sources` that will do, the way up that it is stored and with no warp. */
async function shrink(
  renderer: TileRenderer,
  view: View,
  sources: Resolution[],
): Promise<StoredResolution> {
  const crop = warpSource(view.warp, view.crop);
  const size = fitLongEdge(crop, OVERVIEW_EDGE);
  const pixels = await storeTiles(
    renderer,
    size,
    viewTiles(renderer, { crop, orientation: 1, warp: null }, size, { sources }),
  );
  return storedResolution(renderer.skia, pixels, inverse(cropToFrame(crop, 1, size)));
}

/**
 * Reads a file once and keeps its light, packed, in main memory. Only a print that needs more detail
 * than that has reads the file again. Nothing here belongs to one GPU context.
 */
export async function loadLight(loader: TileRenderer, image: LinearImage, view: View) {
  const { full, half, pedestal } = await image.develop(loader, warpSource(view.warp, view.crop));
  const sources: Resolution[] = half ? [full, half] : [full];
  const overview = half?.whole ? half : await shrink(loader, view, sources);
  if (overview !== half) sources.push(overview);

  const pack = (renderer: TileRenderer, frame: Size): Promise<Pixels> =>
    storeTiles(renderer, frame, viewTiles(renderer, view, frame, { sources }));

  return {
    /** Finest first. */
    sources,
    pedestal,
    pack,

    /** The whole view in one shader, for a map that will be blurred. */
    forBlurring: ({ makeShader }: TileRenderer, map: Size): SkShader =>
      viewForBlurring(makeShader, view, map, overview),

    /** As shot, with no gain. */
    async meter(renderer: TileRenderer, size: Size): Promise<Metering> {
      const light = unpackLight((await pack(renderer, size)).data);
      const toSrgb = image.colour.toSrgb(null);
      for (let at = 0; at < light.length; at += 3) {
        light.set(
          transform(toSrgb, [
            light[at] - pedestal,
            light[at + 1] - pedestal,
            light[at + 2] - pedestal,
          ]),
          at,
        );
      }
      return { ...size, light };
    },

    dispose: overview.dispose,
  };
}
