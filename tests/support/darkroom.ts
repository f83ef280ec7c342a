import { createDarkroom, type DarkroomParts } from "@/lib/develop/darkroom";
import { skiaStill } from "@/lib/develop/still/skia-still";
import { createTilePrinter } from "@/lib/develop/tile-renderer";
import type { Source } from "@/lib/develop/types";
import { jpegEncoder } from "@/lib/gpu/image-encoder";
import { openGpuContext } from "@/lib/gpu/open-gpu-context";
import { blankPixels, imageOf, pastePixels, type Pixels, rgbaInfo } from "@/lib/gpu/pixels";
import type { SkiaApi } from "@/lib/gpu/types";
import type { Framing } from "@/lib/model/framing";
import { defaultLook, type Look } from "@/lib/model/look";
import { DAYLIGHT } from "@/lib/model/white-balance";
import { unpackRegion } from "@/lib/raw/unpack-region";
import { plainPrinter } from "@/scripts/developer/plain-printer";

import { loadSkia } from "./skia";

export const AS_SHOT: Framing = { zoom: 1, mirrored: false, gainEv: 0, balance: null };

export const sourceOf = (bytes: Uint8Array, lighting = DAYLIGHT): Source => ({
  bytes,
  uri: null,
  lighting,
});

/** Premultiplied, as every GPU surface is. `Surface.Make` is not, and would spoil packed light. */
function memorySurface(skia, { width, height }, colorSpace) {
  const memory = CanvasKit.Malloc(Uint8Array, width * height * 4);
  const colorType = CanvasKit.ColorType.RGBA_8888;
  const info = { width, height, colorType, alphaType: CanvasKit.AlphaType.Premul, colorSpace };
  const surface = skia.Surface.Make(1, 1);
  surface.dispose();
  surface.ref = CanvasKit.MakeRasterDirectSurface(info, memory, width * 4);
  // A phone's ordinary surfaces have no colour space, so a snapshot reaches them unconverted.
  surface.makeImageSnapshot = () =>
    imageOf(skia, { width, height, data: memory.toTypedArray().slice() });
  surface.dispose = () => {
    surface.ref.delete();
    CanvasKit.Free(memory);
  };
  return surface;
}

/** Skia on the CPU, with offscreen surfaces that treat colour as a phone's do. */
export async function phoneSkia(): Promise<SkiaApi> {
  const skia = await loadSkia();
  const { SRGB, DISPLAY_P3 } = CanvasKit.ColorSpace;
  const MakeOffscreen = (width, height, options) =>
    memorySurface(
      skia,
      { width, height },
      options?.colorSpace === "display-p3" ? DISPLAY_P3 : SRGB,
    );
  return { ...skia, Surface: Object.assign(Object.create(skia.Surface), { MakeOffscreen }) };
}

/** The phone's own parts, drawing on the CPU and unpacking on this thread. HEIC is refused. */
export async function nodeParts(): Promise<DarkroomParts> {
  const skia = await phoneSkia();
  return {
    skia,
    unpacker: { unpackRegion: async (...request) => unpackRegion(...request) },
    openStill: async (_, decoding) => skiaStill(skia, decoding),
    openGpuContext: () => openGpuContext(skia),
    createPrinter: (makeSurface) => createTilePrinter(skia, makeSurface),
    makeEncoder: (size) => jpegEncoder(skia, size, 92),
  };
}

/** A real Darkroom. It takes seconds per megapixel, so keep pictures small. */
export async function nodeDarkroom(changes: Partial<DarkroomParts> = {}) {
  return createDarkroom({ ...(await nodeParts()), ...changes });
}

/** Makes a print's `bytes` its RGBA pixels, with no JPEG loss. */
export function losslessEncoder(size) {
  const pixels = blankPixels(size);
  return {
    paste: (data, at) => pastePixels(pixels, data, at),
    encode: async () => pixels.data,
    dispose() {},
  };
}

const darkrooms = {};

interface Developing extends Partial<Framing> {
  /** Without one, the result is the plain scene, clipped and sRGB-encoded. */
  look?: Look;
  /** For a picture with no film. */
  fill?: number;
  longEdge?: number;
  /** The viewfinder's frame, to be matched. */
  frame?: Uint8Array;
}

/** Develops a file to exact pixels. */
export async function develop(bytes: Uint8Array, options: Developing = {}): Promise<Pixels> {
  const { look, fill = 0, longEdge = null, frame, ...framing } = options;
  const skia = await loadSkia();
  const darkroom = await (darkrooms[look ? "film" : "plain"] ??= nodeDarkroom({
    makeEncoder: losslessEncoder,
    ...(look ? {} : { createPrinter: () => plainPrinter(skia) }),
  }));
  const negative = await darkroom.open(
    sourceOf(bytes),
    { ...AS_SHOT, ...framing },
    frame && { source: sourceOf(frame), gainEv: framing.gainEv ?? 0 },
  );
  try {
    const print = await negative.print(
      look ?? { ...defaultLook("daylight-200", 0), fill },
      longEdge,
    );
    return { width: print.width, height: print.height, data: print.bytes };
  } finally {
    negative.dispose();
  }
}

/** The sRGB pixels of a JPEG or PNG. */
export async function decodePicture(bytes: Uint8Array): Promise<Pixels> {
  const skia = await loadSkia();
  const image = skia.Image.MakeImageFromEncoded(skia.Data.fromBytes(bytes));
  const size = { width: image.width(), height: image.height() };
  const data = image.readPixels(0, 0, rgbaInfo(size));
  image.dispose();
  return { ...size, data };
}
