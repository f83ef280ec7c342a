import { create } from "zustand";

import { pause } from "@/lib/common/pause";
import type { PreviewScene } from "@/lib/develop/types";
import type { Look } from "@/lib/model/look";

/** Time for a finished render to be read and shown, and then for its cover to unmount. */
const LINGER_MS = 2000;

interface SavedEdit {
  photoId: string;
  look: Look;
  preview: PreviewScene;
}

/** The Editor's picture of the edit that was saved last, while its render is being made. */
export const useSavedEdit = create<{ edit: SavedEdit | null }>(() => ({ edit: null }));

/** Resolves once nothing shows the edit's preview any more. */
export async function showUntilRendered(edit: SavedEdit, rendering: Promise<unknown>) {
  useSavedEdit.setState({ edit });
  // A failure is shown by the picture that asks for the same render.
  await Promise.allSettled([rendering]);
  await pause(LINGER_MS);
  if (useSavedEdit.getState().edit === edit) useSavedEdit.setState({ edit: null });
  await pause(LINGER_MS);
}
