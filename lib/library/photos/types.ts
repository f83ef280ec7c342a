import type { StockId } from "@/constants/stocks";
import type { PreviewScene } from "@/lib/develop/types";
import type { Page } from "@/lib/library/paging";
import type { RenderSize } from "@/lib/library/paths";
import type { PhotoFormat } from "@/lib/model/formats";
import type { Size } from "@/lib/model/geometry";
import type { Look } from "@/lib/model/look";
import type { LocalTime } from "@/lib/system/dates";

/** Everything in the library has one date. It is shown as `date` and sorted by `createdAt`. */
export interface Dated {
  date: LocalTime;
  /** The same moment in milliseconds. */
  createdAt: number;
}

/** Its date is when it was taken. */
export interface Photo extends Dated, Size {
  id: string;
  /** Whether the original is a DNG. */
  isRaw: boolean;
  /** What the picture is made from, as the word to show. */
  format: PhotoFormat;
  source: "camera" | "imported";
  captureLook: Look;
  /** The current edit, or the capture look when there is none. */
  look: Look;
  /** Changes whenever the picture does. */
  revision: string;
  /** Set when a smaller picture stands in for an original that did not develop or was never stored. */
  standIn: "undeveloped" | "no-original" | null;
  /** Why the picture is not made from the original, in words for the user. */
  note: string | null;
}

export type RollItem = Dated & { id: string } & (
    | { kind: "photo"; revision: string; stockId: StockId; hasEntry: boolean; isStandIn: boolean }
    | { kind: "strip" }
  );

export interface RenderHints {
  /** Spares each cell of a list its own trip to the database. */
  revision?: string;
  /** Abort it once nobody is waiting, so that pictures which are on screen go first. */
  signal?: AbortSignal;
  /** Given an older or rougher picture to show while the render is made, if there is one. */
  onInterim?(uri: string): void;
}

export interface Photos {
  importPhoto(uri: string): Promise<Photo>;
  roll(cursor: string | null): Promise<Page<RollItem>>;
  /** Waits for a capture of that id that is still being stored. */
  photo(id: string): Promise<Photo | null>;
  /** The address of the cached render, developing it first if it is not there. */
  render(photoId: string, size: RenderSize, hints?: RenderHints): Promise<string>;
  /** As `render`, but gives up the cached picture and tries the original even if it has failed. */
  developAgain(photoId: string, size: RenderSize): Promise<string>;
  /** A JPEG of a photo with any look. It is larger than asked when that saves developing it. */
  print(photoId: string, look: Look, longEdge: number): Promise<Uint8Array>;
  preview(photoId: string, longEdge: number): Promise<PreviewScene>;
  /** Null resets to the capture look. */
  saveEdit(photoId: string, look: Look | null): Promise<void>;
  deletePhotos(ids: string[]): Promise<void>;
}
