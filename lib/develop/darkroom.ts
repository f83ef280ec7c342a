import { bestEffort } from "@/lib/common/best-effort";
import { createGpuJobs } from "@/lib/develop/gpu-jobs";
import type { LinearImage } from "@/lib/develop/linear-image";
import { exposureGap } from "@/lib/develop/match-exposure";
import { createNegative, type MeteredNegative } from "@/lib/develop/negative";
import { rawImage } from "@/lib/develop/raw/raw-image";
import { checkStill } from "@/lib/develop/still/check-still";
import type { Still } from "@/lib/develop/still/still";
import { stillImage } from "@/lib/develop/still/still-image";
import type { TileRendererParts } from "@/lib/develop/tile-renderer";
import type { View } from "@/lib/develop/tiles";
import type { Darkroom, Source, ViewfinderFrame } from "@/lib/develop/types";
import { createShaderMaker, type MakeShader } from "@/lib/gpu/shaders";
import type { ImageEncoder, SkiaApi } from "@/lib/gpu/types";
import type { Framing } from "@/lib/model/framing";
import { mirrorOrientation, type Size } from "@/lib/model/geometry";
import { isDng } from "@/lib/raw/parse-dng";
import type { Unpacker } from "@/lib/raw/pooled-unpacker";

/** What differs between a phone, a browser and a script. */
export interface DarkroomParts extends TileRendererParts {
  unpacker: Unpacker;
  openStill(skia: SkiaApi, makeShader: MakeShader, source: Source): Promise<Still>;
  makeEncoder(size: Size): ImageEncoder;
}

function frameView(image: LinearImage, { zoom, mirrored }: Framing): View {
  const { crop, orientation } = image;
  const width = Math.max(1, Math.round(crop.width / zoom));
  const height = Math.max(1, Math.round(crop.height / zoom));
  const x = crop.x + Math.floor((crop.width - width) / 2);
  const y = crop.y + Math.floor((crop.height - height) / 2);
  return {
    image,
    crop: { x, y, width, height },
    orientation: mirrored ? mirrorOrientation(orientation) : orientation,
  };
}

/** Use it from one thread. Any number of callers may share it: their jobs take turns. */
export function createDarkroom(parts: DarkroomParts): Darkroom {
  const { skia, unpacker, makeEncoder } = parts;
  const makeShader = createShaderMaker(skia);
  const jobs = createGpuJobs(parts);

  async function openImage(source: Source, { balance }: Framing): Promise<LinearImage> {
    if (isDng(source.bytes)) return rawImage({ skia, makeShader, unpacker }, source, balance);
    checkStill(source.bytes);
    const still = await parts.openStill(skia, makeShader, source);
    return stillImage(makeShader, still, source.lighting, balance);
  }

  async function open(source: Source, framing: Framing): Promise<MeteredNegative> {
    const view = frameView(await openImage(source, framing), framing);
    return createNegative({ skia, makeShader, jobs, makeEncoder }, view, framing.gainEv);
  }

  async function match(negative: MeteredNegative, framing: Framing, frame: ViewfinderFrame) {
    const seen = await open(frame.source, { ...framing, zoom: 1 });
    const both = await Promise.all([negative.luminance(), seen.luminance()]).finally(seen.dispose);
    negative.setGain(exposureGap(...both) + frame.gainEv);
  }

  return {
    async open(source, framing, frame) {
      const negative = await open(source, framing);
      if (frame) await bestEffort("match the viewfinder's frame", match(negative, framing, frame));
      return negative;
    },
  };
}
