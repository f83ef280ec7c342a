import { characterCount, MAX_CAPTION_LENGTH } from "@/lib/library/text-limits";
import type { StripDesign } from "@/lib/library/types";

export const POSITIONS = [0, 1, 2, 3];
export const CENTRED = 0.5;

export function newDraft(photoIds: string[], now: number): StripDesign {
  return {
    paper: "white",
    stockId: null,
    showDate: true,
    dateValue: now,
    frames: POSITIONS.map((position) => ({
      photoId: photoIds[position] ?? null,
      caption: "",
      offset: CENTRED,
    })),
  };
}

export function withFrame(
  draft: StripDesign,
  position: number,
  change: Partial<StripDesign["frames"][number]>,
): StripDesign {
  const frames = draft.frames.map((frame, at) =>
    at === position ? { ...frame, ...change } : frame,
  );
  return { ...draft, frames };
}

export function emptyPositions({ frames }: StripDesign): number[] {
  return POSITIONS.filter((position) => frames[position].photoId === null);
}

export const hasCaptions = ({ frames }: StripDesign) =>
  frames.some(({ caption }) => caption.trim() !== "");

export const captionsFit = ({ frames }: StripDesign) =>
  frames.every(({ caption }) => characterCount(caption) <= MAX_CAPTION_LENGTH);

/** Adds a photo to those picked, or takes it out. At the limit it takes the place of the last. */
export function togglePick(picked: string[], id: string, limit: number): string[] {
  if (picked.includes(id)) return picked.filter((other) => other !== id);
  return [...picked.slice(0, limit - 1), id];
}
