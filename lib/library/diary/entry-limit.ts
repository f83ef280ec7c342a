export const MAX_ENTRY_LENGTH = 2000;

/** Counts code points, so that an emoji or a rare ideograph is one character and not two. */
export const entryLength = (text: string) => Array.from(text).length;
