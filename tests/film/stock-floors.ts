import { expect, test } from "vitest";

import { STOCK_IDS, STOCKS } from "@/constants/stocks";

import { deltaE, lab, mean } from "../support/colour";

export const COLOUR_STOCKS = STOCK_IDS.filter((id) => !STOCKS[id].mono);

export const chroma = ([, a, b]) => Math.hypot(a, b);
export const hue = ([, a, b]) => (Math.atan2(b, a) * 180) / Math.PI;

/**
 * What every version of the stocks must keep to, with all effects at 0 and in daylight on Auto.
 * `greyAt(stock, stops, paper)` gives a printed Lab colour. `colours(stock)` gives the scene's
 * `light` and the `printed` Lab colour of each patch, with dark and light skin first.
 * `balanced(stock)` gives the printed Lab colours of patches and greys with the light's own Kelvin set.
 */
export function testStockFloors({ greyAt, colours, balanced }) {
  const lightness = async (id, stops, paper = "glossy") => (await greyAt(id, stops, paper))[0];

  test.each(STOCK_IDS)("%s prints middle grey as a mid-tone", async (id) => {
    expect(await lightness(id, 0)).toBeGreaterThan(46);
    expect(await lightness(id, 0)).toBeLessThan(57);
  });

  test.each(["daylight-200", "portrait-400", "tungsten-500", "mono-400"])(
    "%s separates every stop from −4 to +4",
    async (id) => {
      for (let stops = -4; stops <= 4; stops++) {
        const step = (await lightness(id, stops)) - (await lightness(id, stops - 1));
        expect(step, `at ${stops}`).toBeGreaterThan(1.5);
      }
    },
  );

  test.each([
    ["portrait-400", "daylight-200"],
    ["daylight-200", "slide-100"],
    ["mono-400", "mono-3200"],
  ])("%s has less contrast than %s", async (softer, harder) => {
    for (const stops of [1, 2, 3]) {
      const range = async (id) => (await lightness(id, stops)) - (await lightness(id, -stops));
      expect(await range(harder)).toBeGreaterThan((await range(softer)) + 2);
    }
  });

  test.each(["daylight-200", "portrait-400", "tungsten-500", "mono-400"])(
    "%s holds over twice as much of the highlights as slide film",
    async (id) => {
      const gain = async (stock) => (await lightness(stock, 4)) - (await lightness(stock, 2));
      expect(await gain(id)).toBeGreaterThan(2.05 * (await gain("slide-100")));
    },
  );

  test("mono-400 has more bite than daylight film: contrast, bright skin and deep blacks", async () => {
    for (const stops of [1, 2]) {
      const range = async (id) => (await lightness(id, stops)) - (await lightness(id, -stops));
      expect((await range("mono-400")) / (await range("daylight-200"))).toBeGreaterThan(1.1);
    }
    const lightSkin = async (id) => (await colours(id))[1].printed[0];
    expect(await lightSkin("mono-400")).toBeGreaterThan((await lightSkin("daylight-200")) + 4);
    expect(await lightness("mono-400", -6)).toBeLessThan(1.5);
  });

  test("portrait film's shadows are not milky", async () => {
    expect(await lightness("portrait-400", -6)).toBeLessThan(3);
    expect(await lightness("portrait-400", -4)).toBeLessThan(8);
  });

  test("every two colour stocks differ plainly, even with their casts taken away", async () => {
    for (const [at, one] of COLOUR_STOCKS.entries()) {
      for (const other of COLOUR_STOCKS.slice(at + 1)) {
        const [ones, others] = [await balanced(one), await balanced(other)];
        const gaps = ones.map((colour, patch) => colour.map((v, axis) => v - others[patch][axis]));
        const cast = [0, 1, 2].map((axis) => (axis ? mean(gaps.map((gap) => gap[axis])) : 0));
        const distanceFrom = (origin) => mean(gaps.map((gap) => deltaE(gap, origin)));
        expect(distanceFrom([0, 0, 0]), `${one} and ${other}`).toBeGreaterThan(9.3);
        expect(distanceFrom(cast), `${one} and ${other}`).toBeGreaterThan(8);
      }
    }
  });

  test("daylight film is warm, and tungsten film in daylight is cool", async () => {
    const [, , warm] = await greyAt("daylight-200", 0, "glossy");
    const [, , cool] = await greyAt("tungsten-500", 0, "glossy");
    expect(warm).toBeGreaterThan(4);
    expect(warm).toBeLessThan(9);
    expect(cool).toBeLessThan(-7.5);
    expect(cool).toBeGreaterThan(-16);
  });

  test("portrait film keeps the hue of dark and light skin", async () => {
    for (const { light, printed } of (await colours("portrait-400")).slice(0, 2)) {
      expect(Math.abs(hue(printed) - hue(lab(light)))).toBeLessThan(7);
    }
  });

  test("slide film has more colour and deeper blacks than daylight film", async () => {
    const colourfulness = async (id) => mean((await colours(id)).map((c) => chroma(c.printed)));
    expect(
      (await colourfulness("slide-100")) / (await colourfulness("daylight-200")),
    ).toBeGreaterThan(1.18);
    for (const stops of [-7, -4, -2]) {
      expect(await lightness("slide-100", stops)).toBeLessThan(
        (await lightness("daylight-200", stops)) - 2,
      );
    }
  });

  test.each(["mono-400", "mono-3200"])("%s is neutral on glossy paper", async (id) => {
    for (const { printed } of await colours(id)) expect(chroma(printed)).toBeLessThan(0.01);
  });

  test.each(["daylight-200", "mono-400"])(
    "on %s, matte paper lifts the blacks and warm fibre warms the whites",
    async (id) => {
      expect(await lightness(id, -7, "matte")).toBeGreaterThan((await lightness(id, -7)) + 7);
      const [[, , warm], [, , plain]] = [
        await greyAt(id, 4, "warm"),
        await greyAt(id, 4, "glossy"),
      ];
      expect(warm).toBeGreaterThan(plain + 5);
    },
  );
}
