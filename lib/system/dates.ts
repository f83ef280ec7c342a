import { format } from "date-fns/format";

/**
 * What the clock showed where something was made, as 2027-01-06T17:40:02+01:00. The offset
 * may be unknown. It reads the same in every time zone, and its first ten characters are its day.
 */
export type LocalTime = string;

/** The device's clock at a moment. */
export const localTime = (timeMs: number): LocalTime => format(timeMs, "yyyy-MM-dd'T'HH:mm:ssxxx");

/** For a moment whose zone was not recorded: the device's clock, claiming no offset. */
export const guessedTime = (timeMs: number): LocalTime => localTime(timeMs).slice(0, 19);

/** In milliseconds, for sorting. A time with no offset is taken to be in the device's zone. */
export const instantOf = (time: LocalTime) => Date.parse(time);

/** The clock's reading as if it were UTC. */
export const clockReading = (time: LocalTime) => Date.parse(`${time.slice(0, 19)}Z`);

/** No time zone is further from UTC. */
export const MAX_OFFSET_MS = 15 * 3_600_000;

/** As 2027-01-06. */
export const dayOf = (time: LocalTime) => time.slice(0, 10);

export const isLocalTime = (text: string) =>
  /^\d{4}-\d\d-\d\dT\d\d:\d\d:\d\d([+-]\d\d:\d\d)?$/.test(text) && !Number.isNaN(instantOf(text));

const DAY = { day: "numeric", month: "short", year: "numeric", timeZone: "UTC" } as const;
const MOMENT = { ...DAY, hour: "numeric", minute: "2-digit" } as const;

const formatsFor = (locale?: string) => ({
  day: new Intl.DateTimeFormat(locale, DAY),
  weekday: new Intl.DateTimeFormat(locale, { ...DAY, weekday: "short" }),
  moment: new Intl.DateTimeFormat(locale, MOMENT),
});
let formats = formatsFor();

/** On an iPhone the default locale is limited to the app's own languages, so name the device's. */
export function setDateLocale(languageTag: string) {
  formats = formatsFor(languageTag);
}

/** "6 Jan 2027" in Britain, "2027年1月6日" in Japan. */
export const formatDay = (time: LocalTime) => formats.day.format(clockReading(time));

/** "Wed, 6 Jan 2027" in Britain. */
export const formatWeekday = (time: LocalTime) => formats.weekday.format(clockReading(time));

/** "6 Jan 2027, 17:40" in Britain, "Jan 6, 2027, 5:40 PM" in the United States. */
export const formatMoment = (time: LocalTime) => formats.moment.format(clockReading(time));
