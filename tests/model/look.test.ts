import * as fc from "fast-check";
import { expect, test } from "vitest";

import { EFFECTS } from "@/constants/print";
import { STOCK_IDS, STOCKS } from "@/constants/stocks";
import { changeLook, defaultLook, lookSchema, sameLook } from "@/lib/model/look";

test("a look stored by 0.1.0 gains the fields added since, at values that change nothing", () => {
  const stored = {
    stockId: "mono-400",
    paper: "warm",
    mono: true,
    exposureEv: -1,
    halation: 8,
    haze: 3,
    lightLeaks: 0,
    grain: 40,
    vignette: 9,
    leakSeed: 7,
  };
  expect(lookSchema.parse(stored)).toEqual({ ...stored, fill: 0, balance: null, userSet: [] });
});

test("looks are compared by value, whatever the order of their fields", () => {
  const look = { ...defaultLook("slide-100", 1), balance: { kelvin: 4000, tint: 5 } };
  const reordered = Object.fromEntries(Object.entries(look).reverse());
  expect(sameLook(look, { ...reordered, balance: { tint: 5, kelvin: 4000 } })).toBe(true);
  expect(sameLook(look, { ...look, balance: { kelvin: 4000, tint: 6 } })).toBe(false);
});

test("through any changes and saves, an effect is what the user last set, or else the stock's", () => {
  const stockDefaults = STOCK_IDS.flatMap((id) => [
    STOCKS[id].defaultGrain,
    STOCKS[id].defaultHalation,
  ]);
  const change = fc.oneof(
    fc.record({ stockId: fc.constantFrom(...STOCK_IDS) }),
    fc
      .tuple(fc.constantFrom(...EFFECTS), fc.constantFrom(0, 93, ...stockDefaults))
      .map((entry) => Object.fromEntries([entry])),
  );
  const property = fc.property(fc.array(change), (changes) => {
    const saved = (look) => lookSchema.parse(JSON.parse(JSON.stringify(look)));
    const look = changes.reduce(
      (so, next) => saved(changeLook(so, next)),
      defaultLook("portrait-400", 5),
    );
    const wanted = Object.assign(defaultLook(look.stockId, 5), ...changes);
    expect(look).toEqual({ ...wanted, userSet: expect.anything() });
  });
  fc.assert(property, { seed: 11 });
});
