import * as fc from "fast-check";
import { expect, test } from "vitest";

import { APP_VERSION } from "@/constants/about";
import { deleteQuestion } from "@/lib/library/delete-question";
import { firstLine } from "@/lib/library/diary/first-line";
import { version } from "@/package.json";

const photo = { kind: "photo", id: "a" } as const;
const strip = { kind: "strip", id: "b" } as const;

test.each([
  [[photo], {}, "Delete this photo?", ""],
  [[strip], {}, "Delete this strip?", ""],
  [[photo], { entries: 1 }, "Delete this photo?", "Its diary entry will be deleted too. "],
  [[strip, strip], {}, "Delete 2 strips?", ""],
  [
    [photo, strip],
    { entries: 1 },
    "Delete 1 photo and 1 strip?",
    "1 diary entry will be deleted too. ",
  ],
  [
    [photo, photo, photo],
    { entries: 2 },
    "Delete 3 photos?",
    "2 diary entries will be deleted too. ",
  ],
  [
    [photo],
    { photosInStrips: 1, strips: 2 },
    "Delete this photo?",
    "It is in 2 strips, which keep their pictures. ",
  ],
  [
    [photo, photo],
    { photosInStrips: 2, strips: 1 },
    "Delete 2 photos?",
    "2 photos are in a strip, which keeps its picture. ",
  ],
])("deleting names all that will go and stay: %#", (items, effects, title, words) => {
  expect(
    deleteQuestion(items, { entries: 0, drafts: 0, photosInStrips: 0, strips: 0, ...effects }),
  ).toEqual({
    title,
    message: `${words}This cannot be undone.`,
  });
});

test("the first line skips blank lines and keeps any script whole", async () => {
  const blank = fc.string({ unit: fc.constantFrom(" ", "\n", "\r\n", "\t") });
  const line = fc
    .string({ unit: "grapheme", minLength: 1 })
    .map((text) => text.trim())
    .filter(Boolean);
  await fc.assert(
    fc.property(blank, line, fc.string(), (before, first, rest) => {
      expect(firstLine(`${before}${first} \r\n${rest}`)).toBe(first);
    }),
    { seed: 7 },
  );
  expect(firstLine(" \n ")).toBe("");
});

test("Settings shows the version of this release", () => {
  expect(APP_VERSION).toBe(version);
});
