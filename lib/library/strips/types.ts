import type { StockId } from "@/constants/stocks";
import type { Jpeg } from "@/lib/gpu/types";
import type { RenderSize } from "@/lib/library/paths";
import type { Dated } from "@/lib/library/photos/types";
import type { Size } from "@/lib/model/geometry";

export interface StripFrame {
  /** Null in an empty slot, and once the photo has been deleted. */
  photoId: string | null;
  caption: string;
  /** Where the square is cut from the photo, from 0 to 1 along the axis that is cropped. */
  offset: number;
}

export interface StripDesign {
  paper: "white" | "black";
  /** One stock for every frame; null keeps each frame as shot. */
  stockId: StockId | null;
  showDate: boolean;
  /** The moment whose day is printed, in milliseconds. */
  dateValue: number;
  /** Exactly four. */
  frames: StripFrame[];
}

/** Its date is the one that is printed on it. Its size is 0 if it was found without its record. */
export interface Strip extends StripDesign, Dated, Size {
  id: string;
}

export interface Strips {
  strip(id: string): Promise<Strip | null>;
  stripImage(id: string, size: RenderSize): Promise<string>;
  saveStrip(design: StripDesign, picture: Jpeg, thumbnail: Jpeg): Promise<Strip>;
  deleteStrips(ids: string[]): Promise<void>;

  /** A strip that was being built when the app was closed. */
  stripDraft(): Promise<StripDesign | null>;
  /** May be called at every keystroke. Null erases the draft. */
  keepStripDraft(design: StripDesign | null): Promise<void>;
}
