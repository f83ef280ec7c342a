export type Deletable =
  { kind: "photo"; id: string; hasEntry: boolean } | { kind: "strip"; id: string };

export const count = (n: number, one: string, many = `${one}s`) => `${n} ${n === 1 ? one : many}`;

/** Names everything that will go, including diary entries that are not on screen. */
export function deleteQuestion(items: Deletable[]): { title: string; message: string } {
  const photos = items.filter((item) => item.kind === "photo");
  const strips = items.length - photos.length;
  const entries = photos.filter((photo) => photo.hasEntry).length;

  const subject =
    items.length === 1
      ? `this ${items[0].kind}`
      : [photos.length && count(photos.length, "photo"), strips && count(strips, "strip")]
          .filter(Boolean)
          .join(" and ");

  let alsoLost = "";
  if (entries > 0) {
    const which =
      items.length === 1 ? "Its diary entry" : count(entries, "diary entry", "diary entries");
    alsoLost = `${which} will be deleted too. `;
  }
  return { title: `Delete ${subject}?`, message: `${alsoLost}This cannot be undone.` };
}
