import type { Patch, LinearImage } from "@/lib/develop/linear-image";
import { levelsOf } from "@/lib/develop/raw/levels";
import { mirrorSamples } from "@/lib/develop/raw/mirror-samples";
import { binnedSksl, demosaicSksl, linearRawSksl } from "@/lib/develop/raw/raw-shaders";
import { linearizationTexture, shadingTexture } from "@/lib/develop/raw/raw-tables";
import type { Source } from "@/lib/develop/types";
import { filmBalance } from "@/lib/film/film-balance";
import { handOver, imageOf, type Pixels } from "@/lib/gpu/pixels";
import { exactly, type MakeShader } from "@/lib/gpu/shaders";
import { clamped } from "@/lib/gpu/skia-tools";
import type { SkiaApi } from "@/lib/gpu/types";
import { intersect, type Rect } from "@/lib/model/geometry";
import type { WhiteBalance } from "@/lib/model/white-balance";
import { parseDng } from "@/lib/raw/parse-dng";
import type { Unpacker } from "@/lib/raw/pooled-unpacker";

/** How far the shaders read around each pixel. */
const APRON = 2;
/** Sizes are rounded up to this, so that Skia can reuse one tile's texture for the next. */
const SIZE_STEP = 16;
/** Every shader is handed both tables, but reads only those that the file has. */
const NO_SHADING = { width: 1, height: 1, gains: Float32Array.of(1, 1, 1, 1) };
const NO_TABLE = Uint16Array.of(0);

export function rawImage(
  { skia, makeShader, unpacker }: { skia: SkiaApi; makeShader: MakeShader; unpacker: Unpacker },
  source: Source,
  balance: WhiteBalance | null,
): LinearImage {
  const dng = parseDng(source.bytes);
  const { activeArea: area, channels } = dng;
  const colour = dng.colour(balance);
  const lighting = { balancedFor: dng.colour(null).balance, metered: source.lighting.metered };
  const levels = levelsOf(dng);

  // Patches start on a red sample, so that the shaders see every mosaic as RGGB.
  const red = dng.cfa?.indexOf(0) ?? 0;
  const order = [0, 1, 2, 3].map((site) => site ^ red);
  const corrections = { shaded: dng.shading !== null, hasTable: levels.table !== null };
  const shading = shadingTexture(dng.shading ?? NO_SHADING, order);
  const table = linearizationTexture(levels.table ?? NO_TABLE);
  const gridX = (shading.texture.width - 1) / area.width;
  const gridY = (shading.texture.height - 1) / area.height;
  const texture = (pixels: Pixels, sample = exactly) => handOver(imageOf(skia, pixels), sample);

  async function patch(sksl: string, wanted: Rect): Promise<Patch> {
    const x = wanted.x - APRON - ((wanted.x ^ red) & 1);
    const y = wanted.y - APRON - ((wanted.y ^ (red >> 1)) & 1);
    const roundUp = (length: number) => SIZE_STEP * Math.ceil((length + 2 * APRON + 1) / SIZE_STEP);
    const rect = { x, y, width: roundUp(wanted.width), height: roundUp(wanted.height) };
    const stored = { ...rect, x: area.x + x, y: area.y + y };
    const samples = await unpacker.unpackRegion(source.bytes, dng, intersect(stored, area));
    const data = new Uint8Array(mirrorSamples(levels.prepare(samples), stored, channels).buffer);

    const light = makeShader(sksl, {
      uniforms: {
        black: order.map((site) => levels.black[site]),
        scale: order.map((site) => levels.scale[site]),
        balance: colour.neutral.map((value) => 1 / value),
        toShadingGrid: [gridX, gridY, x * gridX + 0.5, y * gridY + 0.5],
        shadingRange: shading.range,
      },
      children: [
        texture({ width: (rect.width * channels) / 2, height: rect.height, data }),
        texture(shading.texture, clamped),
        texture(table),
      ],
    });
    return { rect, light };
  }

  return {
    isRaw: true,
    crop: dng.crop,
    orientation: dng.orientation,
    ...(dng.cfa
      ? {
          patch: (rect) => patch(demosaicSksl(corrections), rect),
          binnedPatch: (rect) => patch(binnedSksl(corrections), rect),
        }
      : { patch: (rect) => patch(linearRawSksl(corrections), rect) }),
    toScene: (stockId) => {
      const film = stockId ? dng.colour(filmBalance(stockId, balance, lighting)) : colour;
      const gain = (column: number) =>
        (2 ** dng.baselineEv * colour.neutral[column]) / film.neutral[column];
      return film.toSrgb.map((value, index) => value * gain(index % 3));
    },
    dispose: () => {},
  };
}
