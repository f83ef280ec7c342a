import type { SQLiteTable } from "drizzle-orm/sqlite-core";

import { bestEffort } from "@/lib/common/best-effort";
import type { Item, Kind, SalvagedRows } from "@/lib/library/sidecars/kind";
import { salvageRows } from "@/lib/storage/salvage";
import type { Connection } from "@/lib/storage/types";

export type Salvage = ReturnType<typeof createSalvage>;

/**
 * Adds to a sidecar what a damaged database can still tell. That matters when the sidecar is out of
 * date, as all are just after an update from format 1, whose sidecars hold no edits and no text.
 */
export function createSalvage(damaged: Connection) {
  const tables = new Map<SQLiteTable, Map<unknown, Record<string, unknown>[]>>();

  async function readByOwner(table: SQLiteTable, ownerKey: string) {
    const byOwner = new Map<unknown, Record<string, unknown>[]>();
    for (const row of await salvageRows(damaged, table)) {
      byOwner.set(row[ownerKey], [...(byOwner.get(row[ownerKey]) ?? []), row]);
    }
    return byOwner;
  }

  const rowsOf =
    (id: string): SalvagedRows =>
    async (table, ownerKey) => {
      const byOwner = tables.get(table) ?? (await readByOwner(table, String(ownerKey)));
      tables.set(table, byOwner);
      return byOwner.get(id) ?? [];
    };

  return async function salvage(kind: Kind, id: string, sidecar: Item | null) {
    const rows = rowsOf(id);
    const [row] = await rows(kind.table, "id");
    if (row?.deletedAt) return "deleted";
    if (sidecar && row?.sidecarCurrent) return sidecar;
    const known = row ?? sidecar;
    const parsing = known && kind.salvage(known, rows).then((data) => kind.schema.parse(data));
    const salvaged = parsing && (await bestEffort("read a damaged record", parsing));
    if (!salvaged || !sidecar) return salvaged ?? sidecar;
    return row ? kind.merge(salvaged, sidecar) : kind.merge(sidecar, salvaged);
  };
}
