import {
  buildInstant,
  countMissingStaff,
  MINUTE_MS,
  type RatioCounts,
  type RatioHistory,
  type RatioQuarter,
} from "@nidelle/contracts";
import type { ServiceContext } from "../serviceContext";
import { listChangeTimes, listRatios, loadRoomDay, type DayRoom, type RoomDay } from "./roomDay";

const QUARTER_HOUR_MS = 15 * MINUTE_MS;

function selectLessStaffedRatio(first: RatioCounts, second: RatioCounts): RatioCounts {
  const difference =
    countMissingStaff(first) - countMissingStaff(second) ||
    first.childCount - second.childCount ||
    second.staffCount - first.staffCount;
  return difference >= 0 ? first : second;
}

/** Covers the opening hours and every event outside them, up to the current time. */
function listQuarterStartTimes({ facility, clock }: ServiceContext, day: RoomDay, date: string): number[] {
  const openingMs = Date.parse(buildInstant(date, facility.openingTime, facility.timezone));
  const closingMs = Date.parse(buildInstant(date, facility.closingTime, facility.timezone));
  const changeTimesMs = listChangeTimes(day.rooms);
  const endMs = Math.min(Math.max(closingMs, ...changeTimesMs) - 1, clock.getCurrentTime().getTime());
  const firstIndex = Math.floor(Math.min(openingMs, ...changeTimesMs) / QUARTER_HOUR_MS);
  const quarterCount = Math.max(Math.floor(endMs / QUARTER_HOUR_MS) - firstIndex + 1, 0);
  return Array.from({ length: quarterCount }, (_, index) => (firstIndex + index) * QUARTER_HOUR_MS);
}

export async function getHistory(context: ServiceContext, date = context.today): Promise<RatioHistory> {
  const day = await loadRoomDay(context, date);
  if (day.staffEvents.length === 0) {
    return { date, facility: [], rooms: [] };
  }
  const startTimesMs = listQuarterStartTimes(context, day, date);

  function listQuarters(room: DayRoom | null): RatioQuarter[] {
    return startTimesMs.map((startMs) => ({
      startAt: new Date(startMs).toISOString(),
      ...listRatios(day, room, startMs, startMs + QUARTER_HOUR_MS - 1).reduce(selectLessStaffedRatio),
    }));
  }

  const rooms = day.rooms.map((room) => ({ groupId: room.groupId, name: room.name, quarters: listQuarters(room) }));
  return { date, facility: listQuarters(null), rooms };
}
