// Everything that belongs to a photo or a strip is in folders named for it, so deleting misses nothing.

export const LONG_EDGE = { screen: 1440, thumbnail: 400 };
export type RenderSize = keyof typeof LONG_EDGE;

export const nameIn = (path: string) => path.slice(path.lastIndexOf("/") + 1);

export const PHOTOS = "photos";
export const photoFolder = (id: string) => `${PHOTOS}/${id}`;
export const originalPath = (id: string, extension: string) =>
  `${photoFolder(id)}/original.${extension}`;
export const FRAME_NAME = "frame.jpg";
export const framePath = (id: string) => `${photoFolder(id)}/${FRAME_NAME}`;

export const RENDERS = "cache/renders";
/** Thumbnails stay out of the cache: they are tiny, and a purge would mean developing the whole Roll. */
export const renderFolder = (id: string, size: RenderSize) =>
  size === "thumbnail" ? `${photoFolder(id)}/thumbnails` : `${RENDERS}/${id}`;
export const renderPath = (id: string, revision: string, size: RenderSize) =>
  `${renderFolder(id, size)}/${revision}.jpg`;

export const STRIPS = "strips";
export const STRIP_NAMES = { screen: "strip.jpg", thumbnail: "thumbnail.jpg" };
export const stripPath = (id: string, size: RenderSize) => `${STRIPS}/${id}/${STRIP_NAMES[size]}`;

export const SETTINGS_SIDECAR = "settings.json";

export const ENTRY_DRAFTS = "drafts/entries";
export const entryDraftPath = (photoId: string) => `${ENTRY_DRAFTS}/${photoId}.json`;
export const STRIP_DRAFT = "drafts/strip.json";

export const EXPORTS = "cache/exports";
export const exportFolder = (id: string) => `${EXPORTS}/${id}`;
/** Takes the place of an id, for a strip that is exported from the builder. */
export const UNSAVED_STRIP = "unsaved";

export const DETAILS = "cache/details";
export const detailFolder = (id: string) => `${DETAILS}/${id}`;

export const RESERVE = "reserve";

/**
 * Each holds an empty file, named by id, for as long as that work is under way. What is left at
 * launch was interrupted, so start-up never has to look through the whole library.
 */
export const STORING = "busy/storing";
export const RESTORING = "busy/restoring";
export const DEVELOPING = "busy/developing";
export const SHOOTING_RAW = "busy/shooting-raw";
/** An empty file, there while a lost database is being filled from the folders. */
export const INDEXING = "busy/indexing";
/** An empty file, there while the app is off screen. Being closed then is no crash. */
export const AWAY = "busy/away";
