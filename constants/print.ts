export const PAPERS = ["glossy", "matte", "warm"] as const;
export type Paper = (typeof PAPERS)[number];

export const PAPER_NAMES: Record<Paper, string> = {
  glossy: "Glossy",
  matte: "Matte",
  warm: "Warm fibre",
};

/**
 * Each runs from 0, where it does nothing, to 100. One that is added here gets its slider, its
 * option in scripts/develop and its place in stored looks, and needs only its shader code.
 */
export const EFFECT_NAMES = {
  halation: "Halation",
  haze: "Haze",
  lightLeaks: "Light leaks",
  grain: "Grain",
  vignette: "Vignette",
};
export type Effect = keyof typeof EFFECT_NAMES;
export const EFFECTS = Object.keys(EFFECT_NAMES) as Effect[];
