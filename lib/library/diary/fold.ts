/**
 * Accents, the optional vowel marks of Hebrew and Arabic, and characters that are not seen. Other
 * marks, such as the vowel signs of Hindi and Thai or the voicing marks of kana, spell a word.
 */
const IGNORED =
  /[\u0300-\u036F\u1AB0-\u1AFF\u1DC0-\u1DFF\u0591-\u05BD\u05BF\u05C1\u05C2\u05C4\u05C5\u05C7\u0610-\u061A\u0640\u064B-\u065F\u0670\u06D6-\u06ED\u00AD\u200B-\u200F\u2060\uFE00-\uFE0F\0]/g;

/** Letters whose accent Unicode does not split off, and the quotes that keyboards substitute. */
const PLAIN: Record<string, string> = {
  Æ: "AE",
  Œ: "OE",
  Ø: "O",
  Đ: "D",
  Ð: "D",
  Ħ: "H",
  Ł: "L",
  Ŧ: "T",
  "‘": "'",
  "’": "'",
  "“": '"',
  "”": '"',
};
const NOT_PLAIN = new RegExp(`[${Object.keys(PLAIN).join("")}]`, "g");

/**
 * Text as it is compared in a search: without case, accents or differences of width. Entries are
 * stored this way too, so a change here needs a migration that clears `folded_text`.
 */
export function fold(text: string): string {
  return (
    text
      .normalize("NFKD")
      .replace(IGNORED, "")
      // Lower case joins ẞ to ß. Upper case then joins ß to SS, ς to σ and ı to i.
      .toLowerCase()
      .toUpperCase()
      .replace(NOT_PLAIN, (letter) => PLAIN[letter])
      .normalize("NFC")
  );
}

/** Keeps a pasted page of text within SQLite's limit on the depth of a query. */
const MAX_WORDS = 20;

/** The folded words that an entry must hold, in any order. None for a blank search. */
export const searchWords = (search: string) =>
  [...new Set(fold(search).match(/\S+/g))].slice(0, MAX_WORDS);
