import type { StoreApi } from "zustand/vanilla";

import type { StockId } from "@/constants/stocks";
import type { Camera, CameraControls, ShutterFrame } from "@/lib/camera/types";
import type { PreviewScene } from "@/lib/develop/types";
import type { Jpeg } from "@/lib/gpu/types";
import type { PhotoFormat } from "@/lib/library/photos/formats";
import type { Settings } from "@/lib/library/settings";
import type { Size } from "@/lib/model/geometry";
import type { Look } from "@/lib/model/look";

export type { Settings };

export interface Photo extends Size {
  id: string;
  createdAt: number;
  isRaw: boolean;
  /** What the picture is made from, as the word to show. */
  format: PhotoFormat;
  source: "camera" | "imported";
  captureLook: Look;
  /** The current edit, or the capture look when there is none. */
  look: Look;
  /** Changes whenever the picture does. */
  revision: string;
  /** A plain note when the picture could not be made from the original. */
  note: string | null;
}

export type RollItem =
  | {
      kind: "photo";
      id: string;
      createdAt: number;
      revision: string;
      stockId: StockId;
      hasEntry: boolean;
    }
  | { kind: "strip"; id: string; createdAt: number };

export interface DiaryEntry {
  id: string;
  photoId: string;
  photoRevision: string;
  promptId: string;
  text: string;
  createdAt: number;
  updatedAt: number;
}

export interface StripDesign {
  paper: "white" | "black";
  /** One stock for every frame; null keeps each frame as shot. */
  stockId: StockId | null;
  showDate: boolean;
  dateValue: number;
  /** Exactly four. `photoId` becomes null when its photo is deleted. */
  frames: { photoId: string | null; caption: string }[];
}

export interface Strip extends StripDesign, Size {
  id: string;
  createdAt: number;
}

/** Newest first. Pass `next` back to get the following page. */
export interface Page<Item> {
  items: Item[];
  next: string | null;
}

export type RenderSize = "thumbnail" | "screen";

export interface RenderHints {
  /** Spares each cell of a list its own trip to the database. */
  revision?: string;
  /** Abort it once nobody is waiting, so that pictures which are on screen go first. */
  signal?: AbortSignal;
}

/** "settings" covers `settings` and `rawPause`; "content" may touch anything. */
export type Change = "content" | "settings";

export interface CaptureRequest {
  camera: Camera;
  controls: CameraControls;
  look: Look;
  /** If this rejects, the shot is still kept. */
  frame: Promise<ShutterFrame>;
}

export interface Capture {
  photoId: string;
  /**
   * Resolves once the shot is exposed and certain to be in the Roll, if only as the viewfinder's
   * frame, even if the app is killed. Rejects, with the error of `stored`, if nothing could be kept.
   */
  confirmed: Promise<void>;
  /** Resolves once the photo is in the Roll. Developing follows by itself. */
  stored: Promise<{ photo: Photo; showRawNotice: boolean }>;
}

/** The shots that have been asked for and are not stored yet. */
export interface Backlog {
  waiting: number;
  /** Until one of them is stored, a further capture is refused. */
  full: boolean;
}

/** A temporary file, ready for the share sheet or the system library. */
export interface ExportFile {
  uri: string;
  name: string;
  mimeType: string;
}

/** Everything the user has made. Expected failures reject with a UserError. */
export interface Library {
  capture(request: CaptureRequest): Capture;
  backlog: StoreApi<Backlog>;
  /** Until the result is called, only pictures that a screen is waiting for are developed. */
  holdDeveloping(): () => void;
  /** Until this is called, `showRawNotice` is set for every shot that should have been RAW. */
  markRawNoticeSeen(): Promise<void>;
  importPhoto(uri: string): Promise<Photo>;
  roll(cursor: string | null): Promise<Page<RollItem>>;
  /** Waits for a capture of that id that is still being stored. */
  photo(id: string): Promise<Photo | null>;
  /** The address of the cached render, developing it first if it is not there. */
  render(photoId: string, size: RenderSize, hints?: RenderHints): Promise<string>;
  /** A JPEG of a photo with any look. It is larger than asked when that saves developing it. */
  print(photoId: string, look: Look, longEdge: number): Promise<Uint8Array>;
  preview(photoId: string, longEdge: number): Promise<PreviewScene>;
  /** Null resets to the capture look. */
  saveEdit(photoId: string, look: Look | null): Promise<void>;
  deletePhotos(ids: string[]): Promise<void>;

  diary(cursor: string | null): Promise<Page<DiaryEntry>>;
  entry(photoId: string): Promise<DiaryEntry | null>;
  /** An existing entry keeps its prompt. */
  saveEntry(entry: Pick<DiaryEntry, "photoId" | "promptId" | "text">): Promise<void>;
  deleteEntry(photoId: string): Promise<void>;

  strip(id: string): Promise<Strip | null>;
  stripImage(id: string, size: RenderSize): Promise<string>;
  saveStrip(design: StripDesign, picture: Jpeg, thumbnail: Jpeg): Promise<Strip>;
  deleteStrips(ids: string[]): Promise<void>;

  exportPhoto(photoId: string, version: "print" | "original"): Promise<ExportFile>;
  exportStrip(strip: { id: string } | { picture: Jpeg; date: number }): Promise<ExportFile>;

  settings(): Promise<Settings>;
  updateSettings(change: Partial<Settings>): Promise<void>;
  /** Why RAW is being held back although it is switched on, in words for the user. */
  rawPause(): Promise<string | null>;

  /** Calls back after every change to the above. Returns the way to stop. */
  subscribe(listener: (change: Change) => void): () => void;
}
