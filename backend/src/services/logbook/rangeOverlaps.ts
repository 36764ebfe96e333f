import { HOUR_MS, isRangeInProgress, type LogbookItem } from "@nidelle/contracts";

/** A range that starts this long after one with no end is another nap, and not a second record of the same nap. */
const MAX_DUPLICATE_START_DELAY_MS = HOUR_MS;

type Range = Pick<LogbookItem, "at" | "endAt" | "note"> & { isEndedByDeparture?: boolean };

interface Interval {
  startMs: number;
  endMs: number;
}

function buildInterval({ at, endAt }: Range, openDurationMs: number): Interval {
  const startMs = Date.parse(at);
  return { startMs, endMs: endAt ? Date.parse(endAt) : startMs + openDurationMs };
}

function hasIntersection(first: Interval, second: Interval): boolean {
  return first.startMs < second.endMs && second.startMs < first.endMs;
}

/**
 * Returns an item of `series` that `range` overlaps. An overlap that `storedItem`, the previous state of `range`, already
 * had is ignored, so that such an item can still be edited.
 */
export function findNewOverlap(
  range: Range,
  storedItem: LogbookItem | undefined,
  series: LogbookItem[],
): LogbookItem | undefined {
  const getInterval = (item: LogbookItem): Interval =>
    buildInterval(item, isRangeInProgress(item, series) ? Infinity : 0);
  const hasUnknownEnd = storedItem?.endAt === null && !isRangeInProgress(storedItem, series);
  const interval = buildInterval(range, hasUnknownEnd ? 0 : Infinity);
  return series
    .filter((item) => item !== storedItem && hasIntersection(interval, getInterval(item)))
    .find((item) => !storedItem || !hasIntersection(getInterval(storedItem), getInterval(item)));
}

/** The part of `range` during which the child is known to have slept. A departure only bounds it. */
function buildKnownInterval(range: Range): Interval {
  const { startMs, endMs } = buildInterval(range, MAX_DUPLICATE_START_DELAY_MS);
  return { startMs, endMs: range.isEndedByDeparture ? Math.min(endMs, startMs + MAX_DUPLICATE_START_DELAY_MS) : endMs };
}

/** Lists the items of `series` that record the same nap as `range`. */
export function listDuplicates(range: Range, series: LogbookItem[]): LogbookItem[] {
  return series.filter((item) => hasIntersection(buildKnownInterval(range), buildKnownInterval(item)));
}

/** Returns the earliest start, the latest recorded end, and every note. */
export function mergeRanges(ranges: Range[]): Range {
  const endTimes = ranges.flatMap(({ endAt, isEndedByDeparture }) =>
    endAt && !isEndedByDeparture ? Date.parse(endAt) : [],
  );
  return {
    at: new Date(Math.min(...ranges.map(({ at }) => Date.parse(at)))).toISOString(),
    endAt: endTimes.length > 0 ? new Date(Math.max(...endTimes)).toISOString() : null,
    note: [...new Set(ranges.map(({ note }) => note).filter(Boolean))].join(" · "),
  };
}
