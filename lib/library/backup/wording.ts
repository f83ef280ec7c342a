import type { BackupOutcome, Counts, RestoreOutcome } from "@/lib/library/backup/types";
import { count } from "@/lib/library/counts";

/** "2 photos, 1 strip and 3 diary entries". Empty if there is nothing. */
function listOf({ photos, strips, entries }: Counts): string {
  const parts = [
    photos && count(photos, "photo"),
    strips && count(strips, "strip"),
    entries && count(entries, "diary entry", "diary entries"),
  ].filter(Boolean);
  return [parts.slice(0, -1).join(", "), parts.at(-1)].filter(Boolean).join(" and ");
}

/** Null if the backup holds nothing that the library lacks. */
export function removalQuestion({ deleted }: BackupOutcome) {
  const list = listOf(deleted);
  if (!list) return null;
  return {
    title: "Remove from the backup too?",
    message: `The backup has ${list} that this app does not. If you keep everything, a restore can bring it back.`,
    confirmLabel: "Remove",
    cancelLabel: "Keep",
  };
}

export function describeBackup(
  { stopped, written, folderName }: BackupOutcome,
  removed = false,
): string {
  if (stopped) return "The backup was stopped. Back up to the same folder to carry on.";
  const copied = `${count(written, "photo or strip was", "photos and strips were")} new or changed.`;
  const rest = [
    written > 0 ? copied : "Nothing needed copying.",
    removed && "What was deleted has been removed.",
  ];
  return [`Backed up to “${folderName}”.`, ...rest].filter(Boolean).join(" ");
}

export function describeRestore({ stopped, added, updated, problems }: RestoreOutcome): string {
  const list = listOf(added);
  const sentences = [
    list && `Restored ${list}.`,
    updated > 0 && `Brought ${count(updated, "photo or strip", "photos and strips")} up to date.`,
    stopped && "The restore was stopped. Restore from the same folder to carry on.",
  ].filter(Boolean);
  if (sentences.length > 0) return sentences.join(" ");
  return problems.length > 0 ? "Nothing was added." : "Everything in that backup is already here.";
}

/** In the decimal units that phones' own storage settings use. */
export function formatBytes(bytes: number): string {
  return bytes < 999.5e6
    ? `${Math.max(1, Math.round(bytes / 1e6))} MB`
    : `${(bytes / 1e9).toFixed(1)} GB`;
}
