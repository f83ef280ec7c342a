import { EFFECTS } from "@/constants/print";
import { defaultLook, type Look } from "@/lib/model/look";

/** An edit in progress: the stock, and whatever the user has set apart from its defaults. */
export type Draft = Pick<Look, "stockId" | "leakSeed"> & Partial<Look>;

/**
 * Effects at their stock's defaults are left out, so that they follow a change of stock while
 * those that the user set stay as they are.
 */
export function toDraft(look: Look): Draft {
  const defaults = defaultLook(look.stockId, look.leakSeed);
  const draft: Draft = { ...look };
  for (const effect of EFFECTS) if (look[effect] === defaults[effect]) delete draft[effect];
  return draft;
}

export function toLook(draft: Draft): Look {
  return { ...defaultLook(draft.stockId, draft.leakSeed), ...draft };
}
