import { APP_NAME } from "@/constants/about";
import { promptText } from "@/constants/prompts";
import type { BackupRecord } from "@/lib/library/backup/records";
import { lookName } from "@/lib/library/renders/revision";
import type { Item } from "@/lib/library/sidecars/kind";
import type { PhotoData } from "@/lib/library/sidecars/photo-data";
import { formatDay, formatMoment } from "@/lib/system/dates";

export const hasEntry = (
  data: Item,
): data is PhotoData & { entry: NonNullable<PhotoData["entry"]> } =>
  "entry" in data && data.entry !== null;

export const printName = (photo: PhotoData) => `print-${lookName(photo)}.jpg`;

export const hasPrint = ({ data, files }: BackupRecord<Item>) =>
  hasEntry(data) && printName(data) in files;

export type PageEntry = ReturnType<typeof pageEntries>[number];

/** What the page shows of the item in the folder at `path`: one entry or none. */
export function pageEntries(path: string, data: Item, withPrint: boolean) {
  if (!hasEntry(data)) return [];
  const print = withPrint ? `${path}/${printName(data)}` : null;
  return [{ ...data.entry, takenAt: data.takenAt, print }];
}

const escaped = (text: string) => text.replace(/[&<>"']/g, (sign) => `&#${sign.charCodeAt(0)};`);

const HEAD = `<!doctype html>
<html lang="en">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="color-scheme" content="light dark">
<title>${APP_NAME}</title>
<style>
body { font: 1.06rem/1.5 system-ui, sans-serif; max-width: 44rem; margin: 2rem auto; padding: 0 1rem }
h2 { margin: 2.5rem 0 0; font-size: 1.2rem; border-bottom: 1px solid #888 }
h3 { margin: 0; font-size: 1rem }
article { display: flex; flex-wrap: wrap; gap: 1rem; margin: 1.25rem 0; break-inside: avoid }
article div { flex: 1 1 16rem; min-width: 0 }
img { width: 200px; align-self: start }
p { margin: 0.4rem 0; white-space: pre-wrap; overflow-wrap: anywhere }
</style>
<h1>${APP_NAME}</h1>
`;

function article({ print, takenAt, promptId, text }: PageEntry) {
  const taken = escaped(`Photo taken ${formatMoment(takenAt)}`);
  const picture = print ? `<img src="${escaped(print)}" alt="${taken}" loading="lazy">` : "";
  const words = `<h3>${escaped(promptText(promptId))}</h3><p dir="auto">${escaped(text)}</p>`;
  return `<article>${picture}<div>${words}<small>${taken}</small></div></article>\n`;
}

const dayOf = (entry?: PageEntry) => entry?.writtenAt.slice(0, 10) ?? "";

/** The whole diary as a page with no script, oldest day first. */
export function diaryPage(entries: PageEntry[]): string {
  const inOrder = [...entries].sort((a, b) =>
    dayOf(a) === dayOf(b) ? a.createdAt - b.createdAt : dayOf(a) < dayOf(b) ? -1 : 1,
  );
  const body = inOrder.map((entry, index) => {
    const startsDay = dayOf(entry) !== dayOf(inOrder[index - 1]);
    return (startsDay ? `<h2>${escaped(formatDay(entry.writtenAt))}</h2>\n` : "") + article(entry);
  });
  return `${HEAD}${body.join("") || "<p>No entries yet.</p>\n"}</html>\n`;
}
