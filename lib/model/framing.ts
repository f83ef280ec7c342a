import type { WhiteBalance } from "./white-balance";

/** What was decided at the shutter and is the same for every edit. */
export interface Framing {
  /** A centre crop, 1 or more: the part of the zoom that the camera left out of the file. */
  zoom: number;
  /** Flipped left to right after the file's own orientation. */
  mirrored: boolean;
  /** Stops to multiply in beyond BaselineExposure. */
  gainEv: number;
  /** The user's choice; null is Auto. */
  balance: WhiteBalance | null;
}
