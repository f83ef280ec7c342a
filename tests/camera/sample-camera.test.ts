import { afterEach, beforeEach, expect, test, vi } from "vitest";

import { createSampleCamera } from "@/lib/camera/sample/sample-camera";
import { fromDisplay } from "@/lib/develop/scene/display-curve";
import { transform } from "@/lib/model/matrix";
import { parseDng } from "@/lib/raw/parse-dng";
import { unpackRegion } from "@/lib/raw/unpack-region";
import { CONTROLS } from "@/tests/support/camera-controls";
import { loadSkia } from "@/tests/support/skia";

const skia = await loadSkia();
/** Evenly lit spots in the back camera's picture. */
const SPOTS = { sky: [460, 330], vase: [350, 1000], wall: [1150, 700], dress: [690, 1030] };
const PATCH = 16;

beforeEach(() => void vi.useFakeTimers({ toFake: ["setInterval", "clearInterval"] }));
afterEach(() => void vi.useRealTimers());

async function running(options?) {
  const camera = createSampleCamera(skia, options);
  const frames = [];
  await camera.start((frame) => frames.push(frame));
  const nextFrame = (change = {}) => {
    camera.setControls({ ...CONTROLS, ...change });
    vi.advanceTimersToNextTimer();
    return frames.at(-1);
  };
  return { camera, frames, nextFrame };
}

function lightInImage(image, [x, y]) {
  const pixels = image.readPixels(x, y, {
    width: PATCH,
    height: PATCH,
    colorType: 4,
    alphaType: 2,
  });
  const sums = [0, 0, 0, 0];
  pixels.forEach((code, i) => (sums[i % 4] += fromDisplay(code / 255) / PATCH ** 2));
  return sums.slice(0, 3);
}

function lightInDng(bytes, [x, y]) {
  const dng = parseDng(bytes);
  const sideways = { x: y, y: dng.stored.height - x - PATCH, width: PATCH, height: PATCH };
  const sums = [0, 0, 0];
  unpackRegion(bytes, dng, sideways).data.forEach((sample, i) => {
    const channel = dng.cfa[(Math.floor(i / PATCH) % 2) * 2 + (i % 2)];
    const level = (sample - dng.black.pattern[0]) / (dng.white[0] - dng.black.pattern[0]);
    sums[channel] += (level * (channel === 1 ? 2 : 4)) / PATCH ** 2;
  });
  const { neutral, toSrgb } = dng.colour(null);
  return transform(
    toSrgb,
    sums.map((sum, channel) => (sum / neutral[channel]) * 2 ** dng.baselineEv),
  );
}

function expectSameLight(actual, expected, gain) {
  const tolerance = 0.03 * Math.max(...expected);
  actual.forEach((value, i) =>
    expect(Math.abs(value / gain - expected[i])).toBeLessThan(tolerance),
  );
}

test("delivers thirty 3:4 frames a second from one image until it is stopped", async () => {
  const { camera, frames } = await running();
  vi.advanceTimersByTime(1000);
  expect(camera.state.getState().status).toBe("running");
  await camera.stop();
  vi.advanceTimersByTime(1000);

  expect(frames).toHaveLength(30);
  expect(new Set(frames.map((frame) => frame.image)).size).toBe(1);
  expect(frames[0].image.width() / frames[0].image.height()).toBe(3 / 4);
});

test("the last of overlapping starts and stops wins", async () => {
  const camera = createSampleCamera(skia);
  const [first, second] = [vi.fn(), vi.fn()];
  await Promise.all([camera.start(first), camera.stop()]);
  expect([camera.state.getState().status, vi.getTimerCount()]).toEqual(["stopped", 0]);

  await Promise.all([camera.start(first), camera.stop(), camera.start(second)]);
  vi.advanceTimersByTime(100);
  expect([first.mock.calls.length, second.mock.calls.length]).toEqual([0, 3]);
});

test.each([
  { rawUnderEv: 0, kelvin: 5500, exposureEv: 0 },
  { rawUnderEv: 2, kelvin: 3200, exposureEv: -1 },
])("the sideways DNG holds the viewfinder's light: %o", async ({ exposureEv, ...options }) => {
  const { camera, nextFrame } = await running(options);
  const { image } = nextFrame({ exposureEv });
  const shot = await camera.capture({ raw: true });
  const dng = parseDng(shot.content.bytes);

  expect(shot).toMatchObject({ format: "dng", sensorEv: exposureEv, mirrored: false });
  expect(dng).toMatchObject({ orientation: 6, stored: { width: 1600, height: 1200 } });
  expect(dng.colour(null).balance.kelvin / options.kelvin).toBeCloseTo(1, 2);
  for (const spot of Object.values(SPOTS)) {
    expectSameLight(
      lightInDng(shot.content.bytes, spot),
      lightInImage(image, spot),
      2 ** -options.rawUnderEv,
    );
  }
});

test("exposure bias is in the frame's pixels, and zoom is left to the crop", async () => {
  const { nextFrame } = await running();
  const before = lightInImage(nextFrame().image, SPOTS.vase);
  const frame = nextFrame({ exposureEv: 1, zoom: 2 });

  expect(frame).toMatchObject({ sensorEv: 1, sensorZoom: 1 });
  expectSameLight(lightInImage(frame.image, SPOTS.vase), before, 2);
});

test("the front camera shows another view, mirrored, and its JPEG matches it", async () => {
  const { camera, nextFrame } = await running();
  const back = lightInImage(nextFrame().image, SPOTS.vase);
  const frame = nextFrame({ facing: "front" });
  const front = lightInImage(frame.image, SPOTS.vase);
  const shot = await camera.capture({ raw: false });
  const still = skia.Image.MakeImageFromEncoded(skia.Data.fromBytes(shot.content.bytes));

  expect([frame.orientation, shot.mirrored, shot.format]).toEqual([2, true, "jpeg"]);
  expect([back[2] > back[0], front[2] > front[0]]).toEqual([true, false]);
  expectSameLight(lightInImage(still, SPOTS.vase), front, 1);
});
