/** A larger step back is the clock being set, which is followed. */
const MAX_LEAD_MS = 1000;

/**
 * The device's time, but never the same twice running, so that a burst keeps its order. Given the time
 * of an earlier version, it is later than that whatever the clock says, so that the newer one wins.
 */
export function createClock() {
  let latest = 0;
  return (after = 0) => {
    const now = Date.now();
    latest = now <= latest && latest - now < MAX_LEAD_MS ? latest + 1 : now;
    return Math.max(latest, after + 1);
  };
}
