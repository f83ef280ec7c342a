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
/** A reducer averages before it recovers highlights, so below this it would dim small lamps. */
const MIN_REDUCED_EDGE = 1200;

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
 * The `edge` of the light that a print of `longEdge` is made from, or Infinity for all of its detail.
 * Prints so small that being shrunk twice does not soften them share the overview.
 */
export function edgeToLoad({ reducer }: LinearImage, { crop }: View, longEdge: number): number {
  const edge = longEdge > OVERVIEW_EDGE / 2 ? longEdge : OVERVIEW_EDGE;
  const width = Math.max(crop.width, crop.height) / edge;
  return edge >= MIN_REDUCED_EDGE && reducer?.suits(width) ? edge : Infinity;
}

/**
 * Reads a file once and keeps its light, packed, in main memory. Only a print that needs more detail
 * than that has reads the file again. Nothing here belongs to one GPU context.
 */
export async function loadLight(
  loader: TileRenderer,
  image: LinearImage,
  view: View,
  edge = Infinity,
) {
  const { full, reduced, pedestal } = await (image.reducer && edge < Infinity
    ? image.reducer.develop(loader, view.crop, fitLongEdge(view.crop, edge))
    : image.develop(loader, warpSource(view.warp, view.crop)));
  const sources = [full, reduced].filter((source) => source !== null);
  const overview = reduced?.whole ? reduced : await shrink(loader, view, sources);
  if (overview !== reduced) sources.push(overview);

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
