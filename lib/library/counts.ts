export const count = (n: number, one: string, many = `${one}s`) => `${n} ${n === 1 ? one : many}`;

/** "2 photos and 1 strip". */
export function countItems(items: { kind: "photo" | "strip" }[]): string {
  const photos = items.filter(({ kind }) => kind === "photo").length;
  const strips = items.length - photos;
  return [photos && count(photos, "photo"), strips && count(strips, "strip")]
    .filter(Boolean)
    .join(" and ");
}
