import type { StoreApi } from "zustand/vanilla";

import type { Backups } from "@/lib/library/backup/types";
import type { Shutter } from "@/lib/library/capture/types";
import type { Diary } from "@/lib/library/diary/types";
import type { Exporter } from "@/lib/library/exporter";
import type { Photos } from "@/lib/library/photos/types";
import type { OnProgress } from "@/lib/library/progress";
import type { Settings } from "@/lib/library/settings";
import type { Strips } from "@/lib/library/strips/types";

export type * from "@/lib/library/backup/types";
export type { BatchOutcome } from "@/lib/library/batch";
export type * from "@/lib/library/capture/types";
export type * from "@/lib/library/diary/types";
export type { ExportFile } from "@/lib/library/exporter";
export type { Page } from "@/lib/library/paging";
export type { RenderSize } from "@/lib/library/paths";
export type * from "@/lib/library/photos/types";
export type * from "@/lib/library/progress";
export type * from "@/lib/library/strips/types";
export type { Settings };

/** "settings" also covers `rawPause`; "content" may touch anything. */
export type Change = "content" | "settings" | "drafts";

/** Everything the user has made. Expected failures reject with a UserError. */
export interface Library extends Shutter, Photos, Diary, Strips, Exporter, Backups {
  settings(): Promise<Settings>;
  updateSettings(change: Partial<Settings>): Promise<void>;

  /** `found` is set when any query meets damage in the database, until `rebuild` has succeeded. */
  damage: StoreApi<{ found: boolean }>;
  /** Makes a new database from the folders. The damaged file is kept until something is deleted. */
  rebuild(onProgress?: OnProgress): Promise<void>;

  /** Calls back after every change to the above. Returns the way to stop. */
  subscribe(listener: (change: Change) => void): () => void;
}
