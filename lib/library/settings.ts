import { z } from "zod";

import { GRID_MODES } from "@/constants/grids";
import { DEFAULT_STOCK_ID, STOCK_IDS } from "@/constants/stocks";
import { settings } from "@/drizzle/schema";
import { bestEffort } from "@/lib/common/best-effort";
import type { Context } from "@/lib/library/context";
import { checked } from "@/lib/library/inputs";
import { SETTINGS_SIDECAR } from "@/lib/library/paths";
import { lookSchema } from "@/lib/model/look";
import { readJson, writeJson } from "@/lib/storage/json-file";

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

/** A choice that was made here stays. One that is still at its default takes the other's. */
export function mergeSettings(ours: Settings, theirs: Settings): Settings {
  const defaults: Record<string, unknown> = settingsSchema.parse({});
  const chosen = Object.entries(ours).filter(([name, value]) => value !== defaults[name]);
  const cameraLooks = { ...theirs.cameraLooks, ...ours.cameraLooks };
  return { ...theirs, ...Object.fromEntries(chosen), cameraLooks };
}

/** With what the app notes about this one device, which a backup leaves out. */
const storedSchema = settingsSchema.extend({
  rawNoticeShown: z.boolean().default(false),
  rawCrashes: z.number().default(0),
  lastBackupAt: z.string().nullable().default(null),
});
type Stored = z.output<typeof storedSchema>;

const readRow = async ({ db }: Context) => (await db.one(db.select().from(settings))).at(0);

export const readSettings = async (context: Context): Promise<Stored> =>
  storedSchema.parse((await readRow(context)) ?? {});

export const userSettings = async (context: Context) =>
  settingsSchema.parse(await readSettings(context));

async function store({ db, files }: Context, stored: Stored) {
  await db.one(
    db
      .insert(settings)
      .values({ ...stored, id: 1 })
      .onConflictDoUpdate({ target: settings.id, set: stored }),
  );
  await bestEffort("update the settings' sidecar", writeJson(files, SETTINGS_SIDECAR, stored));
}

export function writeSettings(context: Context, change: Partial<Stored>) {
  return context.lock(async () =>
    store(context, checked(storedSchema, { ...(await readSettings(context)), ...change })),
  );
}

/** Writes the sidecar of settings that have none, as in format 1. */
export async function describeSettings(context: Context) {
  if (await context.files.exists(SETTINGS_SIDECAR)) return;
  if (await readRow(context)) await writeSettings(context, {});
}

/** Gives a new database the settings of the sidecar, or else those of a row that was salvaged. */
export async function recoverSettings(context: Context, salvaged: unknown) {
  const sidecar = await readJson(context.files, SETTINGS_SIDECAR, storedSchema);
  const stored = sidecar ?? storedSchema.safeParse(salvaged).data;
  if (stored) await store(context, stored);
}
