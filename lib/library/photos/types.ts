import type { StockId } from "@/constants/stocks";
import type { PreviewScene } from "@/lib/develop/types";
import type { BatchOptions, BatchOutcome } from "@/lib/library/batch";
import type { SideEffects } from "@/lib/library/delete-question";
import type { Page } from "@/lib/library/paging";
import type { RenderSize } from "@/lib/library/paths";
import type { WorkOptions } from "@/lib/library/progress";
import type { PhotoFormat } from "@/lib/model/formats";
import type { Size } from "@/lib/model/geometry";
import type { Look } from "@/lib/model/look";
import type { Part } from "@/lib/model/zoom";
import type { PickedPicture } from "@/lib/storage/types";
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

export interface RollPhoto extends Dated {
  kind: "photo";
  id: string;
  revision: string;
  stockId: StockId;
  hasEntry: boolean;
  isStandIn: boolean;
}

export type RollItem = RollPhoto | (Dated & { kind: "strip"; id: string });

export interface RenderHints {
  /** Spares each cell of a list its own trip to the database. */
  revision?: string;
  /** Abort it once nobody is waiting, so that pictures which are on screen go first. */
  signal?: AbortSignal;
  /** For a large picture that is not on screen yet, but may be in a moment. */
  upNext?: boolean;
  /** Given an older or rougher picture to show while the render is made, if there is one. */
  onInterim?(uri: string): void;
}

/** An item of a batch, with the words by which a failure names it. */
export interface Named {
  id: string;
  name: string;
}

export interface ImportOptions extends BatchOptions {
  onImported?(photo: Photo): void;
}

export interface Photos {
  /** Removes the picker's copies, whether or not they were imported. */
  importPhotos(
    pictures: PickedPicture[],
    options?: ImportOptions,
  ): Promise<BatchOutcome<PickedPicture, Photo>>;
  roll(cursor: string | null): Promise<Page<RollItem>>;
  /** Everything of one day, given as 2027-01-06, newest first. */
  rollDay(day: string): Promise<RollItem[]>;
  /** The ids of a photo and of up to two photos on each side of it, newest first. None if it is gone. */
  photosAround(id: string): Promise<string[]>;
  /** Waits for a capture of that id that is still being stored. */
  photo(id: string): Promise<Photo | null>;
  /** The address of the cached render, developing it first if it is not there. */
  render(photoId: string, size: RenderSize, hints?: RenderHints): Promise<string>;
  /** As `render`, but gives up the cached picture and tries the original even if it has failed. */
  developAgain(photoId: string, size: RenderSize): Promise<string>;
  /** A JPEG of a photo with any look. It is larger than asked when that saves developing it. */
  print(photoId: string, look: Look, longEdge: number): Promise<Uint8Array>;
  /** The address of a temporary picture of part of a photo, as its export has it. */
  detail(photoId: string, part: Part, signal?: AbortSignal): Promise<string>;
  /** Opens a photo ahead of its first `detail`, which then takes a fraction of the time. Never rejects. */
  warmUp(photoId: string, signal: AbortSignal): Promise<void>;
  preview(photoId: string, longEdge: number): Promise<PreviewScene>;
  /** Null resets to the capture look. */
  saveEdit(photoId: string, look: Look | null): Promise<void>;
  /** Saves one photo's look as an edit of others. Each keeps what `withLookOf` leaves to it. */
  applyLook(
    sourceId: string,
    targets: Named[],
    options?: WorkOptions,
  ): Promise<BatchOutcome<Named, void>>;
  /** Takes the ids of photos and strips that would be deleted together. */
  sideEffectsOfDeleting(ids: string[]): Promise<SideEffects>;
  deletePhotos(ids: string[]): Promise<void>;
}
