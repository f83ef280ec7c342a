import { blankPixels, type Pixels } from "@/lib/gpu/pixels";
import type { Point } from "@/lib/model/geometry";

import { LEAST_GREEN, NEARLY_CLIPPED } from "./highlights";
import type { Sensor } from "./sensor";
import type { Survey } from "./survey";

/** Steps from a highlight to the point whose colour it is compared with, and to the end of its slope. */
const FAR = 8;
const SLOPE = 3;
/** With less green than this, a point is some other thing in front of the light. */
const DARK = 0.3;
/** Neighbours whose levels are within this ratio lie on one surface. */
const SAME_SURFACE = 1.25;
/** Fewer could agree by chance. */
const MIN_APPROACHES = 4;

const RED_AND_BLUE = [0, 2];
const DIRECTIONS = [
  { x: -1, y: 0 },
  { x: 1, y: 0 },
  { x: 0, y: -1 },
  { x: 0, y: 1 },
];

/** One way in from pink to clipped green. All but the last are logarithms of ratios. */
interface Approach {
  /** How far green is under the least that any other colour has. */
  pinkness: number;
  /** From the far point to the last one before the highlight. */
  greenRise: number;
  otherRise: number;
  /** 1 if the slope so far accounts for the last step, and 0 at an edge. */
  smoothness: number;
}

const mean = (values: number[]) => values.reduce((a, b) => a + b) / values.length;

/** Whether pink runs into clipping by getting brighter, and not by turning white or at an edge. */
function brightensIntoClipping(approaches: Approach[], deviation: number): boolean {
  const typical = (name: keyof Approach) => mean(approaches.map((approach) => approach[name]));
  // A point that only just escapes clipping tends to have noise against its green.
  const greenRise = typical("greenRise") + 0.45 * deviation;
  return (
    approaches.length >= MIN_APPROACHES &&
    typical("pinkness") > 0.02 + 1.5 * deviation &&
    typical("otherRise") > 0.88 * Math.max(greenRise, 0) - 0.012 &&
    typical("smoothness") > 0.5
  );
}

/**
 * Where green has clipped, white reads as pink, so a pixel alone cannot say which it is. The way in
 * can. This gives a mask over the survey that is white on pink lights, or null if there are none.
 */
export function findPinkLights(sensor: Sensor, survey: Survey): Pixels | null {
  const { width, height, values } = survey;
  const { balance } = sensor.uniforms;
  const deviation = Math.sqrt(survey.noise.shot);
  const clips = (at: number, channel: number) => values[3 * at + channel] > sensor.brightValue;
  const level = (at: number, channel: number) =>
    Math.max(sensor.levelOf(values[3 * at + channel], channel), 1e-3);
  const rise = (from: number, to: number, channel: number) =>
    Math.log(level(to, channel) / level(from, channel));

  function moved(at: number, direction: Point, steps = 1): number | null {
    const x = (at % width) + direction.x * steps;
    const y = Math.floor(at / width) + direction.y * steps;
    return x >= 0 && x < width && y >= 0 && y < height ? y * width + x : null;
  }

  function approachTo(at: number, direction: Point): Approach | null {
    const last = moved(at, direction);
    const far = last === null || clips(last, 1) ? null : moved(at, direction, FAR);
    if (last === null || far === null || clips(far, 1)) return null;
    if (Math.min(level(last, 1), level(far, 1)) < DARK) return null;
    const [red, green, blue] = balance.map((gain, channel) => gain * level(far, channel));
    const leastGreen = Math.max(Math.min(red, blue), LEAST_GREEN * Math.sqrt(red * blue));
    if (green >= leastGreen) return null;

    const unclipped = RED_AND_BLUE.filter((channel) => !clips(last, channel));
    const otherRise = (from: number, to: number) =>
      mean((unclipped.length > 0 ? unclipped : [1]).map((channel) => rise(from, to, channel)));
    const slope = Math.abs(otherRise(at + SLOPE * (last - at), last));
    const jump = Math.max(Math.log(NEARLY_CLIPPED / level(last, 1)), otherRise(last, at));
    return {
      pinkness: Math.log(leastGreen / green),
      greenRise: rise(far, last, 1),
      otherRise: otherRise(far, last),
      smoothness: Number(jump < slope + 0.02 + deviation),
    };
  }

  const highlights: { points: number[]; approaches: Approach[] }[] = [];
  /** Each point's place in `highlights`, once it has been gathered. */
  const places = new Int32Array(width * height).fill(-1);

  /** Gathers the points with clipped green that no edge parts from one. */
  function gather(start: number) {
    const points = [start];
    places[start] = highlights.push({ points, approaches: [] }) - 1;
    for (const at of points) {
      for (const direction of DIRECTIONS) {
        const next = moved(at, direction);
        if (next === null || places[next] >= 0 || !clips(next, 1)) continue;
        const step = Math.max(Math.abs(rise(at, next, 0)), Math.abs(rise(at, next, 2)));
        if (step > Math.log(SAME_SURFACE)) continue;
        places[next] = places[start];
        points.push(next);
      }
    }
  }

  for (let at = 0; at < width * height; at++) {
    if (!clips(at, 1)) continue;
    for (const direction of DIRECTIONS) {
      const approach = approachTo(at, direction);
      if (!approach) continue;
      if (places[at] < 0) gather(at);
      highlights[places[at]].approaches.push(approach);
    }
  }

  const pink = highlights.filter(({ approaches }) => brightensIntoClipping(approaches, deviation));
  if (pink.length === 0) return null;
  const mask = blankPixels(survey);
  for (const at of pink.flatMap(({ points }) => points)) {
    // Green starts to clip somewhere between a point and the next.
    for (const near of [at, ...DIRECTIONS.map((direction) => moved(at, direction) ?? at)])
      mask.data.fill(255, 4 * near, 4 * near + 4);
  }
  return mask;
}
