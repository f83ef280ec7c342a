import { describe, expect, test, vi } from "vitest";

import { PAPERS } from "@/constants/print";
import { STOCK_IDS } from "@/constants/stocks";
import { createPrinter } from "@/lib/film/printer";
import { seededRandom } from "@/lib/film/seeded-random";
import { fill } from "@/lib/gpu/skia-tools";
import { defaultLook } from "@/lib/model/look";
import { clamp } from "@/lib/model/scale";

import {
  frameScene,
  lampAndPaper,
  largestDifference,
  makeSurface,
  paint,
  print,
  printer,
  skia,
} from "./print";
import { hostObject, loadNative } from "../phone/harness/load-native";
import { mean } from "../support/colour";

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

test("changing stock compiles nothing and makes no surface, and no look leaks", () => {
  const { api, live } = trackedSkia();
  const newSurface = vi.fn(({ width, height }) => api.Surface.Make(width, height));
  const tracked = createPrinter(api, newSurface);
  const draw = (look, reduced = false) =>
    paint(FRAME, (canvas) => tracked.draw(canvas, lampAndPaper, FRAME, look, { reduced }));
  for (const paper of PAPERS) draw({ ...LOOK, paper });
  for (const reduced of [false, true]) draw(defaultLook("slide-100", 5), reduced);
  const held = live.size;
  const compile = vi.spyOn(skia.RuntimeEffect, "Make");
  newSurface.mockClear();

  STOCK_IDS.forEach((stockId, at) => {
    draw(defaultLook(stockId, at), at === 2);
    draw({ ...LOOK, stockId, paper: PAPERS[at % 3], haze: 10 * at, vignette: at + 1 });
  });
  expect(compile).not.toHaveBeenCalled();
  expect(newSurface).not.toHaveBeenCalled();
  expect(live.size).toBe(held);
  tracked.dispose();
  expect(live.size).toBe(0);
  compile.mockRestore();
});

describe("a camera's frame, printed from tables", () => {
  const LIVE = { width: 480, height: 640 };
  const part = { x: 0, y: 0, width: 256, height: 48 };
  const random = seededRandom(3);
  /** Greys, then colours near grey, then any colours, in rows of 16. */
  const colours = Array.from({ length: 256 * 48 }, (_, at) => {
    const reach = [0, 60, 512][Math.floor(at / 256 / 16)];
    return [0, 1, 2].map(() => clamp((at % 256) + reach * (random() - 0.5), 0, 255));
  });
  const sceneFor = (look, framing = {}) =>
    frameScene(LIVE, (x, y) => colours[256 * (y % 48) + (x % 256)], look, framing);

  // Each differs from the one before in one setting, so a table that was not drawn again would show.
  test.each([
    [defaultLook("tungsten-500", 5), {}],
    [defaultLook("slide-100", 5), {}],
    [defaultLook("slide-100", 5), { gainEv: -2 }],
    [defaultLook("mono-3200", 5), { gainEv: -2 }],
    [defaultLook("mono-3200", 6), { gainEv: -2, balance: { kelvin: 3000, tint: 0 } }],
  ])("is what the same light prints as, case %#", (look, framing) => {
    const scene = sceneFor(look, framing);
    const [live, direct] = [scene, (frame) => scene(frame)].map((s) =>
      print(s, LIVE, look, { part }),
    );
    const errors = [...live.data].map((code, at) => Math.abs(code - direct.data[at]));
    expect(Math.max(...errors.slice(0, 256 * 16 * 4))).toBeLessThanOrEqual(2);
    expect(mean(errors)).toBeLessThan(0.5);
    expect(errors.filter((error) => error > 4).length / errors.length).toBeLessThan(0.01);
  });

  test("draws its tables once, and leaks nothing", () => {
    const { api, live } = trackedSkia();
    const tracked = createPrinter(api, ({ width, height }) => api.Surface.Make(width, height));
    const look = defaultLook("mono-400", 1);
    const scene = sceneFor(look);
    const toLight = vi.spyOn(scene.coded, "toLight");
    for (const reduced of [false, true, false]) {
      paint(FRAME, (canvas) => tracked.draw(canvas, scene, LIVE, look, { reduced }));
    }
    expect(toLight).toHaveBeenCalledOnce();
    tracked.dispose();
    expect(live.size).toBe(0);
  });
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
