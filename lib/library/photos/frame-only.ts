import type { StoredFrame } from "@/drizzle/schema";
import { framePath } from "@/lib/library/paths";

const REASONS = {
  closed: "The app was closed before this shot was stored",
  failed: "The camera did not deliver this shot",
  full: "There was not enough storage for this shot",
};

/** A shot whose file never reached the disk. The viewfinder's frame serves as its original. */
export function frameOnly<Known extends { id: string }>(
  known: Known,
  frame: StoredFrame,
  reason: keyof typeof REASONS,
) {
  return {
    ...known,
    ...frame,
    frame,
    originalPath: framePath(known.id),
    isRaw: false,
    zoomCrop: 1,
    mirrored: false,
    flashFired: false,
    note: `${REASONS[reason]}, so the viewfinder's smaller picture was kept instead.`,
  };
}
