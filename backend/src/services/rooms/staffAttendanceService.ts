import { randomUUID } from "node:crypto";
import {
  getEpochMinute,
  getLocalDate,
  isStaff,
  isWorkEvent,
  sortStaffEvents,
  STAFF_ROLES,
  type AuditActionOf,
  type CreateStaffEventInput,
  type DatePeriod,
  type Page,
  type StaffDay,
  type StaffEvent,
  type StaffEventType,
  type User,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import * as userRepository from "../../repositories/facility/userRepository";
import * as roomRepository from "../../repositories/rooms/roomRepository";
import * as staffEventRepository from "../../repositories/rooms/staffEventRepository";
import { groupItems } from "../../utils/arrays";
import { isSameUuid } from "../../utils/uuids";
import { assertDayEditable, assertNotInFuture, assertReplayRecent } from "../attendance/attendanceRules";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";

async function getStaffMember({ db, actor }: ServiceContext, userId = actor.id): Promise<User> {
  if (isSameUuid(userId, actor.id)) {
    return actor;
  }
  if (actor.role !== "manager") {
    throw new DomainError("FORBIDDEN", `userId=${userId} requires role=manager, not role=${actor.role}`);
  }
  const user = await userRepository.findFacilityUser(db, actor.facilityId, userId);
  const staffMember = user && isStaff(user) ? user : null;
  assertFound(staffMember, "Staff member", userId);
  return staffMember;
}

async function resolveGroupId(
  context: ServiceContext,
  { type, groupId, at }: CreateStaffEventInput,
  { userId, date }: Pick<StaffEvent, "userId" | "date">,
): Promise<string | null> {
  if (!isWorkEvent(type) || groupId === null) {
    return null;
  }
  if (groupId === undefined) {
    return context.actor.sharedDeviceGroupId ?? staffEventRepository.findAssignedGroupId(context.db, userId, date);
  }
  const group = await roomRepository.findGroup(context.db, context, { groupId, at });
  assertFound(group, "Group", groupId);
  return group.id;
}

/** A past day requires a manager and a reason, except in the replay of the user's own action. */
function assertChangeAllowed(
  context: ServiceContext,
  { userId, date, at }: Pick<StaffEvent, "userId" | "date" | "at">,
  correctionReason: string | undefined,
): void {
  assertReplayRecent(context, at);
  if (!context.replay || userId !== context.actor.id) {
    assertDayEditable(context, date, correctionReason);
  }
}

async function recordChange(
  context: ServiceContext,
  action: AuditActionOf<"staff_attendance">,
  { id, correctionReason }: StaffEvent,
): Promise<void> {
  const details = { reason: correctionReason, recordedOffline: Boolean(context.replay) };
  await recordAuditEvent(context, { action, recordId: id, details });
  await publishResourceChange(context, { resource: "rooms", roles: STAFF_ROLES });
}

/** No sequence is refused, and no stored event is read, so the result is the same in any delivery order. */
export async function recordEvent(context: ServiceContext, input: CreateStaffEventInput): Promise<StaffEvent> {
  const { db, actor, facility } = context;
  const user = await getStaffMember(context, input.userId);
  const day = { userId: user.id, date: getLocalDate(input.at, facility.timezone) };
  assertNotInFuture(context, input.at);
  assertChangeAllowed(context, { ...day, at: input.at }, input.correctionReason);

  const event = {
    ...day,
    id: input.id ?? randomUUID(),
    userName: user.name,
    type: input.type,
    at: new Date(input.at).toISOString(),
    groupId: await resolveGroupId(context, input, day),
    byUserId: actor.id,
    byUserName: actor.name,
    correctionReason: input.correctionReason ?? null,
  };
  if (!(await staffEventRepository.insertEvent(db, facility.id, event))) {
    throw new DomainError("IDEMPOTENCY_KEY_REUSED", `Staff event id=${event.id} belongs to another request`);
  }
  const isCorrection = user.id !== actor.id || event.correctionReason !== null;
  await recordChange(context, isCorrection ? "staff_attendance.corrected" : "staff_attendance.recorded", event);
  return event;
}

export async function cancelEvent(context: ServiceContext, eventId: string, correctionReason?: string): Promise<void> {
  const { db, actor, clock } = context;
  const event = await staffEventRepository.findEvent(db, actor, eventId);
  assertFound(event, "Staff event", eventId);
  assertChangeAllowed(context, event, correctionReason);
  await staffEventRepository.cancelEvent(db, event.id, clock.getCurrentTime());
  await recordChange(context, "staff_attendance.cancelled", { ...event, correctionReason: correctionReason ?? null });
}

/** Adds up the time from each matching event to the next event, in the whole minutes that a screen displays. */
function sumMinutes(sortedEvents: StaffEvent[], isCounted: (type: StaffEventType) => boolean): number {
  return sortedEvents.reduce((sum, { type, at }, index) => {
    const endAt = sortedEvents[index + 1]?.at ?? at;
    return isCounted(type) ? sum + getEpochMinute(endAt) - getEpochMinute(at) : sum;
  }, 0);
}

/** Returns one page, by name and date. An educator receives only their own days. */
export async function listStaffDays({ db, actor, today }: ServiceContext, period: DatePeriod): Promise<Page<StaffDay>> {
  const filter = actor.role === "manager" ? period : { ...period, userId: actor.id };
  const storedEvents = await staffEventRepository.listEvents(db, actor.facilityId, filter);
  const eventsByDay = groupItems(storedEvents, ({ userId, date }) => `${userId} ${date}`);
  const items = [...eventsByDay.values()].map(sortStaffEvents).flatMap((events) => {
    const lastEvent = events.at(-1);
    if (!lastEvent) {
      return [];
    }
    const { userId, userName, date } = lastEvent;
    return {
      userId,
      userName,
      date,
      events,
      workedMinutes: sumMinutes(events, isWorkEvent),
      breakMinutes: sumMinutes(events, (type) => type === "break"),
      isDepartureMissing: date < today && lastEvent.type !== "departure",
    };
  });
  return { items, nextCursor: null };
}
