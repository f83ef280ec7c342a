import type { Skia, SkSurface } from "@shopify/react-native-skia";

import type { Rect, Size } from "@/lib/model/geometry";

export type SkiaApi = typeof Skia;

/** Makes an 8-bit surface whose snapshots can be drawn on the target canvas with no readback. */
export type MakeSurface = (size: Size) => SkSurface;

/** A GPU context. Dispose its surfaces and their snapshots before it. */
export interface GpuContext {
  makeSurface: MakeSurface;
  /** Waits for what has been flushed, where the GPU can be asked without blocking. */
  finished(): Promise<void>;
  dispose(): void;
}

export interface Jpeg extends Size {
  bytes: Uint8Array;
}

/** A whole picture in main memory, put together from tiles of opaque RGBA and then encoded. */
export interface ImageEncoder {
  paste(data: Uint8Array, at: Rect): void;
  encode(): Promise<Uint8Array>;
  dispose(): void;
}
