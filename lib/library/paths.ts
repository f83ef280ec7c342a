import type { RenderSize } from "@/lib/library/types";

// Everything that belongs to a photo or a strip is in folders named for it, so deleting misses nothing.

export const PHOTOS = "photos";
export const photoFolder = (id: string) => `${PHOTOS}/${id}`;
export const originalPath = (id: string, extension: string) =>
  `${photoFolder(id)}/original.${extension}`;
export const framePath = (id: string) => `${photoFolder(id)}/frame.jpg`;
/** The photo's first record, from which it can be recovered without the database. */
export const sidecarPath = (id: string) => `${photoFolder(id)}/photo.json`;

/** Thumbnails stay out of the cache: they are tiny, and a purge would mean developing the whole Roll. */
export const renderFolder = (id: string, size: RenderSize) =>
  size === "thumbnail" ? `${photoFolder(id)}/thumbnails` : `cache/renders/${id}`;
export const renderPath = (id: string, revision: string, size: RenderSize) =>
  `${renderFolder(id, size)}/${revision}.jpg`;

export const stripFolder = (id: string) => `strips/${id}`;
export const stripPath = (id: string, size: RenderSize) =>
  `${stripFolder(id)}/${size === "thumbnail" ? "thumbnail" : "strip"}.jpg`;

export const EXPORTS = "cache/exports";
export const exportFolder = (id: string) => `${EXPORTS}/${id}`;

/**
 * Each holds an empty file, named by photo id, for as long as that work is under way. What is left
 * at launch was interrupted, so start-up never has to look through the whole library.
 */
export const STORING = "busy/storing";
export const DEVELOPING = "busy/developing";
export const SHOOTING_RAW = "busy/shooting-raw";
/** An empty file, there while the app is off screen. Being closed then is no crash. */
export const AWAY = "busy/away";
