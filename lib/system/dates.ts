import { intlFormat } from "date-fns/intlFormat";

// With no locale given, `intlFormat` follows the device's, so no locale data has to be bundled.

const DAY = { day: "numeric", month: "short", year: "numeric" } as const;
const TIME = { hour: "numeric", minute: "2-digit" } as const;

/** "6 Jan 2027" in Britain, "2027年1月6日" in Japan. */
export function formatDay(timeMs: number): string {
  return intlFormat(timeMs, DAY);
}

/** "6 Jan 2027, 17:40" in Britain, "Jan 6, 2027, 5:40 PM" in the United States. */
export function formatMoment(timeMs: number): string {
  return intlFormat(timeMs, { ...DAY, ...TIME });
}
