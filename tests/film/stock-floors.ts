import { expect, test } from "vitest";

import { STOCK_IDS } from "@/constants/stocks";

import { lab, mean } from "../support/colour";

const chroma = ([, a, b]) => Math.hypot(a, b);
const hue = ([, a, b]) => (Math.atan2(b, a) * 180) / Math.PI;

/**
 * What every version of the stocks must keep to, with all effects at 0 and in daylight on Auto.
 * `greyAt(stock, stops, paper)` gives a printed Lab colour. `colours(stock)` gives the scene's
 * `light` and the `printed` Lab colour of each patch, with dark and light skin first.
 */
export function testStockFloors({ greyAt, colours }) {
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
