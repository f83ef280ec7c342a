import type { SkImage } from "@shopify/react-native-skia";

import type { Checkpoint } from "@/lib/common/job-queue";
import type { Scene } from "@/lib/film/scene";
import type { Jpeg } from "@/lib/gpu/types";
import type { Framing } from "@/lib/model/framing";
import type { Orientation, Rect, Size } from "@/lib/model/geometry";
import type { Look } from "@/lib/model/look";
import type { Lighting, WhiteBalance } from "@/lib/model/white-balance";

/** Display-referred pixels: a camera frame or a decoded still. */
export interface DisplayImage {
  image: SkImage;
  orientation: Orientation;
  lighting: Lighting;
}

/** A stored picture. The format is recognised from its bytes. */
export interface Source {
  bytes: Uint8Array;
  /** Where the platform's own decoder can find the same bytes, for HEIC. */
  uri: string | null;
  /** A DNG's own as-shot balance replaces `balancedFor`. */
  lighting: Lighting;
}

/** A screen-sized copy of the scene that can be printed again and again at frame rate. */
export interface PreviewScene extends Size {
  /** Whether it follows a viewfinder's frame or the camera's tone mapping, which fill below 0 undoes. */
  isDodged: boolean;
  /** What a look with no balance of its own is balanced for. */
  shotBalance: WhiteBalance;
  /** A worklet. The light depends on the look's balance, its fill and, for tungsten film, its stock. */
  scene(look: Look): Scene;
  dispose(): void;
}

export interface PrintOptions {
  /** Only these pixels of the print are made. */
  part?: Rect;
  /** Called before each tile, once the GPU has drawn the last. */
  checkpoint?: Checkpoint;
}

/**
 * An opened picture. A screen picture and a thumbnail share one pass over the file. A UserError is
 * always a fault of the file. Dispose it promptly: it may hold the whole picture.
 */
export interface Negative {
  /** Upright and cropped, at full resolution. */
  size: Size;
  isRaw: boolean;
  /** An sRGB JPEG with no metadata, never larger than `size`. A null `longEdge` is full size. */
  print(look: Look, longEdge: number | null, options?: PrintOptions): Promise<Jpeg>;
  /** Outlives this negative. */
  preview(longEdge: number): Promise<PreviewScene>;
  dispose(): void;
}

/** The camera's own picture at the shutter, upright and cropped as the photo is, with no look. */
export interface ViewfinderFrame {
  source: Source;
  /** The stops that the viewfinder multiplied it by. */
  gainEv: number;
}

export interface Darkroom {
  /**
   * Rejects with a UserError that says why a file cannot be developed. Given a frame that can be
   * read, the picture takes its brightness from that and not from `framing.gainEv`.
   */
  open(source: Source, framing: Framing, frame?: ViewfinderFrame | null): Promise<Negative>;
}
