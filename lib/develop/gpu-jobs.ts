import { reportError } from "@/lib/common/error-log";
import { type Checkpoint, Postponed } from "@/lib/common/job-queue";
import { createMutex } from "@/lib/common/mutex";
import { UserError } from "@/lib/common/user-error";
import { createShaderMaker } from "@/lib/gpu/shaders";

import { openTileRenderer, type TileRenderer, type TileRendererParts } from "./tile-renderer";

/** Work that takes turns in the order given, which also bounds its memory. */
export interface GpuJobs {
  /** Nothing is kept on the GPU between jobs, so one that fails is tried again on new surfaces. */
  run<Result>(
    job: (renderer: TileRenderer) => Promise<Result>,
    checkpoint?: Checkpoint,
  ): Promise<Result>;
  /** Resolves once every job given so far has ended, well or badly. */
  settled(): Promise<void>;
}

export function createGpuJobs(parts: TileRendererParts): GpuJobs {
  const makeShader = createShaderMaker(parts.skia);
  const inTurn = createMutex();
  let renderer: TileRenderer | null = null;

  return {
    run(job, checkpoint) {
      const attempt = async () => {
        await parts.untilGpuIsAllowed?.();
        renderer ??= openTileRenderer(parts, makeShader);
        return job({ ...renderer, checkpoint }).finally(renderer.trim);
      };
      const retry = (error: unknown) => {
        if (error instanceof UserError || error instanceof Postponed) throw error;
        reportError("Developing failed and was tried again", error);
        const failed = renderer;
        renderer = null;
        failed?.dispose();
        return attempt();
      };
      return inTurn(() => attempt().catch(retry));
    },
    settled: () => inTurn(async () => {}),
  };
}
