import type { PickedFile, PickedFolder } from "@/lib/storage/types";

export type Listing = Map<string, PickedFolder | PickedFile>;

export function fileIn(listing: Listing, name: string): PickedFile | null {
  const entry = listing.get(name);
  return entry?.kind === "file" ? entry : null;
}

export function folderIn(listing: Listing, name: string): PickedFolder | null {
  const entry = listing.get(name);
  return entry?.kind === "folder" ? entry : null;
}

export const foldersIn = (listing: Listing) =>
  [...listing.values()].filter((entry) => entry.kind === "folder");

export const openFolder = async (parent: PickedFolder, name: string) =>
  folderIn(await parent.list(), name) ?? parent.makeFolder(name);

const spareName = (name: string, number: number) => `spare-${number}-${name}`;

/** The copies that an interrupted `replaceFile` has left. Any of them may be cut short. */
export const sparesOf = (listing: Listing, name: string) =>
  [...listing.keys()]
    .filter((other) => other.replace(/^spare-\d+-/, "spare") === `spare${name}`)
    .flatMap((spare) => fileIn(listing, spare) ?? []);

/** A picked file cannot be replaced in one step. So a whole spare copy is there for as long as it takes. */
export async function replaceFile(folder: PickedFolder, name: string, bytes: Uint8Array) {
  const before = await folder.list();
  if (before.has(name)) {
    let number = 1;
    while (before.has(spareName(name, number))) number++;
    await folder.write(spareName(name, number), bytes);
    await before.get(name)?.remove();
  }
  await folder.write(name, bytes);
  for (const spare of sparesOf(await folder.list(), name)) await spare.remove();
}
