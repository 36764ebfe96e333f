// Who was in each room at any instant of one day. The live view, the alerts and the history all read it.

import {
  buildRatioChild,
  computeRatio,
  deriveAttendanceDay,
  listPresentStaff,
  type GroupLocation,
  type RatioChild,
  type RatioCounts,
  type RoomSettings,
  type StaffEvent,
} from "@nidelle/contracts";
import * as roomChildRepository from "../../repositories/rooms/roomChildRepository";
import * as roomRepository from "../../repositories/rooms/roomRepository";
import type { DayGroup } from "../../repositories/rooms/roomRepository";
import * as staffEventRepository from "../../repositories/rooms/staffEventRepository";
import { groupItems } from "../../utils/arrays";
import type { FacilityContext } from "../serviceContext";
import { getSettings } from "./roomSettingsService";

/** The time that one person spends in one room. `endMs` is excluded, and is Infinity until they leave. */
interface PresenceInterval {
  groupId: string;
  startMs: number;
  endMs: number;
}

export interface DayRoom extends DayGroup {
  childIntervals: (PresenceInterval & { childId: string; child: RatioChild })[];
  staffIntervals: PresenceInterval[];
}

export interface RoomDay {
  settings: RoomSettings;
  staffEvents: StaffEvent[];
  /** An archived group is included only when someone was in its room. */
  rooms: DayRoom[];
}

/** `getGroupId` returns the person's room after some of their events, or null when they are in none. */
function buildIntervals<Event extends { at: string }>(
  events: Event[],
  getGroupId: (earlierEvents: Event[]) => string | null,
): PresenceInterval[] {
  const timesMs = [...new Set(events.map(({ at }) => Date.parse(at)))].sort((first, second) => first - second);
  return timesMs.flatMap((startMs, index) => {
    const groupId = getGroupId(events.filter(({ at }) => Date.parse(at) <= startMs));
    return groupId ? { groupId, startMs, endMs: timesMs[index + 1] ?? Infinity } : [];
  });
}

export async function loadRoomDay(context: FacilityContext, date: string): Promise<RoomDay> {
  const { db, facility } = context;
  const staffEvents = await staffEventRepository.listEvents(db, facility.id, { from: date, to: date });
  const children = await roomChildRepository.listAttendingChildren(db, facility.id, date);
  const groups = await roomRepository.listDayGroups(db, facility.id, date);

  const childIntervals = children.flatMap(({ childId, events, ...dates }) => {
    const child = buildRatioChild(dates, date);
    const intervals = buildIntervals(events, (earlierEvents) => deriveAttendanceDay(earlierEvents).locationGroupId);
    return intervals.map((interval) => ({ ...interval, childId, child }));
  });
  const staffIntervals = [...groupItems(staffEvents, ({ userId }) => userId).values()].flatMap((events) =>
    buildIntervals(events, (earlierEvents) => listPresentStaff(earlierEvents)[0]?.groupId ?? null),
  );
  const rooms = groups
    .map((group) => ({
      ...group,
      childIntervals: childIntervals.filter(({ groupId }) => groupId === group.groupId),
      staffIntervals: staffIntervals.filter(({ groupId }) => groupId === group.groupId),
    }))
    .filter((room) => !room.isArchived || room.childIntervals.length + room.staffIntervals.length > 0);
  return { settings: await getSettings(context, date), staffEvents, rooms };
}

/** Retains the intervals that include `timeMs`. */
export function filterIntervals<Interval extends PresenceInterval>(intervals: Interval[], timeMs: number): Interval[] {
  return intervals.filter(({ startMs, endMs }) => startMs <= timeMs && timeMs < endMs);
}

export function getLocation({ locationChanges }: DayRoom, timeMs: number): GroupLocation {
  return locationChanges.find(({ at }) => Date.parse(at) <= timeMs)?.location ?? "room";
}

/** Returns the counts of `room` at `timeMs`, or those of the whole facility when `room` is null. */
export function getRatio({ settings, rooms }: RoomDay, room: DayRoom | null, timeMs: number): RatioCounts {
  const countedRooms = room ? [room] : rooms;
  const children = countedRooms.flatMap((countedRoom) => {
    const isOnOuting = getLocation(countedRoom, timeMs) === "outing";
    return filterIntervals(countedRoom.childIntervals, timeMs).map(({ child }) => ({ ...child, isOnOuting }));
  });
  const staffCount = countedRooms.flatMap(({ staffIntervals }) => filterIntervals(staffIntervals, timeMs)).length;
  return computeRatio(settings.ratioRules, { scope: room ? "room" : "facility", children, staffCount });
}

/** Lists the instants at which someone enters or leaves one of `rooms`, or at which its location changes. */
export function listChangeTimes(rooms: DayRoom[]): number[] {
  const timesMs = rooms.flatMap(({ childIntervals, staffIntervals, locationChanges }) => [
    ...[...childIntervals, ...staffIntervals].flatMap(({ startMs, endMs }) => [startMs, endMs]),
    ...locationChanges.map(({ at }) => Date.parse(at)),
  ]);
  return [...new Set(timesMs)].filter(Number.isFinite);
}

/** Lists every result of getRatio from `startMs` to `endMs`, both included. */
export function listRatios(day: RoomDay, room: DayRoom | null, startMs: number, endMs: number): RatioCounts[] {
  const timesMs = listChangeTimes(room ? [room] : day.rooms).filter((timeMs) => startMs < timeMs && timeMs <= endMs);
  return [startMs, ...timesMs].map((timeMs) => getRatio(day, room, timeMs));
}
