import { useSyncExternalStore } from "react";
import { AppState } from "react-native";

function subscribe(onChange: () => void) {
  const subscription = AppState.addEventListener("change", onChange);
  return () => subscription.remove();
}

/** An "inactive" app, under a system dialog or Control Centre, is still on screen. */
export function useInForeground(): boolean {
  return useSyncExternalStore(subscribe, () => AppState.currentState !== "background");
}
