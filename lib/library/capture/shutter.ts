import { createStore, type StoreApi } from "zustand/vanilla";

import { bestEffort } from "@/lib/common/best-effort";
import { UserError } from "@/lib/common/user-error";
import { capture } from "@/lib/library/capture/capture";
import type { RawGuard } from "@/lib/library/capture/raw-guard";
import type { Context } from "@/lib/library/context";
import { toPhoto, unedited } from "@/lib/library/photos/photo-records";
import type { Renders } from "@/lib/library/renders/renders";
import { readSettings } from "@/lib/library/settings";
import type { Backlog, Capture, CaptureRequest } from "@/lib/library/types";

/** Each waiting shot may hold a whole RAW in memory. */
export const MAX_BACKLOG = 10;

/** Takes shots, and keeps track of those that are not stored yet. */
export function createShutter(context: Context, guard: RawGuard, renders: Renders) {
  const backlog: StoreApi<Backlog> = createStore<Backlog>(() => ({ waiting: 0, full: false }));
  const arriving = new Map<string, Promise<unknown>>();
  const publish = () =>
    backlog.setState({ waiting: arriving.size, full: arriving.size >= MAX_BACKLOG });

  async function store(id: string, request: CaptureRequest, confirm: () => void) {
    const row = await capture(context, guard, id, request, confirm);
    renders.prepare(id);
    context.changed();
    const settings = row.isRaw ? null : await bestEffort("read settings", readSettings(context));
    const showRawNotice = Boolean(settings?.rawEnabled && !settings.rawNoticeShown && !row.note);
    return { photo: toPhoto(unedited(row)), showRawNotice };
  }

  function start(id: string, request: CaptureRequest, confirm: () => void) {
    if (backlog.getState().full) {
      return Promise.reject(new UserError("Earlier shots are still being saved. Wait a moment."));
    }
    const release = renders.hold();
    const stored = store(id, request, confirm).finally(() => {
      arriving.delete(id);
      publish();
      release();
    });
    arriving.set(id, Promise.allSettled([stored]));
    publish();
    return stored;
  }

  return {
    backlog,

    capture(request: CaptureRequest): Capture {
      const photoId = context.newId();
      let confirm!: () => void;
      const early = new Promise<void>((resolve) => (confirm = resolve));
      const stored = start(photoId, request, confirm);
      const confirmed = Promise.race([early, stored.then(confirm)]);
      // Both reject with the same error, so a caller need only handle one of them.
      void Promise.allSettled([confirmed]);
      return { photoId, confirmed, stored };
    },

    /** Resolves once none of these photos is still being stored. */
    arrival: (ids: (string | null)[]) => Promise.all(ids.map((id) => id && arriving.get(id))),
  };
}
