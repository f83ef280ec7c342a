import { z } from "zod";

import { WHITE_BALANCE_PRESETS } from "@/constants/white-balance-presets";

/** A light source. Tint is in the DNG convention: positive values balance for greener light. */
export const whiteBalanceSchema = z.object({ kelvin: z.number().positive(), tint: z.number() });
export type WhiteBalance = z.output<typeof whiteBalanceSchema>;

/** What is known about the light behind a picture's pixels. */
export const lightingSchema = z.object({
  /** The light in which the pixels show grey as grey. */
  balancedFor: whiteBalanceSchema,
  /** False when the camera was locked to `balancedFor`, so the real light is unknown. */
  metered: z.boolean(),
});
export type Lighting = z.output<typeof lightingSchema>;

/** Assumed for webcams and imported pictures, which arrive balanced and do not say for what. */
export const DAYLIGHT: Lighting = { balancedFor: { kelvin: 5500, tint: 0 }, metered: true };

/** The name of the preset that a balance equals, if any. */
export function presetName(chosen: WhiteBalance | null): string | null {
  const match = WHITE_BALANCE_PRESETS.find(
    ({ balance }) => balance?.kelvin === chosen?.kelvin && balance?.tint === chosen?.tint,
  );
  return match?.name ?? null;
}
