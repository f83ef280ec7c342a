import { DEFAULT_STOCK_ID } from "@/constants/stocks";
import { settings } from "@/drizzle/schema";
import type { Context } from "@/lib/library/context";

type SettingsRow = typeof settings.$inferSelect;

const DEFAULTS: SettingsRow = {
  id: 1,
  gridMode: "off",
  lastStockId: DEFAULT_STOCK_ID,
  rawEnabled: true,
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

/** True once only: for the first shot that the user wanted in RAW and did not get. */
export function claimRawNotice(context: Context): Promise<boolean> {
  return context.lock(async () => {
    const { rawEnabled, rawNoticeShown } = await readSettings(context);
    if (!rawEnabled || rawNoticeShown) return false;
    await writeSettings(context, { rawNoticeShown: true });
    return true;
  });
}
