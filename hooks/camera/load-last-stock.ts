import { useCameraStore } from "@/hooks/camera/camera-store";
import { bestEffort } from "@/lib/common/best-effort";
import type { Library } from "@/lib/library/types";

/** Puts the dial where it was left. A damaged database cannot say, and must still reach its rebuild. */
export async function loadLastStock(library: Library) {
  const settings = await bestEffort("read settings", library.settings());
  if (settings) useCameraStore.setState({ stockId: settings.lastStockId });
}
