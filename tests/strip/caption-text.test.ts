import * as fc from "fast-check";
import { expect, test } from "vitest";

import { breakInTwo, isRightToLeft, printedCaption, tidyCaption } from "@/lib/strip/caption-text";
import { captionsFit } from "@/lib/strip/draft";

const SEEDED = { seed: 8 };

test("a caption becomes one line, and is never cut", () => {
  expect(tidyCaption(`${"a".repeat(37)} 2026`)).toBe(`${"a".repeat(37)} 2026`);
  expect(tidyCaption("pasted\r\nlines\t<b>&")).toBe("pasted lines <b>&");
  expect(tidyCaption("👩‍👩‍👧 می‌خواهم ")).toBe("👩‍👩‍👧 می‌خواهم ");
});

test.each(["a", "👩‍👩‍👧", "👋🏽", "🇳🇵", "कि", "1️⃣"])("%s counts as one character", (character) => {
  const fits = (caption) => captionsFit({ frames: [{ caption }] });
  expect([fits(character.repeat(40)), fits(character.repeat(41))]).toEqual([true, false]);
  expect(printedCaption(character.repeat(41))).toBe(character.repeat(40));
});

test("any text is previewed as a well-formed line that would fit", async () => {
  const property = fc.property(
    fc.string({ unit: "binary", maxLength: 80, size: "max" }),
    (typed) => {
      const caption = printedCaption(tidyCaption(typed));
      expect(caption.isWellFormed()).toBe(true);
      expect(captionsFit({ frames: [{ caption }] })).toBe(true);
    },
  );
  await fc.assert(property, SEEDED);
});

test.each([
  ["שלום, Anna!", true],
  ["🌅 3 أيام", true],
  ["Anna: שלום", false],
  ["東京", false],
  ["123!", false],
])("the first letter of %s sets its direction", (text, rightToLeft) => {
  expect(isRightToLeft(text)).toBe(rightToLeft);
});

test("lines break near the middle, and never inside a word or an emoji", () => {
  expect(breakInTwo("We were all there that day")).toEqual(["We were all", "there that day"]);
  expect(breakInTwo("夏の終わり、海辺で")).toEqual(["夏の終わ", "り、海辺で"]);
  expect(breakInTwo("👩‍👩‍👧👩‍👩‍👧")).toEqual(["👩‍👩‍👧👩‍👩‍👧"]);
});
