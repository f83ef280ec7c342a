/** A browser's screen is left to its own settings. */
export const keepAwake = () => () => {};
