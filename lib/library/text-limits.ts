import { countGraphemes } from "unicode-segmenter/grapheme";

export const MAX_ENTRY_LENGTH = 2000;
export const MAX_CAPTION_LENGTH = 40;

/** The longest emoji has 15. Without this bound, accents could be piled on one letter without end. */
const MAX_CODE_UNITS_EACH = 16;

/** Counts characters as they are seen: a flag, a family or a letter with its accents is one. */
export const characterCount = (text: string) =>
  Math.max(countGraphemes(text), Math.ceil(text.length / MAX_CODE_UNITS_EACH));
