import { z } from "zod";

import { GRID_MODES } from "@/constants/grids";
import { DEFAULT_STOCK_ID, STOCK_IDS } from "@/constants/stocks";
import { settings } from "@/drizzle/schema";
import type { Context } from "@/lib/library/context";
import { checked } from "@/lib/library/inputs";
import { lookSchema } from "@/lib/model/look";

/** What the user can choose. Each default is also what data stored before the field existed gets. */
export const settingsSchema = z.object({
  gridMode: z.enum(GRID_MODES).default("off"),
  lastStockId: z.enum(STOCK_IDS).default(DEFAULT_STOCK_ID),
  rawEnabled: z.boolean().default(true),
  /** False stays on the viewfinder after a shot. */
  reviewAfterShot: z.boolean().default(true),
  /** Looks loaded into the camera. A stock that has none shoots with its default look. */
  cameraLooks: z.partialRecord(z.enum(STOCK_IDS), lookSchema.optional()).default({}),
});
export type Settings = z.output<typeof settingsSchema>;

type SettingsRow = typeof settings.$inferSelect;

const DEFAULTS: SettingsRow = {
  ...settingsSchema.parse({}),
  id: 1,
  rawNoticeShown: false,
  rawCrashes: 0,
};

export async function readSettings({ db }: Context): Promise<SettingsRow> {
  return (await db.one(db.select().from(settings)))[0] ?? DEFAULTS;
}

export async function writeSettings({ db }: Context, change: Partial<SettingsRow>) {
  await db.one(
    db
      .insert(settings)
      .values({ ...DEFAULTS, ...change })
      .onConflictDoUpdate({ target: settings.id, set: { id: DEFAULTS.id, ...change } }),
  );
}

export const userSettings = async (context: Context) =>
  settingsSchema.parse(await readSettings(context));

export function changeSettings(context: Context, change: Partial<Settings>) {
  return context.lock(async () =>
    writeSettings(
      context,
      checked(settingsSchema, { ...(await readSettings(context)), ...change }),
    ),
  );
}
