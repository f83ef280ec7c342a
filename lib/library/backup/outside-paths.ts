/** Whether a path leads out of the folder that it is relative to, on any platform. */
export const leadsOutside = (path: string) => /(^|[/\\])\.\.([/\\]|$)|^[/\\~]|^\w+:/.test(path);

/** Whether a record's JSON has such a path among its ids, paths or file names. */
export function namesOutsidePath(json: unknown, key = ""): boolean {
  if (typeof json === "string") return /(^id|Id|Path)$/.test(key) && leadsOutside(json);
  if (typeof json !== "object" || json === null) return false;
  return Object.entries(json).some(
    ([name, value]) => leadsOutside(name) || namesOutsidePath(value, name),
  );
}
