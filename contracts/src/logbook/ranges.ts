// A range is an item of a section with hasEndTime=true, usually a nap.

import { deriveAttendanceDay } from "../attendance/attendanceDay";
import type { AttendanceEventSummary } from "../attendance/events";
import type { LogbookItem } from "./items";
import { isSleepSection } from "./template";

type SeriesKey = Pick<LogbookItem, "childId" | "date" | "section">;

/** The ranges of one series must not overlap. All of a child's sleep sections are one series. */
export function isSameRangeSeries(first: SeriesKey, second: SeriesKey): boolean {
  const sections = [first.section, second.section];
  return (
    first.childId === second.childId &&
    first.date === second.date &&
    sections.every(({ hasEndTime }) => hasEndTime) &&
    (first.section.id === second.section.id || sections.every(isSleepSection))
  );
}

/** False for a range with no end that precedes another range: it is over, at an unknown time. */
export function isRangeInProgress(item: LogbookItem, items: LogbookItem[]): boolean {
  return (
    item.section.hasEndTime &&
    item.endAt === null &&
    !items.some((other) => isSameRangeSeries(item, other) && Date.parse(other.at) > Date.parse(item.at))
  );
}

function findDepartureAt(startAt: string, events: AttendanceEventSummary[]): string | null {
  const { visits, unmatchedEvents } = deriveAttendanceDay(events);
  const startTime = Date.parse(startAt);
  const visit = visits.find(({ departureAt }) => departureAt === null || Date.parse(departureAt) > startTime);
  if (visit) {
    return visit.departureAt;
  }
  const departure = unmatchedEvents.find(({ type, at }) => type === "departure" && Date.parse(at) >= startTime);
  // A range that starts after the last departure has no duration.
  return departure?.at ?? (visits.length > 0 ? startAt : null);
}

/**
 * Ends each range in progress at the child's departure. That end is derived and never stored, so it follows a replayed,
 * corrected or cancelled departure. An item is unchanged when `getEvents` returns no list of effective events for it.
 */
export function endRangesAtDeparture<Item extends LogbookItem>(
  items: Item[],
  getEvents: (item: Item) => AttendanceEventSummary[] | null | undefined,
): Item[] {
  return items.map((item) => {
    const events = item.section.hasEndTime && (item.endAt === null || item.isEndedByDeparture) && getEvents(item);
    if (!events) {
      return item;
    }
    const endAt = isRangeInProgress({ ...item, endAt: null }, items) ? findDepartureAt(item.at, events) : null;
    return { ...item, endAt, isEndedByDeparture: endAt !== null };
  });
}
