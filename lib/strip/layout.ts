import type { StripDesign } from "@/lib/library/types";
import type { Rect, Size } from "@/lib/model/geometry";

// In pixels of the saved picture. Frames are square, which takes as little from an upright photo
// as from a sideways one, and the whole strip stays inside any viewer's 4096-pixel texture.
const MARGIN = 54;
export const FRAME_SIDE = 792;
export const FRAME_RADIUS = 10;
const CAPTION_HEIGHT = 132;
const DATE_HEIGHT = 120;

/** A frame of the preview is about 130 points wide, at up to three pixels to the point. */
export const PREVIEW_SIDE = FRAME_SIDE / 2;

export const STRIP_PAPERS: Record<
  StripDesign["paper"],
  Record<"paper" | "ink" | "dateInk", string>
> = {
  white: { paper: "#F8F6F1", ink: "#1E1C1A", dateInk: "#66615A" },
  black: { paper: "#141414", ink: "#F2EFE8", dateInk: "#B3AEA5" },
};

export interface StripLayout extends Size {
  rows: { frame: Rect; caption: Rect }[];
  date: Rect;
}

/** Frames sit close together, as a booth prints them, unless any of them needs room for a caption. */
export function stripLayout({ frames }: Pick<StripDesign, "frames">): StripLayout {
  const gap = frames.some(({ caption }) => caption.trim()) ? CAPTION_HEIGHT : MARGIN;
  const band = (y: number, height: number) => ({ x: MARGIN, y, width: FRAME_SIDE, height });
  const top = (position: number) => MARGIN + position * (FRAME_SIDE + gap);
  return {
    width: FRAME_SIDE + 2 * MARGIN,
    height: top(frames.length) + DATE_HEIGHT + MARGIN,
    rows: frames.map((_, position) => ({
      frame: band(top(position), FRAME_SIDE),
      caption: band(top(position) + FRAME_SIDE, gap),
    })),
    date: band(top(frames.length), DATE_HEIGHT),
  };
}

/** The square of a picture that a frame shows. `offset` runs from 0 to 1 along the longer side. */
export function frameCrop({ width, height }: Size, offset: number): Rect {
  const side = Math.min(width, height);
  return { x: (width - side) * offset, y: (height - side) * offset, width: side, height: side };
}
