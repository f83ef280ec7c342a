import { pause } from "./pause";

const SLICE_MS = 30;

/**
 * Await the result between the steps of long work. A phone lists and measures files on the thread
 * that handles touches, and awaiting a promise that is already settled does not free that thread.
 */
export function createPacer(): () => Promise<void> {
  let since = performance.now();
  return async () => {
    if (performance.now() - since < SLICE_MS) return;
    await pause();
    since = performance.now();
  };
}
