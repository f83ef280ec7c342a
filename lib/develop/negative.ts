import type { ImageEncoder } from "@/lib/gpu/types";
import type { Framing } from "@/lib/model/framing";
import {
  confine,
  enclose,
  fitLongEdge,
  mirrorOrientation,
  orientedSize,
  type Size,
} from "@/lib/model/geometry";

import type { GpuJobs } from "./gpu-jobs";
import type { LinearImage } from "./linear-image";
import { createPreviewScene } from "./preview-scene";
import { printView } from "./print-view";
import { createSceneLoader } from "./scene-loader";
import { TILE } from "./tile-renderer";
import { split, storeTiles } from "./tiles";
import type { Reference } from "./tone/match-frame";
import type { Negative } from "./types";
import type { View } from "./view";

/** The long edge of the smallest copy that the printer reads to make its glow map. */
const SMALLEST_GLOW_EDGE = 320;

export interface NegativeTools {
  jobs: GpuJobs;
  makeEncoder(size: Size): ImageEncoder;
}

export function viewOf(
  { crop, orientation, warp }: LinearImage,
  { zoom, mirrored }: Pick<Framing, "zoom" | "mirrored">,
): View {
  const width = Math.max(1, Math.round(crop.width / zoom));
  const height = Math.max(1, Math.round(crop.height / zoom));
  const x = crop.x + Math.floor((crop.width - width) / 2);
  const y = crop.y + Math.floor((crop.height - height) / 2);
  return {
    crop: { x, y, width, height },
    orientation: mirrored ? mirrorOrientation(orientation) : orientation,
    warp,
  };
}

/** `seen` is the viewfinder's frame at `meteringSize`, if there is one to match. */
export function createNegative(
  { jobs, makeEncoder }: NegativeTools,
  image: LinearImage,
  view: View,
  framing: Framing,
  seen: Reference | null,
): Negative {
  const size = orientedSize(view.crop, view.orientation);
  const isDodged = seen !== null || image.gainTable !== null;
  const scenes = createSceneLoader(image, view, framing, seen);

  return {
    size,
    isRaw: image.isRaw,

    print: (look, longEdge, { part: wanted, checkpoint } = {}) =>
      jobs.run(async (renderer) => {
        const frame = fitLongEdge(size, longEdge ?? Infinity);
        const whole = { x: 0, y: 0, ...frame };
        const part = wanted ? confine(enclose(wanted), whole) : whole;
        // Parts are asked for at one size after another, which can all share the finest light.
        const edge = wanted ? Infinity : (longEdge ?? Infinity);
        const prepared = await scenes.load(renderer, edge, isDodged || look.fill > 0);
        const encoder = makeEncoder(part);
        try {
          await printView(renderer, { ...prepared, view, look, frame, part }, encoder);
          return { width: part.width, height: part.height, bytes: await encoder.encode() };
        } finally {
          prepared.setup.tones?.image.dispose();
          encoder.dispose();
        }
      }, checkpoint),

    preview: (longEdge) =>
      jobs.run(async (renderer) => {
        const prepared = await scenes.load(renderer, longEdge, true);
        const frame = fitLongEdge(size, longEdge);
        const levels = [await prepared.light.pack(renderer, frame)];
        for (
          let edge = SMALLEST_GLOW_EDGE;
          edge < 0.75 * Math.max(frame.width, frame.height);
          edge *= 2
        ) {
          const map = fitLongEdge(size, edge);
          const tiles = split({ x: 0, y: 0, ...map }, TILE).map((rect) => ({
            rect,
            light: async () => prepared.light.forBlurring(renderer, map),
          }));
          levels.splice(1, 0, await storeTiles(renderer, map, tiles));
        }
        return createPreviewScene(renderer.skia, levels, prepared.setup, isDodged);
      }),

    // Work that was asked for earlier still finishes.
    dispose: () =>
      void jobs.settled().then(() => {
        scenes.dispose();
        image.dispose();
      }),
  };
}
