import { expect, test } from "vitest";

import { STOCK_IDS } from "@/constants/stocks";
import { filmBalance } from "@/lib/film/film-balance";

const light = (kelvin, metered = true) => ({ balancedFor: { kelvin, tint: 8 }, metered });

test.each(STOCK_IDS)("a manual balance wins on %s", (id) => {
  const chosen = { kelvin: 7500, tint: -4 };
  expect(filmBalance(id, chosen, light(3000))).toEqual(chosen);
  expect(filmBalance(id, chosen, light(5500, false))).toEqual(chosen);
});

test("daylight film on Auto keeps the camera's balance", () => {
  expect(filmBalance("daylight-200", null, light(2800))).toBeNull();
  expect(filmBalance("mono-400", null, light(5500, false))).toBeNull();
});

test("tungsten film keeps the camera's balance in tungsten or warmer light", () => {
  expect(filmBalance("tungsten-500", null, light(3200))).toBeNull();
  expect(filmBalance("tungsten-500", null, light(2400))).toBeNull();
});

test("tungsten film prints cooler the bluer the light, starting from nothing", () => {
  const castInMireds = (kelvin) =>
    1e6 / filmBalance("tungsten-500", null, light(kelvin)).kelvin - 1e6 / kelvin;
  expect(castInMireds(3201)).toBeCloseTo(0, 1);
  expect(castInMireds(5500)).toBeGreaterThan(25);
  expect(castInMireds(7500)).toBeGreaterThan(castInMireds(5500));
  expect(castInMireds(10000)).toBeLessThan(90);
});

test("tungsten film is balanced for 3200 K when the light is unknown", () => {
  expect(filmBalance("tungsten-500", null, light(5500, false))).toEqual({ kelvin: 3200, tint: 0 });
});
