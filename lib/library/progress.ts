/** Counted in photos and strips. */
export interface Progress {
  done: number;
  total: number;
}

export type OnProgress = (progress: Progress) => void;

/** For work on many items. */
export interface WorkOptions {
  /** Stops after the item that is under way. */
  signal?: AbortSignal;
  onProgress?: OnProgress;
}

/** What came of long work, in words for the user. */
export interface Report {
  message: string;
  /** Set when the work could not be done at all. */
  failed?: boolean;
  /** Each names something that was left out and says why. */
  problems: string[];
}
