import { activateKeepAwakeAsync, deactivateKeepAwake } from "expo-keep-awake";

import { bestEffort } from "@/lib/common/best-effort";

let holds = 0;

/** Keeps the screen from sleeping until the result is called. */
export function keepAwake(): () => void {
  const tag = `hold ${++holds}`;
  void bestEffort("keep the screen awake", activateKeepAwakeAsync(tag));
  return () => void bestEffort("let the screen sleep", deactivateKeepAwake(tag));
}
