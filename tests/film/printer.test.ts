import { expect, test, vi } from "vitest";

import { PAPERS } from "@/constants/print";
import { STOCK_IDS } from "@/constants/stocks";
import { createPrinter } from "@/lib/film/printer";
import { fill } from "@/lib/gpu/skia-tools";
import { defaultLook } from "@/lib/model/look";

import { lampAndPaper, largestDifference, makeSurface, paint, print, printer, skia } from "./print";
import { hostObject, loadNative } from "../phone/harness/load-native";

const FRAME = { width: 64, height: 48 };
const LOOK = { ...defaultLook("tungsten-500", 5), haze: 30, lightLeaks: 50, vignette: 40 };

/** The Skia API, noting every disposable object that comes out of it until it is disposed. */
function trackedSkia() {
  const live = new Set();
  const track = (target) =>
    new Proxy(target, {
      get(_, key) {
        const member = target[key];
        if (key === "dispose") return () => (live.delete(target), target.dispose());
        if (typeof member !== "function") return target === skia ? track(member) : member;
        return (...args) => {
          const result = member.apply(target, args);
          if (!result?.dispose) return result;
          if (result.__typename__ !== "Canvas") live.add(result);
          return track(result);
        };
      },
    });
  return { api: track(skia), live };
}

test("tiles printed from one glow map are the whole print, whatever is drawn between them", () => {
  const glow = printer.glow(lampAndPaper, FRAME, LOOK);
  const tiled = paint(FRAME, (canvas) => {
    for (const x of [0, 32]) {
      print(lampAndPaper, FRAME, { ...LOOK, haze: 100, leakSeed: x });
      canvas.save();
      canvas.clipRect({ x, y: 0, width: 32, height: 48 }, 1, false);
      fill(skia, canvas, FRAME, printer.shader(lampAndPaper(FRAME), glow, FRAME, LOOK));
      canvas.restore();
    }
  });
  expect(largestDifference(tiled, print(lampAndPaper, FRAME, LOOK))).toBe(0);
});

test.each([LOOK, { ...LOOK, haze: 0, lightLeaks: 0 }])(
  "a reduced print lacks grain and halation and nothing else",
  (look) => {
    const reduced = print(lampAndPaper, FRAME, look, { reduced: true });
    const without = print(lampAndPaper, FRAME, { ...look, grain: 0, halation: 0 });
    expect(largestDifference(reduced, without)).toBe(0);
  },
);

test("a reduced viewfinder makes one pass over the scene, not two", () => {
  const scene = vi.fn(lampAndPaper);
  print(scene, FRAME, defaultLook("tungsten-500", 5), { reduced: true });
  expect(scene).toHaveBeenCalledOnce();
});

test.each([
  [1, 1],
  [900, 1],
  [2, 700],
])("a %i×%i frame prints, opaque", (width, height) => {
  const { data } = print(lampAndPaper, { width, height }, LOOK);
  expect(data.every((value, at) => (at % 4 === 3 ? value === 255 : value > 0))).toBe(true);
});

test("changing the look compiles nothing, makes no surface and leaks nothing", () => {
  const { api, live } = trackedSkia();
  const newSurface = vi.fn(({ width, height }) => api.Surface.Make(width, height));
  const tracked = createPrinter(api, newSurface);
  const draw = (look, reduced = false) =>
    paint(FRAME, (canvas) => tracked.draw(canvas, lampAndPaper, FRAME, look, { reduced }));
  draw(LOOK);
  draw(defaultLook("slide-100", 5), true);
  const held = live.size;
  const compile = vi.spyOn(skia.RuntimeEffect, "Make");
  newSurface.mockClear();

  STOCK_IDS.forEach((id, at) => draw({ ...defaultLook(id, at), paper: PAPERS[at % 3] }, at === 2));
  expect(compile).not.toHaveBeenCalled();
  expect(newSurface).not.toHaveBeenCalled();
  expect(live.size).toBe(held);
  tracked.dispose();
  expect(live.size).toBe(0);
  compile.mockRestore();
});

test("the printer runs as a worklet, with nothing but its closure", () => {
  const phone = loadNative();
  const { printOnThisThread } = phone.require("@/tests/film/print-worklet");
  const pixels = paint(FRAME, (canvas) => {
    const host = hostObject({ canvas, makeSurface, scene: lampAndPaper });
    phone.worklets.runOnUISync(printOnThisThread, hostObject(skia), host, FRAME, LOOK);
  });
  expect(largestDifference(pixels, print(lampAndPaper, FRAME, LOOK))).toBe(0);
});
