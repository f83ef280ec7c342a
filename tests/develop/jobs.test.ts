import { expect, test, vi } from "vitest";

import { Postponed } from "@/lib/common/job-queue";
import { UserError } from "@/lib/common/user-error";
import { defaultLook } from "@/lib/model/look";
import { plainPrinter } from "@/scripts/developer/plain-printer";
import { toCode } from "@/tests/support/colour";
import {
  AS_SHOT,
  losslessEncoder,
  nodeDarkroom,
  nodeParts,
  sourceOf,
} from "@/tests/support/darkroom";

import { dngOf, grey } from "./support";

const look = defaultLook("daylight-200", 1);
const parts = await nodeParts();
const plainDarkroom = (changes = {}) =>
  nodeDarkroom({
    createPrinter: () => plainPrinter(parts.skia),
    makeEncoder: losslessEncoder,
    ...changes,
  });
/** Wide enough for several tiles, and for its master to be a reduction. */
const openGrey = (darkroom, light) =>
  darkroom.open(sourceOf(dngOf(2200, 2, () => grey(light))), AS_SHOT);

function expectGrey({ bytes }, light) {
  const errors = bytes.filter((code, at) => at % 4 < 3 && Math.abs(code - toCode(light)) > 1);
  expect([bytes.length > 0, errors.length]).toEqual([true, 0]);
}

/** A GPU on which the surfaces that `fails` picks, by their order of making, draw nothing. */
function failingGpu(fails) {
  let made = 0;
  return () => ({
    ...parts.openGpuContext(),
    makeSurface(size) {
      const surface = parts.openGpuContext().makeSurface(size);
      // A new CPU surface holds whatever was in its memory, where a GPU gives zeros.
      surface.getCanvas().clear(new Float32Array(4));
      if (fails(made++))
        surface.getCanvas().clipRect({ x: 0, y: 0, width: 0, height: 0 }, 1, false);
      return surface;
    },
  });
}

test("callers that share the darkroom each get their own picture", async () => {
  const darkroom = await plainDarkroom();
  const lights = [0.1, 0.3, 0.6];
  const negatives = await Promise.all(lights.map((light) => openGrey(darkroom, light)));
  const prints = negatives.map((negative) => negative.print(look, null));
  for (const negative of negatives) negative.dispose();
  (await Promise.all(prints)).forEach((print, index) => expectGrey(print, lights[index]));
});

test("everything up to screen size comes from one pass over the file", async () => {
  const unpackRegion = vi.fn(parts.unpacker.unpackRegion);
  const negative = await openGrey(await plainDarkroom({ unpacker: { unpackRegion } }), 0.2);
  await negative.print(look, 1440);
  unpackRegion.mockClear();
  await Promise.all([
    negative.print(look, 400),
    negative.preview(1280),
    negative.print(look, 1440),
  ]);
  expect(unpackRegion).not.toHaveBeenCalled();
});

test("the interface gets a turn between tiles", async () => {
  const events = [];
  const makeEncoder = (size) => ({
    ...losslessEncoder(size),
    paste() {
      events.push("tile");
      setTimeout(() => events.push("turn"));
    },
  });
  await (await openGrey(await plainDarkroom({ makeEncoder }), 0.2)).print(look, null);
  expect(events.slice(0, events.lastIndexOf("tile"))).toContain("turn");
});

test.each([0, 1])("a job on which surface %i fails is done again", async (failing) => {
  const darkroom = await plainDarkroom({ openGpuContext: failingGpu((n) => n === failing) });
  expectGrey(await (await openGrey(darkroom, 0.2)).print(look, 1440), 0.2);
});

test("a GPU that keeps failing gives an error that does not blame the file", async () => {
  let broken = true;
  const darkroom = await plainDarkroom({ openGpuContext: failingGpu(() => broken) });
  const negative = await openGrey(darkroom, 0.2);
  const error = await negative.print(look, 100).catch((reason) => reason);
  expect(error).toBeInstanceOf(Error);
  expect(error).not.toBeInstanceOf(UserError);

  broken = false;
  expectGrey(await negative.print(look, 100), 0.2);
});

test("a read that returns an earlier tile is not believed", async () => {
  let last;
  let reads = 0;
  const stale = (surface) => ({
    ...surface,
    flush: () => surface.flush(),
    getCanvas() {
      const canvas = surface.getCanvas();
      const readPixels = (...request) =>
        ++reads === 4 ? last : (last = canvas.readPixels(...request));
      return Object.assign(Object.create(canvas), { readPixels });
    },
  });
  const surfaces = parts.openGpuContext();
  const openGpuContext = () => ({
    ...surfaces,
    makeSurface: (size) => stale(surfaces.makeSurface(size)),
  });
  const darkroom = await plainDarkroom({ openGpuContext });
  for (const light of [0.1, 0.6]) {
    const negative = await darkroom.open(sourceOf(dngOf(8, 8, () => grey(light))), AS_SHOT);
    expectGrey(await negative.print(look, null), light);
  }
  expect(reads).toBe(5);
});

test("a print can be postponed at any tile, and is whole when it is asked for again", async () => {
  const darkroom = await plainDarkroom();
  let passes = 0;
  for (let wasPostponed = true; wasPostponed; passes++) {
    const negative = await openGrey(darkroom, 0.3);
    let calls = 0;
    function checkpoint() {
      if (calls++ === passes) throw new Postponed();
    }
    const outcome = await negative.print(look, null, { checkpoint }).catch((error) => error);
    wasPostponed = outcome instanceof Postponed;
    expectGrey(wasPostponed ? await negative.print(look, null) : outcome, 0.3);
    negative.dispose();
  }
  expect(passes).toBeGreaterThan(4);
});
