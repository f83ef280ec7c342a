import { reportError } from "@/lib/common/error-log";
import { UserError } from "@/lib/common/user-error";
import type { ImageEncoder, SkiaApi } from "@/lib/gpu/types";
import { formatOf } from "@/lib/model/formats";
import type { Size } from "@/lib/model/geometry";
import type { Unpacker } from "@/lib/raw/pooled-unpacker";

import { createGpuJobs } from "./gpu-jobs";
import type { LinearImage } from "./linear-image";
import { createNegative, viewOf } from "./negative";
import { loadLight } from "./picture-light";
import { rawImage } from "./raw/raw-image";
import { meteringSize } from "./scene-loader";
import { type Decoding, planDecoding } from "./still/plan-decoding";
import type { Still } from "./still/still";
import { stillImage } from "./still/still-image";
import type { TileRendererParts } from "./tile-renderer";
import type { Reference } from "./tone/match-frame";
import type { Darkroom, Source, ViewfinderFrame } from "./types";

/** What differs between a phone, a browser and a script. */
export interface DarkroomParts extends TileRendererParts {
  unpacker: Unpacker;
  openStill(skia: SkiaApi, decoding: Decoding): Promise<Still>;
  makeEncoder(size: Size): ImageEncoder;
}

/** A damaged frame is left out. Any other failure may be temporary, so it is thrown. */
function ignoreDamage(error: unknown): null {
  if (!(error instanceof UserError)) throw error;
  reportError("The viewfinder's frame could not be matched", error);
  return null;
}

/** Use it from one thread. Any number of callers may share it: their jobs take turns. */
export function createDarkroom(parts: DarkroomParts): Darkroom {
  const { skia, unpacker, makeEncoder } = parts;
  const jobs = createGpuJobs(parts);

  async function openImage(source: Source): Promise<LinearImage> {
    const format = formatOf(source.bytes);
    if (format === "dng") return rawImage(skia, unpacker, source);
    const decoding = planDecoding(format, source.bytes, source.uri);
    return stillImage(await parts.openStill(skia, decoding), decoding.orientation, source.lighting);
  }

  async function meterFrame({ source, gainEv }: ViewfinderFrame, size: Size): Promise<Reference> {
    const image = await openImage(source);
    const metering = jobs.run(async (renderer) => {
      const light = await loadLight(renderer, image, viewOf(image, { zoom: 1, mirrored: false }));
      return light.meter(renderer, size).finally(light.dispose);
    });
    return { shown: await metering.finally(image.dispose), gainEv, isFrame: true };
  }

  return {
    async open(source, framing, frame) {
      const image = await openImage(source);
      const view = viewOf(image, framing);
      const seen = frame ? await meterFrame(frame, meteringSize(view)).catch(ignoreDamage) : null;
      return createNegative({ jobs, makeEncoder }, image, view, framing, seen);
    },
  };
}
