import { bestEffort } from "@/lib/common/best-effort";
import { UserError } from "@/lib/common/user-error";
import type { Arrivals } from "@/lib/library/capture/arrivals";
import { capture } from "@/lib/library/capture/capture";
import type { RawGuard } from "@/lib/library/capture/raw-guard";
import type { CaptureRequest, Shutter } from "@/lib/library/capture/types";
import type { Context } from "@/lib/library/context";
import { toPhoto, unedited } from "@/lib/library/photos/photo-records";
import type { Renders } from "@/lib/library/renders/renders";
import { readSettings, writeSettings } from "@/lib/library/settings";

export function createShutter(
  context: Context,
  renders: Renders,
  arrivals: Arrivals,
  guard: RawGuard,
): Shutter {
  async function store(id: string, request: CaptureRequest, confirm: () => void) {
    const row = await capture(context, guard, id, request, confirm);
    renders.prepare(id);
    context.changed();
    const settings = row.isRaw ? null : await bestEffort("read settings", readSettings(context));
    const showRawNotice = Boolean(settings?.rawEnabled && !settings.rawNoticeShown && !row.note);
    return { photo: toPhoto(unedited(row)), showRawNotice };
  }

  function start(id: string, request: CaptureRequest, confirm: () => void) {
    if (arrivals.backlog.getState().full) {
      return Promise.reject(new UserError("Earlier shots are still being saved. Wait a moment."));
    }
    const release = renders.hold();
    return arrivals.track(id, store(id, request, confirm).finally(release));
  }

  return {
    capture(request) {
      const photoId = context.newId();
      let confirm!: () => void;
      const early = new Promise<void>((resolve) => (confirm = resolve));
      const stored = start(photoId, request, confirm);
      const confirmed = Promise.race([early, stored.then(confirm)]);
      // Both reject with the same error, so a caller need only handle one of them.
      void Promise.allSettled([confirmed]);
      return { photoId, confirmed, stored };
    },
    backlog: arrivals.backlog,
    holdDeveloping: renders.hold,
    markRawNoticeSeen: () => writeSettings(context, { rawNoticeShown: true }),
    rawPause: async () => guard.pause(),
  };
}
