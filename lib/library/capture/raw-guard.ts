import type { Camera, CaptureOptions, Shot } from "@/lib/camera/types";
import { bestEffort } from "@/lib/common/best-effort";
import { reportError } from "@/lib/common/error-log";
import type { Context } from "@/lib/library/context";
import { SHOOTING_RAW } from "@/lib/library/paths";
import { readSettings, writeSettings } from "@/lib/library/settings";

const FAILURES_BEFORE_PAUSE = 3;
const CRASHES_BEFORE_LASTING_PAUSE = 2;

const RESUME = "Switch RAW off and on again in Settings to try it now.";
const AFTER_FAILURES = `RAW capture keeps failing, so it is paused until the app is next opened. ${RESUME}`;
const AFTER_CRASH = `The app closed during a RAW shot, so RAW is paused until it is next opened. ${RESUME}`;
const AFTER_CRASHES = `The app has closed during more than one RAW shot, so RAW is paused. ${RESUME}`;

export type RawGuard = Awaited<ReturnType<typeof openRawGuard>>;

/** Decides whether RAW is worth trying, from how it has gone in this launch and the last. */
export async function openRawGuard(context: Context, endedAway: boolean) {
  const { files } = context;
  let crashes = (await bestEffort("read settings", readSettings(context)))?.rawCrashes ?? 0;
  let failures = 0;
  let pause: string | null = null;

  async function setCrashes(rawCrashes: number) {
    if (rawCrashes === crashes) return;
    crashes = rawCrashes;
    await writeSettings(context, { rawCrashes });
  }

  async function countCrash() {
    if ((await files.list(SHOOTING_RAW)).length === 0) return;
    if (!endedAway) {
      pause = AFTER_CRASH;
      await setCrashes(crashes + 1);
    }
    await files.remove(SHOOTING_RAW);
  }

  await bestEffort("note a crash during RAW capture", countCrash());
  if (crashes >= CRASHES_BEFORE_LASTING_PAUSE) pause = AFTER_CRASHES;

  /** Only a phone's camera can bring the app down. The mark is on disk before the camera is asked. */
  function watchForCrash(camera: Camera, photoId: string): () => void {
    if (camera.kind !== "phone") return () => {};
    const mark = `${SHOOTING_RAW}/${photoId}`;
    const marked = bestEffort("mark a RAW capture", files.mark(mark));
    return () => void marked.then(() => bestEffort("unmark a RAW capture", files.remove(mark)));
  }

  return {
    pause: () => pause,

    async resume() {
      failures = 0;
      pause = null;
      await setCrashes(0);
    },

    /** Asks the camera at once, and again in the fallback format the moment RAW fails. */
    async shoot(camera: Camera, options: CaptureOptions, photoId: string): Promise<Shot> {
      if (options.raw && pause === null && camera.state.getState().rawUnsupported === null) {
        const survived = watchForCrash(camera, photoId);
        try {
          const shot = await camera.capture(options);
          failures = 0;
          void bestEffort("note that RAW works", setCrashes(0));
          return shot;
        } catch (error) {
          reportError("RAW capture failed; retaking", error);
          if (++failures >= FAILURES_BEFORE_PAUSE) pause = AFTER_FAILURES;
        } finally {
          survived();
        }
      }
      return camera.capture({ ...options, raw: false });
    },
  };
}
