import type { Scale } from "@/constants/scales";

/** The nearest value that lies on the scale. */
export function snapTo({ min, max, step }: Scale, value: number): number {
  // Adding zero turns −0 into 0.
  return clamp(Math.round(value / step) * step, min, max) + 0;
}

export function clamp(value: number, low: number, high: number): number {
  "worklet";
  return Math.min(Math.max(value, low), high);
}
