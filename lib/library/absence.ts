import { AppState } from "react-native";

import { bestEffort } from "@/lib/common/best-effort";
import { AWAY } from "@/lib/library/paths";
import { disk } from "@/lib/storage/disk";

/** Whether the last launch ended off screen, where the user or the system may close the app. */
export const endedAway = async () => (await disk.size(AWAY)) !== null;

/** Keeps the answer for the next launch up to date from now on. */
export function watchAbsences() {
  const note = (state: string | null | undefined) =>
    void bestEffort("mark an absence", state === "active" ? disk.remove(AWAY) : disk.mark(AWAY));
  note(AppState.currentState);
  AppState.addEventListener("change", note);
}
