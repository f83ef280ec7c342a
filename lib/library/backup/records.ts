import { z } from "zod";

import { fileIn, type Listing } from "@/lib/library/backup/picked-files";
import type { Item, Kind } from "@/lib/library/sidecars/kind";
import { jsonBytes, parseJson } from "@/lib/storage/json-file";
import type { Disk, PickedFile, PickedFolder } from "@/lib/storage/types";

// A record is named by its own checksum. So it is never written over, and one that is damaged or was
// cut short is known for that. It is written after the files that it lists.

const RECORD = /^record-[\da-f]{16}\.json$/;

export const shortChecksum = async (disk: Disk, bytes: Uint8Array) =>
  (await disk.checksumOf(bytes)).slice(0, 16);

const recordName = async (disk: Disk, bytes: Uint8Array) =>
  `record-${await shortChecksum(disk, bytes)}.json`;

const envelopeSchema = z.object({
  data: z.unknown(),
  files: z.record(z.string(), z.object({ bytes: z.int(), sha256: z.string() })),
});

export interface BackupRecord<Data> {
  data: Data;
  files: z.output<typeof envelopeSchema>["files"];
}

export const recordFiles = (listing: Listing) =>
  [...listing.keys()].flatMap((name) => {
    const file = RECORD.test(name) ? fileIn(listing, name) : null;
    return file ? [{ name, file }] : [];
  });

/** The sound records in a folder, by name. There is one, unless a backup was interrupted there. */
export async function readRecords<Data>(disk: Disk, listing: Listing, schema: z.ZodType<Data>) {
  const records = new Map<string, BackupRecord<Data>>();
  for (const { name, file } of recordFiles(listing)) {
    const bytes = await file.read();
    if (name !== (await recordName(disk, bytes))) continue;
    const envelope = envelopeSchema.safeParse(parseJson(bytes)).data;
    const data = envelope && schema.safeParse(envelope.data).data;
    if (data) records.set(name, { data, files: envelope.files });
  }
  return records;
}

/** All that these records say about one item. Null if none of them is about it. */
export function mergeRecords(kind: Kind, id: string, records: Map<string, BackupRecord<Item>>) {
  const [first, ...others] = [...records.values()].filter(({ data }) => data.id === id);
  if (!first) return null;
  return others.reduce(
    (a, b) => ({ data: kind.merge(a.data, b.data), files: { ...b.files, ...a.files } }),
    first,
  );
}

/** Writes a record, unless it is among the `sound` ones. Gives the files that it makes obsolete. */
export async function writeRecord(
  disk: Disk,
  place: { folder: PickedFolder; listing: Listing; sound: Map<string, unknown> },
  record: BackupRecord<unknown>,
): Promise<{ written: boolean; obsolete: PickedFile[] }> {
  const { folder, listing, sound } = place;
  const bytes = jsonBytes(record);
  const name = await recordName(disk, bytes);
  const written = !sound.has(name);
  if (written) {
    await listing.get(name)?.remove();
    await folder.write(name, bytes);
  }
  const obsolete = [...listing.keys()]
    .filter((other) => /^(record|print)-/.test(other) && other !== name && !(other in record.files))
    .flatMap((other) => fileIn(listing, other) ?? []);
  return { written, obsolete };
}
