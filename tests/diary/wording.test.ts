import * as fc from "fast-check";
import { expect, test } from "vitest";

import { APP_VERSION } from "@/constants/about";
import { deleteQuestion } from "@/lib/library/delete-question";
import { firstLine } from "@/lib/library/diary/first-line";
import { version } from "@/package.json";

const plain = { kind: "photo", id: "a", hasEntry: false } as const;
const written = { ...plain, hasEntry: true };
const strip = { kind: "strip", id: "b" } as const;

test.each([
  [[plain], "Delete this photo?", ""],
  [[strip], "Delete this strip?", ""],
  [[written], "Delete this photo?", "Its diary entry will be deleted too. "],
  [[strip, strip], "Delete 2 strips?", ""],
  [[written, strip], "Delete 1 photo and 1 strip?", "1 diary entry will be deleted too. "],
  [[written, plain, written], "Delete 3 photos?", "2 diary entries will be deleted too. "],
])("deleting names all that will go: %#", (items, title, entries) => {
  expect(deleteQuestion(items)).toEqual({ title, message: `${entries}This cannot be undone.` });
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
