import { clamp } from "@/lib/model/scale";

/** Phones lift their viewfinders by up to about three stops, and seldom darken them. */
const MIN_EV = -2;
const MAX_EV = 4;
/** Viewfinder tones further than this from middle grey are crushed, clipped or heavily bent. */
const MID_TONE_STOPS = 3;
/** With fewer usable tones than this share of the picture, no match is made. */
const MIN_EVIDENCE = 0.01;
const BLACK = 2 ** -12;

/**
 * The stops that bring a picture's luminance to the viewfinder's. Tones are paired by rank and not by
 * place, so it does not matter that the camera or the subject moved between the two, and the median
 * of their ratios, weighted towards middle grey, ignores whatever came into only one of them.
 */
export function exposureGap(picture: Float32Array, viewfinder: Float32Array): number {
  const own = picture.slice().sort();
  const pairs: { stops: number; weight: number }[] = [];
  viewfinder
    .slice()
    .sort()
    .forEach((seen, rank) => {
      const taken = own[Math.floor(((rank + 0.5) * own.length) / viewfinder.length)];
      const weight = 1 - Math.abs(Math.log2(seen / 0.18)) / MID_TONE_STOPS;
      if (weight > 0 && taken > BLACK) pairs.push({ stops: Math.log2(seen / taken), weight });
    });

  let remaining = pairs.reduce((sum, { weight }) => sum + weight, 0) / 2;
  if (2 * remaining < MIN_EVIDENCE * viewfinder.length) return 0;
  pairs.sort((a, b) => a.stops - b.stops);
  const median = pairs.find(({ weight }) => (remaining -= weight) <= 0)?.stops ?? 0;
  return clamp(median, MIN_EV, MAX_EV);
}
