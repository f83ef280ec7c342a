import { splitGraphemes } from "unicode-segmenter/grapheme";

import { firstLine } from "@/lib/library/diary/first-line";
import { fold } from "@/lib/library/diary/fold";

/** A run of text as it was written. */
export interface Piece {
  text: string;
  isMatch: boolean;
}

/** How many characters are shown before the first match. More would push it out of a narrow row. */
const LEAD = 16;

/** The first count, up to `limit`, that passes a test which stays true once it is true. */
function firstCount(limit: number, passes: (count: number) => boolean): number {
  let [low, high] = [0, limit];
  while (low < high) {
    const middle = (low + high) >> 1;
    if (passes(middle)) high = middle;
    else low = middle + 1;
  }
  return low;
}

/** Splits a line at the first place where each folded word is found. */
export function markMatches(line: string, words: string[]): Piece[] {
  if (words.length === 0) return [{ text: line, isMatch: false }];
  const folded = fold(line);
  const characters = Array.from(splitGraphemes(line));
  // Folding changes lengths. On Android each fold calls into Java, so this searches by halves.
  const reaching = (length: number) =>
    firstCount(
      characters.length,
      (count) => fold(characters.slice(0, count).join("")).length >= length,
    );
  const ranges = words
    .map((word) => ({ word, at: folded.indexOf(word) }))
    .filter(({ at }) => at >= 0)
    .map(({ word, at }) => ({ from: reaching(at + 1) - 1, to: reaching(at + word.length) }));

  const pieces: Piece[] = [];
  characters.forEach((text, index) => {
    const isMatch = ranges.some(({ from, to }) => index >= from && index < to);
    const last = pieces.at(-1);
    if (last?.isMatch === isMatch) last.text += text;
    else pieces.push({ text, isMatch });
  });
  return pieces;
}

/** The end of the text before a match, from the start of a word if there is one. */
function leadUpTo(before: string): string {
  const characters = Array.from(splitGraphemes(before));
  if (characters.length <= LEAD) return before;
  const end = characters.slice(-LEAD).join("");
  return `…${end.slice(end.indexOf(" ") + 1)}`;
}

/** The line that holds most of the folded words, from just before them. Otherwise the first line. */
export function excerpt(text: string, words: string[]): Piece[] {
  let best = { line: "", found: 0 };
  for (const line of words.length > 0 ? (text.match(/\S.*/g) ?? []) : []) {
    const folded = fold(line);
    const found = words.filter((word) => folded.includes(word)).length;
    if (found > best.found) best = { line: line.trimEnd(), found };
  }
  if (best.found === 0) return [{ text: firstLine(text), isMatch: false }];
  const [first, ...rest] = markMatches(best.line, words);
  return [first.isMatch ? first : { ...first, text: leadUpTo(first.text) }, ...rest];
}
