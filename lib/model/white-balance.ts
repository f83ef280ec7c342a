import { WHITE_BALANCE_PRESETS } from "@/constants/white-balance-presets";

/** A light source. Tint is in the DNG convention: positive values balance for greener light. */
export interface WhiteBalance {
  kelvin: number;
  tint: number;
}

/** What is known about the light behind a picture's pixels. */
export interface Lighting {
  /** The light in which the pixels show grey as grey. */
  balancedFor: WhiteBalance;
  /** False when the camera was locked to `balancedFor`, so the real light is unknown. */
  metered: boolean;
}

/** Assumed for webcams and imported pictures, which arrive balanced and do not say for what. */
export const DAYLIGHT: Lighting = { balancedFor: { kelvin: 5500, tint: 0 }, metered: true };

/** The name of the preset that a balance equals, if any. */
export function presetName(chosen: WhiteBalance | null): string | null {
  const match = WHITE_BALANCE_PRESETS.find(
    ({ balance }) => balance?.kelvin === chosen?.kelvin && balance?.tint === chosen?.tint,
  );
  return match?.name ?? null;
}
