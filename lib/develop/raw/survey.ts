import type { Affine, Rect, Size } from "@/lib/model/geometry";
import type { Noise } from "@/lib/raw/types";

import { estimateNoise, measurePatch, type NoiseReading, PATCH_SIDE } from "./measure-noise";
import type { Sensor } from "./sensor";

const MAX_POINTS_ALONG = 256;
/** Noise is measured on about this many rows of patches, and a third more columns. */
const PATCHES_DOWN = 18;
/** The median is of every so many points. A prime, so that they fall in no columns. */
const MEDIAN_STEP = 23;

/** A sparse grid of the picture's samples, from one pass over the file. */
export interface Survey extends Size {
  /** Red, green and blue at each point, as stored. */
  values: Uint16Array;
  /** From the grid to the picture's pixels. */
  toImage: Affine;
  /** Whether any of them may be clipped. */
  clips: boolean;
  /** The level of green. */
  median: number;
  noise: Noise;
}

function medianGreen(values: Uint16Array) {
  const count = Math.ceil(values.length / 3 / MEDIAN_STEP);
  const greens = new Uint16Array(count).map((_, index) => values[3 * MEDIAN_STEP * index + 1]);
  return greens.sort()[count >> 1];
}

/** `noise` is what the file says. Without it, noise is measured on the way. */
export async function survey(sensor: Sensor, area: Rect, noise: Noise | null): Promise<Survey> {
  const { channels, isBayer } = sensor;
  const { x, y } = sensor.wholeCells(area);
  const pitch = 2 * Math.ceil(Math.max(area.width, area.height) / (2 * MAX_POINTS_ALONG));
  const across = Math.ceil(area.width / pitch);
  // Rows of an even length fill whole texels.
  const [width, height] = [across + (across & 1), Math.ceil(area.height / pitch)];
  const values = new Uint16Array(3 * width * height);
  const { brightValue } = sensor;
  let clips = false;
  const readings: NoiseReading[] = [];
  const patchRows = Math.ceil(Math.max(height / PATCHES_DOWN, PATCH_SIDE / pitch));
  const patchStep = 2 * Math.ceil(Math.max(PATCH_SIDE, area.width / (1.33 * PATCHES_DOWN)) / 2);

  for (let row = 0; row < height; row++) {
    const top = y + row * pitch;
    const measures = !noise && row % patchRows === 0 && top + PATCH_SIDE <= area.y + area.height;
    const strip = await sensor.read({
      x,
      y: top,
      width: width * pitch,
      height: measures ? PATCH_SIDE : 2,
    });
    const { data } = strip;
    const toBlue = isBayer ? strip.width + 1 : 2;
    const step = pitch * channels;
    for (
      let from = 0, to = 3 * width * row, end = to + 3 * width;
      to < end;
      from += step, to += 3
    ) {
      const red = (values[to] = data[from]);
      const green = (values[to + 1] = data[from + 1]);
      const blue = (values[to + 2] = data[from + toBlue]);
      if (red > brightValue || green > brightValue || blue > brightValue) clips = true;
    }
    for (let left = 0; measures && left + PATCH_SIDE <= area.width; left += patchStep) {
      readings.push(measurePatch(sensor, strip, left));
    }
  }
  const toImage = [pitch, 0, x + 1 - pitch / 2, 0, pitch, y + 1 - pitch / 2] as const;
  const median = sensor.levelOf(medianGreen(values), 1);
  return { width, height, values, toImage, clips, median, noise: noise ?? estimateNoise(readings) };
}
