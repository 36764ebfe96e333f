import { DateTime, FixedOffsetZone } from "luxon";
import { getLocalDate, getLocalTime } from "./dates";
import { getWallClockOffsetMinutes } from "./timezones";

const DATE_STYLES = {
  long: { day: "numeric", month: "long", year: "numeric" },
  weekday: { weekday: "long", day: "numeric", month: "long" },
  short: { day: "numeric", month: "short" },
  month: { month: "long", year: "numeric" },
} satisfies Record<string, Intl.DateTimeFormatOptions>;

export interface Formatters {
  /** Formats a `YYYY-MM-DD` date. */
  formatDate(date: string, style?: keyof typeof DATE_STYLES): string;
  /** Formats an `HH:mm` time. */
  formatClockTime(time: string): string;
  /** Formats the local time of an instant. */
  formatTime(instant: string): string;
  formatDateTime(instant: string): string;
}

/** Intl is slow, and a locale has only 1,440 clock times. */
const clockTimeTexts = new Map<string, string>();

function buildClockTimeText(time: string, locale: string): string {
  const text = DateTime.fromISO(time, { zone: "utc", locale }).toLocaleString(DateTime.TIME_SIMPLE);
  // Intl pads the hour for locale=fr-CA, but Québec usage is "8 h 05".
  return locale === "fr-CA" ? text.replace(/^0(?=\d)/, "") : text;
}

/** Screens, emails and PDFs share these formatters, so that a date reads the same in all three. */
export function createFormatters(locale: string, timezone: string): Formatters {
  function formatDate(date: string, style: keyof typeof DATE_STYLES = "long"): string {
    const text = DateTime.fromISO(date, { zone: "utc", locale }).toLocaleString(DATE_STYLES[style]);
    // Intl omits the French ordinal suffix of the first day of a month.
    return locale.startsWith("fr") ? text.replace(/\b1\b/, "1er") : text;
  }

  function formatClockTime(time: string): string {
    const key = `${locale} ${time}`;
    const text = clockTimeTexts.get(key) ?? buildClockTimeText(time, locale);
    clockTimeTexts.set(key, text);
    return text;
  }

  function formatTime(instant: string): string {
    return formatClockTime(getLocalTime(instant, timezone));
  }

  function formatDateTime(instant: string): string {
    return `${formatDate(getLocalDate(instant, timezone))}, ${formatTime(instant)}`;
  }

  return { formatDate, formatClockTime, formatTime, formatDateTime };
}

/** Returns the city of an IANA `timezone` with its UTC offset on `date`, such as "Goose Bay (UTC-4)". */
export function formatTimezone(timezone: string, date: string): string {
  const zone = FixedOffsetZone.instance(getWallClockOffsetMinutes(Date.parse(date), timezone));
  const offset = DateTime.fromISO(date, { zone }).toFormat("'UTC'Z");
  const city = timezone.slice(timezone.lastIndexOf("/") + 1).replaceAll("_", " ");
  const hasCity = timezone !== "UTC" && !timezone.startsWith("Etc/");
  return hasCity ? `${city} (${offset})` : offset;
}

/** Formats a duration as "8 h 05". */
export function formatHours(minuteCount: number): string {
  return `${Math.floor(minuteCount / 60)} h ${String(minuteCount % 60).padStart(2, "0")}`;
}
