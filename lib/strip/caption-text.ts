import { splitGraphemes } from "unicode-segmenter/grapheme";

import { MAX_CAPTION_LENGTH } from "@/lib/library/text-limits";

/** Makes one line of what was typed or pasted. */
export const tidyCaption = (typed: string) => typed.replace(/[\p{Cc}\u2028\u2029]+/gu, " ");

/** A caption that is too long cannot be saved, but is previewed as far as the limit. */
export const printedCaption = (caption: string) =>
  Array.from(splitGraphemes(caption)).slice(0, MAX_CAPTION_LENGTH).join("");

const RIGHT_TO_LEFT =
  /[\u0590-\u08FF\uFB1D-\uFDFF\uFE70-\uFEFF\u{10800}-\u{10FFF}\u{1E800}-\u{1EFFF}]/u;

/** The first letter decides, as it does in a text field. */
export function isRightToLeft(text: string): boolean {
  return RIGHT_TO_LEFT.test(/\p{L}/u.exec(text)?.[0] ?? "");
}

/** A line may start at a space, or at a Chinese or Japanese letter. */
const LINE_START = /[ \u3041-\u3096\u30A1-\u30FA\u4E00-\u9FFF]/g;

/** Two lines as even as can be, or the one if there is nowhere to break it. */
export function breakInTwo(text: string): string[] {
  const offCentre = (index: number) => Math.abs(index - text.length / 2);
  const [best] = Array.from(text.matchAll(LINE_START), (match) => match.index)
    .filter((index) => index > 0)
    .sort((a, b) => offCentre(a) - offCentre(b));
  return best === undefined ? [text] : [text.slice(0, best).trim(), text.slice(best).trim()];
}
