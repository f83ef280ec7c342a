import type { PhonePlatform } from "./types";

/** Asks once per launch: Android's dialog itself stops and restarts the camera, which would ask again. */
export function permissionGate(platform: PhonePlatform): () => Promise<boolean> {
  let hasAsked = false;
  return async () => {
    if (await platform.hasPermission()) return true;
    if (hasAsked) return false;
    hasAsked = true;
    return platform.requestPermission();
  };
}
