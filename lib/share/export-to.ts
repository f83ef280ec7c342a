import type { ExportFile } from "@/lib/library/types";

import type { Destination } from "./types";

/**
 * Permission comes first, so that a refusal does not wait for a full-size picture. Nothing leaves
 * the app once `signal` has aborted: the user has changed their mind, and iOS would lose a share
 * sheet that was presented over a closing modal.
 */
export async function exportTo(
  destination: Destination,
  makeFile: () => Promise<ExportFile>,
  signal: AbortSignal,
): Promise<void> {
  await destination.prepare?.();
  if (signal.aborted) return;
  const file = await makeFile();
  if (!signal.aborted) await destination.send(file);
}
