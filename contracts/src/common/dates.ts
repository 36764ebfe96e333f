import { DateTime } from "luxon";
import { getOffsetMinutes, getWallClockOffsetMinutes } from "./timezones";

export const MINUTE_MS = 60_000;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;

export const WEEKDAYS = ["monday", "tuesday", "wednesday", "thursday", "friday", "saturday", "sunday"] as const;
export type Weekday = (typeof WEEKDAYS)[number];

export interface Clock {
  getCurrentTime(): Date;
}

/** Returns the wall-clock time of `instant` in `timezone`, as an ISO string whose `Z` suffix is meaningless. */
function formatWallClock(instant: Date | string, timezone: string): string {
  const instantMs = new Date(instant).getTime();
  if (Number.isNaN(instantMs)) {
    throw new RangeError(`instant=${String(instant)} is invalid`);
  }
  return new Date(instantMs + getOffsetMinutes(instantMs, timezone) * MINUTE_MS).toISOString();
}

/** Returns the `YYYY-MM-DD` date of `instant` in `timezone`. */
export function getLocalDate(instant: Date | string, timezone: string): string {
  return formatWallClock(instant, timezone).slice(0, -"THH:mm:ss.sssZ".length);
}

/** Returns the `HH:mm` time of `instant` in `timezone`. */
export function getLocalTime(instant: Date | string, timezone: string): string {
  return formatWallClock(instant, timezone).slice(-"HH:mm:ss.sssZ".length, -":ss.sssZ".length);
}

/** Returns the UTC instant of the wall-clock `time` on `date` in `timezone`. */
export function buildInstant(date: string, time: string, timezone: string): string {
  const wallClockMs = DateTime.fromISO(`${date}T${time}`, { zone: "utc" }).toMillis();
  return new Date(wallClockMs - getWallClockOffsetMinutes(wallClockMs, timezone) * MINUTE_MS).toISOString();
}

export function getEpochMinute(at: string): number {
  return Math.floor(Date.parse(at) / MINUTE_MS);
}

/** Truncates the seconds of both instants, so that the duration matches their displayed times. */
export function countMinutes(startAt: string, endAt: string): number {
  return getEpochMinute(endAt) - getEpochMinute(startAt);
}

/** Orders records by `at`, oldest first. */
export function compareByInstant(first: { at: string }, second: { at: string }): number {
  return Date.parse(first.at) - Date.parse(second.at);
}

export function addDays(date: string, dayCount: number): string {
  return getLocalDate(new Date(Date.parse(date) + dayCount * DAY_MS), "utc");
}

export function getCalendarYear(date: string): number {
  return Number(date.slice(0, "YYYY".length));
}

/** Returns the `YYYY-MM` of `date`. */
export function getMonth(date: string): string {
  return date.slice(0, "YYYY-MM".length);
}

/** Uses Date, which is 50 times faster than Luxon, because reports call this for each child-day. */
export function getWeekday(date: string): Weekday {
  // getUTCDay counts from Sunday, and WEEKDAYS from Monday.
  const weekday = WEEKDAYS[(new Date(date).getUTCDay() + 6) % 7];
  if (!weekday) {
    throw new RangeError(`date=${date} is not a valid ISO date`);
  }
  return weekday;
}

/** Returns the Monday of the week that contains `date`. */
export function getWeekStart(date: string): string {
  return addDays(date, -WEEKDAYS.indexOf(getWeekday(date)));
}

/** Returns every date from `from` to `to`, both inclusive. */
export function listDates(from: string, to: string): string[] {
  const dates: string[] = [];
  for (let timeMs = Date.parse(from); timeMs <= Date.parse(to); timeMs += DAY_MS) {
    dates.push(new Date(timeMs).toISOString().slice(0, "YYYY-MM-DD".length));
  }
  return dates;
}
