import { z } from "zod";

import { type Effect, EFFECTS, PAPERS } from "@/constants/print";
import { EFFECT_STRENGTH, FILL, PRINT_EXPOSURE, type Scale } from "@/constants/scales";
import { DEFAULT_STOCK_ID, STOCK_IDS, type StockId, STOCKS } from "@/constants/stocks";

import { whiteBalanceSchema } from "./white-balance";

const onScale = ({ min, max }: Scale) => z.number().min(min).max(max);
const strength = onScale(EFFECT_STRENGTH).transform(Math.round).default(0);
const effects = Object.fromEntries(EFFECTS.map((effect) => [effect, strength]));

/**
 * Everything that can be edited about a photo. A field's default is what a look stored before the
 * field existed gets, so it must leave the print unchanged.
 */
export const lookSchema = z.object({
  stockId: z.enum(STOCK_IDS),
  paper: z.enum(PAPERS).default("glossy"),
  /** The user's B&W switch. A mono stock prints in black and white whatever this says. */
  mono: z.boolean().default(false),
  exposureEv: onScale(PRINT_EXPOSURE).default(0),
  fill: onScale(FILL).default(0),
  /** Null keeps the balance that the photo was shot with. */
  balance: whiteBalanceSchema.nullable().default(null),
  ...(effects as Record<Effect, typeof strength>),
  /** Effects that the user set although they equal the stock's default. Any other value was set too. */
  userSet: z
    .array(z.enum(EFFECTS))
    .transform((chosen) => EFFECTS.filter((effect) => chosen.includes(effect)))
    .default([]),
  /** Places the leaks and the grain. */
  leakSeed: z.int32().nonnegative().default(0),
});
export type Look = z.output<typeof lookSchema>;

/** Parsing puts fields and lists in one order, so equal looks give equal text. */
export function sameLook(a: Look, b: Look): boolean {
  return JSON.stringify(lookSchema.parse(a)) === JSON.stringify(lookSchema.parse(b));
}

export const newLeakSeed = () => Math.floor(Math.random() * 2 ** 31);

export function printsMono(look: Look): boolean {
  "worklet";
  return look.mono || STOCKS[look.stockId].mono;
}

const NO_EFFECTS = lookSchema.parse({ stockId: DEFAULT_STOCK_ID });

/** The look that a stock gives straight out of the camera. */
export function defaultLook(stockId: StockId, leakSeed: number): Look {
  "worklet";
  const { defaultHalation: halation, defaultGrain: grain } = STOCKS[stockId];
  return { ...NO_EFFECTS, stockId, halation, grain, leakSeed };
}

/** Applies one change from the Editor. A new stock brings its own effects, but not over the user's. */
export function changeLook(look: Look, change: Partial<Look>): Look {
  const before = defaultLook(look.stockId, look.leakSeed);
  const after = defaultLook(change.stockId ?? look.stockId, look.leakSeed);
  const isSet = (effect: Effect) =>
    effect in change || look.userSet.includes(effect) || look[effect] !== before[effect];
  const changed = { ...look, ...change };
  for (const effect of EFFECTS) if (!isSet(effect)) changed[effect] = after[effect];
  const userSet = EFFECTS.filter((effect) => isSet(effect) && changed[effect] === after[effect]);
  return { ...changed, userSet };
}

/** Another look, with what belongs to one photo kept from `own`: its exposure, fill, balance and seed. */
export function withLookOf(own: Look, other: Look): Look {
  const { exposureEv, fill, balance, leakSeed } = own;
  return { ...other, exposureEv, fill, balance, leakSeed };
}

/** A look without what belongs to one photo. */
export const forOtherPhotos = (look: Look) => withLookOf(NO_EFFECTS, look);
