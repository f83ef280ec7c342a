export const PAPERS = ["glossy", "matte", "warm"] as const;
export type Paper = (typeof PAPERS)[number];

/** Each runs from 0, where it does nothing, to 100. */
export const EFFECTS = ["halation", "haze", "lightLeaks", "grain", "vignette"] as const;
export type Effect = (typeof EFFECTS)[number];
