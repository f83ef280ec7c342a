import type { DarkroomParts } from "@/lib/develop/darkroom";
import { openStill } from "@/lib/develop/still/open-still";
import { createTilePrinter } from "@/lib/develop/tile-renderer";
import { jpegEncoder } from "@/lib/gpu/image-encoder";
import { openGpuContext } from "@/lib/gpu/open-gpu-context";
import type { SkiaApi } from "@/lib/gpu/types";
import { createUnpacker } from "@/lib/raw/unpacker";

/** High enough that fine grain survives. */
const JPEG_QUALITY = 92;

/** The parts of a darkroom on the phone or in the browser that this bundle was built for. */
export function platformParts(skia: SkiaApi): DarkroomParts {
  return {
    skia,
    unpacker: createUnpacker(),
    openStill,
    openGpuContext: () => openGpuContext(skia),
    createPrinter: (makeSurface) => createTilePrinter(skia, makeSurface),
    makeEncoder: (size) => jpegEncoder(skia, size, JPEG_QUALITY),
  };
}
