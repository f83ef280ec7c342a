import { randomUUID } from "expo-crypto";
import { AppState, Platform } from "react-native";

import { bestEffort } from "@/lib/common/best-effort";
import { appDarkroom } from "@/lib/develop/app-darkroom";
import { createLibrary } from "@/lib/library/create-library";
import { AWAY } from "@/lib/library/paths";
import type { Library } from "@/lib/library/types";
import { connect } from "@/lib/storage/connect";
import { disk } from "@/lib/storage/disk";

/** A phone pauses developing when the app leaves the screen, and may then close it unannounced. */
function markAbsences() {
  AppState.addEventListener("change", (state) => {
    void bestEffort("mark an absence", state === "active" ? disk.remove(AWAY) : disk.mark(AWAY));
  });
}

/** Opens the app's library and finishes whatever was interrupted. Rejects with a UserError. */
export async function openLibrary(): Promise<Library> {
  const darkroom = appDarkroom();
  const library = await createLibrary({ connect, disk, darkroom, newId: randomUUID });
  if (Platform.OS !== "web") markAbsences();
  return library;
}
