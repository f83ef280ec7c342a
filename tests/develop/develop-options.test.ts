import { expect, test } from "vitest";

import { defaultLook } from "@/lib/model/look";
import { parseArguments } from "@/scripts/developer/options";

const recipeOf = (...options) => parseArguments(["in.dng", "out.png", ...options]).recipe;

test("omitted options take the stock's defaults", () => {
  expect(recipeOf().look).toEqual(defaultLook("daylight-200", 1));
  expect(
    recipeOf("--light-leaks=40", "--stock=tungsten-500", "--grain=0", "--ev=-.5").look,
  ).toEqual({
    ...defaultLook("tungsten-500", 1),
    lightLeaks: 40,
    grain: 0,
    exposureEv: -0.5,
  });
});

test.each([
  ["--stock=velvet", "--stock must be one of daylight-200,"],
  ["--paper=", "--paper must be one of glossy, matte, warm"],
  ["--ev=4", "--ev must be a number from -3 to 3"],
  ["--ev=", "--ev must be a number"],
  ["--haze=0x10", "--haze must be a number"],
  ["--kelvin=100", "--kelvin must be a number from 2500 to 10000"],
  ["--width=0", "--width must be a whole number"],
  ["--width=10.5", "--width must be a whole number"],
  ["--grain", "Write options as --name=value"],
  ["--sharpen=1", "There is no option --sharpen"],
  ["third.png", "Usage"],
])("%s is refused", (option, message) => {
  expect(() => recipeOf(option)).toThrow(message);
});

test("the output's extension names its format", () => {
  expect(parseArguments(["a", "b.jpeg"]).recipe.format).toBe("jpeg");
  expect(() => parseArguments(["a", "b.gif"])).toThrow("must end in .png or .jpg");
});
