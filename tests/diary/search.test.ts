import { execFileSync } from "node:child_process";
import { writeFileSync } from "node:fs";

import { buildSync } from "esbuild";
import * as fc from "fast-check";
import { expect, test } from "vitest";

import { promptText } from "@/constants/prompts";
import { excerpt, markMatches } from "@/lib/library/diary/excerpt";
import { fold, searchWords } from "@/lib/library/diary/fold";

import { createDevice, launchFresh } from "../library/support/device";
import { seedRows } from "../support/seed-rows";

/** Written, and searched for. */
const FOUND = [
  ["Crème brûlée", "CREME BRULEE"],
  ["creme", "crème"],
  ["cafe\u0301", "café"],
  ["Straße", "STRASSE"],
  ["STRAẞE", "straße"],
  ["Łódź, Tromsø, Œuvre", "lodz tromso oeuvre"],
  ["İstanbul ılık", "istanbul ILIK"],
  ["Đà Nẵng", "da nang"],
  ["ΟΔΥΣΣΕΎΣ", "οδυσσευς"],
  ["Οδυσσέας", "ΟΔΥΣ"],
  ["Ёлка в Москве", "елка МОСКВ"],
  ["שָׁלוֹם", "שלום"],
  ["أَحْمَـــد", "احمد"],
  ["東京で灯りを見た", "灯り"],
  ["ｶﾞｲﾄﾞ ＡＢＣ", "ガイド abc"],
  ["한국어".normalize("NFD"), "국어"],
  ["किताब", "किताब"],
  ["I ❤️ it", "❤"],
  ["didn’t", "didn't"],
  ["100% _sure_ (a+b)* \\", "% _ (a+b)* \\"],
];
const NOT_FOUND = [
  ["कताब", "किताब"],
  ["かき", "がき"],
  ["한", "하"],
  ["plain", "%"],
  ["plain", "p_ain"],
  ["plain", "' or 1 --"],
  ["only one word", "one two"],
];

async function diaryOf(texts) {
  const { app, device } = await launchFresh();
  const ids = seedRows(app.database, texts.length);
  for (const [index, text] of texts.entries()) {
    await app.library.saveEntry({ photoId: ids[index], promptId: "how-got-here", text });
  }
  const search = async (words) =>
    (await app.library.diary(null, words)).items.map(({ text }) => text);
  return { app, device, ids, search };
}

const marked = (pieces) =>
  pieces.map(({ text, isMatch }) => (isMatch ? `[${text}]` : text)).join("");

test("case and accents are ignored in any script, and nothing else is", async () => {
  const { search } = await diaryOf([...FOUND, ...NOT_FOUND].map(([text]) => text));
  for (const [text, words] of FOUND) expect(await search(words), words).toContain(text);
  for (const [text, words] of NOT_FOUND) expect(await search(words), words).not.toContain(text);
});

test("a prompt is searched too, and a blank or enormous search is harmless", async () => {
  const { search } = await diaryOf(["By bus", "On foot"]);
  expect(await search(`${promptText("how-got-here")} bus`)).toEqual(["By bus"]);
  expect(await search(" \u0301\0")).toHaveLength(2);
  expect(await search(Array.from({ length: 5000 }, (_, n) => n).join(" "))).toEqual([]);
});

test("entries from format 1 are found, page after page", async () => {
  const { app } = await launchFresh();
  seedRows(app.database, 250, 250, (index) => (index % 4 ? "Dull" : `Été ${index}`));
  app.database.exec("update diary_entries set folded_text = null");
  const first = await app.library.diary(null, "ete");
  const second = await app.library.diary(first.next, "ete");
  expect([first.items.length, second.items.at(-1).text, second.next]).toEqual([
    48,
    "Été 248",
    null,
  ]);
});

test("text that is rewritten or deleted is neither found nor kept, and a rebuild finds the rest", async () => {
  const { app, device, ids, search } = await diaryOf(["zanzibar", "quixote", "xylophone"]);
  await app.library.saveEntry({ photoId: ids[0], promptId: "how-got-here", text: "Timbuktu" });
  await app.library.deleteEntry(ids[1]);
  await app.library.deletePhotos([ids[2]]);
  for (const word of ["ZANZIBAR", "QUIXOTE", "XYLOPHONE"]) {
    expect([await search(word), device.holding(word)]).toEqual([[], []]);
  }
  await app.library.rebuild();
  expect(await search("timbuktu")).toEqual(["Timbuktu"]);
});

test.each([
  ["Rain.\nThe Straße was wet", "strasse", "The [Straße] was wet"],
  ["A cat\nA dog and a cat", "cat dog", "A [dog] and a [cat]"],
  ["We walked a very long way to the café", "cafe", "…way to the [café]"],
  [`${"あ".repeat(40)}灯り`, "灯", `…${"あ".repeat(16)}[灯]り`],
  ["👩🏽‍🚀 up", "👩", "[👩🏽‍🚀] up"],
  ["\n First\nSecond", "in the prompt", "First"],
])("the matching line is shown as it was written: %#", (text, search, shown) => {
  expect(marked(excerpt(text, searchWords(search)))).toBe(shown);
});

test("any part of any line is marked, and the line is kept whole", () => {
  const part = fc.string({ unit: "grapheme", maxLength: 8 });
  const word = fc.constantFrom(...FOUND.map(([text]) => text.split(" ")[0]));
  fc.assert(
    fc.property(part, word, part, (before, word, after) => {
      const line = `${before} ${word} ${after}`;
      const pieces = markMatches(line, searchWords(word));
      expect(pieces.map(({ text }) => text).join("")).toBe(line);
      expect(fold(pieces.find(({ isMatch }) => isMatch).text)).toContain(fold(word));
    }),
    { seed: 13 },
  );
});

test.runIf(process.platform === "linux" && process.arch === "x64")(
  "Hermes folds as Node does",
  () => {
    const texts = [...FOUND, ...NOT_FOUND].flat();
    const contents = `import { searchWords } from "./lib/library/diary/fold";
    print(escape(JSON.stringify(${JSON.stringify(texts)}.map(searchWords))));`;
    const stdin = { contents, resolveDir: "." };
    const [{ text }] = buildSync({
      stdin,
      bundle: true,
      write: false,
      target: "es2019",
    }).outputFiles;
    const script = createDevice().at("fold.js");
    writeFileSync(script, text);
    const printed = execFileSync("node_modules/hermes-engine-cli/linux64-bin/hermes", [
      "-w",
      script,
    ]);
    expect(JSON.parse(unescape(String(printed)))).toEqual(texts.map(searchWords));
  },
);
