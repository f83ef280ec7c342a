import * as fc from "fast-check";
import { expect, test } from "vitest";

import { EFFECTS, PAPERS } from "@/constants/print";
import { STOCK_IDS, STOCKS } from "@/constants/stocks";
import { defaultLook } from "@/lib/model/look";
import { toDraft, toLook } from "@/lib/model/look-draft";

test("opening a look in the editor changes nothing", async () => {
  const looks = fc.record({
    stockId: fc.constantFrom(...STOCK_IDS),
    paper: fc.constantFrom(...PAPERS),
    mono: fc.boolean(),
    exposureEv: fc.integer({ min: -3, max: 3 }),
    leakSeed: fc.nat(),
    ...Object.fromEntries(EFFECTS.map((effect) => [effect, fc.nat(20).map((n) => n * 5)])),
  });
  await fc.assert(
    fc.property(looks, (look) => void expect(toLook(toDraft(look))).toEqual(look)),
    { seed: 11 },
  );
});

test("a change of stock brings its own grain but keeps the halation that the user set", () => {
  const draft = toDraft({ ...defaultLook("daylight-200", 5), halation: 93 });
  expect(toLook({ ...draft, stockId: "mono-3200" })).toMatchObject({
    grain: STOCKS["mono-3200"].defaultGrain,
    halation: 93,
    leakSeed: 5,
  });
});
