import {
  addDays,
  getLocalDate,
  MAX_CLOCK_SKEW_MS,
  STAFF_ROLES,
  type LocationChange,
  type RoomOverview,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { lockChildForWrite } from "../../policies/childPolicy";
import * as roomChildRepository from "../../repositories/rooms/roomChildRepository";
import * as roomRepository from "../../repositories/rooms/roomRepository";
import * as staffEventRepository from "../../repositories/rooms/staffEventRepository";
import * as walkingRepository from "../../repositories/rooms/walkingRepository";
import { assertNotInFuture, assertReplayRecent } from "../attendance/attendanceRules";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import { filterIntervals, getLocation, getRatio, loadRoomDay } from "./roomDay";

const RECENT_EVENT_DAY_COUNT = 7;
const MISSING_DEPARTURE_DAY_COUNT = 31;

export async function getOverview(context: ServiceContext): Promise<RoomOverview> {
  const { db, actor, facility, clock, today } = context;
  const day = await loadRoomDay(context, today);
  const accessibleChildIds = new Set(await roomChildRepository.listAccessibleChildIds(db, context));
  // An event from a device whose clock is ahead counts as soon as it is stored.
  const timeMs = clock.getCurrentTime().getTime() + MAX_CLOCK_SKEW_MS;
  const pastPeriod = { from: addDays(today, -MISSING_DEPARTURE_DAY_COUNT), to: addDays(today, -1) };
  const minRecentDate = addDays(today, -RECENT_EVENT_DAY_COUNT);
  return {
    items: day.rooms
      .filter(({ isArchived }) => !isArchived)
      .map((room) => ({
        groupId: room.groupId,
        name: room.name,
        location: getLocation(room, timeMs),
        otherChildren: filterIntervals(room.childIntervals, timeMs)
          .filter(({ childId }) => !accessibleChildIds.has(childId))
          .map(({ child }) => child),
        ...getRatio(day, room, timeMs),
      })),
    nextCursor: null,
    date: today,
    facility: getRatio(day, null, timeMs),
    settings: day.settings,
    staffEvents: day.staffEvents,
    hasRecentStaffEvents: await staffEventRepository.hasEvents(db, facility.id, minRecentDate),
    missingDepartures:
      actor.role === "manager" ? await staffEventRepository.listMissingDepartures(db, facility.id, pastPeriod) : [],
  };
}

export async function changeLocation(context: ServiceContext, input: LocationChange): Promise<void> {
  const { db, facility, today, replay } = context;
  const change = { ...input, date: getLocalDate(input.at, facility.timezone) };
  assertNotInFuture(context, input.at);
  assertReplayRecent(context, input.at);
  if (!replay && change.date < today) {
    throw new DomainError("PAST_DAY_LOCKED", `at=${input.at} is on a past day, which requires recordedOffline=true`);
  }
  assertFound(await roomRepository.findStaffedGroup(db, context, change), "Group", input.groupId);

  await roomRepository.insertLocationChange(db, facility.id, change);
  await recordAuditEvent(context, { action: "group.relocated", recordId: input.groupId, details: input });
  // A guardian's roster also has the location.
  await publishResourceChange(context, { resource: "rooms" });
}

export async function updateWalking(context: ServiceContext, childId: string, isWalking: boolean): Promise<void> {
  await lockChildForWrite(context, childId);
  await walkingRepository.updateWalkingStartDate(context.db, childId, isWalking ? context.today : null);
  await recordAuditEvent(context, { action: "child.updated", childId, recordId: childId, details: { isWalking } });
  await publishResourceChange(context, { resource: "rooms", roles: STAFF_ROLES });
}
