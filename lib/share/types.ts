import type { ExportFile } from "@/lib/library/types";

/** Somewhere outside the app that a picture can be sent. */
export interface Destination {
  id: "share" | "library" | "download";
  label: string;
  /** Whether files can be sent one after another, with no tap for each. */
  takesMany: boolean;
  /** Asks for whatever permission it needs, and rejects with a UserError if that is refused. */
  prepare?(): Promise<void>;
  send(file: ExportFile): Promise<void>;
  /** Null where the system does not say whether the user went through with it. */
  confirmation: string | null;
}
