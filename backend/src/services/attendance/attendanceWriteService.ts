// The only path that writes attendance: read the child-day, decide with pure rules, store at the revision read.

import {
  deriveAttendanceDay,
  getDuplicateOfId,
  type AttendanceConflictKind,
  type AttendanceDay,
  type AttendanceEvent,
  type AuditActionOf,
} from "@nidelle/contracts";
import type { ConditionalWrite } from "../../db/guardedStatement";
import { assertChildWritable } from "../../policies/childPolicy";
import { redactAttendanceEvent } from "../../policies/guardianRedaction";
import type { StoredEvent } from "../../repositories/attendance/attendanceRepository";
import * as attendanceWriteRepository from "../../repositories/attendance/attendanceWriteRepository";
import type {
  ChildDayState,
  ChildDayWrite,
  DayEvent,
  EventChanges,
  WriteTarget,
} from "../../repositories/attendance/attendanceWriteRepository";
import * as childRepository from "../../repositories/children/childRepository";
import { handleRoomChange } from "../meals/roomChangeService";
import * as missingChildService from "../notifications/missingChildService";
import { getRepeatedResponse } from "../operations/idempotencyService";
import {
  buildResourceDelivery,
  publishEvents,
  publishResourceChange,
  publishResourceChanges,
  type Delivery,
  type ResourceChange,
} from "../operations/realtimeService";
import { recordAccessGrant } from "../rooms/childLookupService";
import { joinOrStartTransaction, type ServiceContext } from "../serviceContext";
import { openConflict, withdrawConflicts } from "./attendanceConflictService";
import { findUnconfirmedArrivalId, includesConflict, listDerivedConflicts } from "./derivedConflicts";
import { endOverrideNotifications } from "./overrideNotificationService";
import {
  buildRoutineWrites,
  planVisitNotifications,
  sendUrgentNotifications,
  type VisitNotificationPlan,
} from "./visitNotificationService";

/** Later attempts lock the child before the read, so that concurrent writes cannot starve a request. */
const MAX_OPTIMISTIC_ATTEMPT_COUNT = 2;

export interface AttendanceDecision extends EventChanges {
  action: AuditActionOf<"attendance">;
  /** The subject of the response, of the audit event and of the socket frame. */
  event: StoredEvent;
  /** The rule that a replayed `event` breaks. */
  conflictKind?: AttendanceConflictKind;
}

/** Performs no I/O, and throws a DomainError to refuse. It runs again after a concurrent write to the child. */
type DecideChange = (state: ChildDayState) => AttendanceDecision;

/** Work that commits with the write, but needs its own statements. */
type FollowUp = (context: ServiceContext) => Promise<void>;

interface DayChange {
  state: ChildDayState;
  decision: AttendanceDecision;
  nextEvents: DayEvent[];
  nextDay: AttendanceDay;
  notificationPlan: VisitNotificationPlan;
}

export function applyEventChanges(events: DayEvent[], changes: EventChanges): DayEvent[] {
  const { insertedEvent, supersession, confirmedEvent } = changes;
  const retainedEvents = events
    .filter(({ id }) => !supersession?.eventIds.includes(id))
    .map((event) => (event.id === confirmedEvent?.id ? confirmedEvent : event));
  return insertedEvent ? [...retainedEvents, insertedEvent] : retainedEvents;
}

/** An app applies the event's frame by adding the event to its roster. Lists the users for whom that is not enough. */
function listRefetches({ state, decision, nextEvents }: DayChange): ResourceChange[] {
  const change = { resource: "attendance", childId: state.childId } as const;
  if (decision.supersession) {
    // Educators whose access came from a superseded event are no longer in the child's audience.
    return [
      { ...change, roles: ["manager", "guardian"] },
      { resource: "attendance", roles: ["educator"] },
    ];
  }
  if (!state.enrolledGroupId) {
    // A child with no enrollment is on the roster only while present.
    return [change];
  }
  // Another room's educators gain access to the child, and a guardian's roster lists the room that the child is in.
  const hasOtherRoom = nextEvents.some(({ groupId }) => groupId !== null && groupId !== state.enrolledGroupId);
  return hasOtherRoom ? [{ ...change, roles: ["educator", "guardian"] }] : [];
}

function listDeliveries(change: DayChange, event: AttendanceEvent): Delivery[] {
  // The frame is redacted for every recipient, because guardians receive it too.
  const content = { type: "attendance.event", payload: redactAttendanceEvent(event) } as const;
  return [
    { audience: { kind: "child", childId: change.state.childId }, content },
    ...listRefetches(change).map(buildResourceDelivery),
  ];
}

function buildWrite(context: ServiceContext, change: DayChange, notificationWrites: ConditionalWrite[]): ChildDayWrite {
  const { state, decision, nextEvents, nextDay } = change;
  const { childId, date, revision, requestedGroupId } = state;
  const { action, event, insertedEvent, supersession, confirmedEvent } = decision;
  const groupId = nextDay.locationGroupId;
  const response = { ...event, duplicateOfId: getDuplicateOfId(nextDay, event.id) };
  return {
    childId,
    date,
    revision,
    requestedGroupId,
    insertedEvent,
    supersession,
    confirmedEvent,
    actor: context.actor,
    currentTime: context.clock.getCurrentTime(),
    openVisit: groupId ? { groupId, unconfirmedArrivalId: findUnconfirmedArrivalId(nextEvents, nextDay) } : null,
    auditEvent: { action, childId, recordId: event.id, details: context.replay ? { recordedOffline: true } : {} },
    notificationWrites,
    idempotencyKey: context.idempotencyKey,
    response,
  };
}

function listFollowUps(change: DayChange, event: AttendanceEvent): FollowUp[] {
  const { state, decision, nextEvents, nextDay, notificationPlan } = change;
  const previousDay = deriveAttendanceDay(state.events);
  const previousConflicts = listDerivedConflicts(state.events, previousDay);
  const nextConflicts = listDerivedConflicts(nextEvents, nextDay);
  const endedConflicts = previousConflicts.filter((conflict) => !includesConflict(nextConflicts, conflict));
  const newConflicts = nextConflicts.filter((conflict) => !includesConflict(previousConflicts, conflict));
  if (decision.conflictKind) {
    newConflicts.push({ kind: decision.conflictKind, eventId: event.id });
  }
  if (state.isInSignedPeriod && !decision.confirmedEvent) {
    newConflicts.push({ kind: "signed_period", eventId: event.id });
  }

  const followUps: FollowUp[] = [];
  if (!state.hasAccess) {
    followUps.push((context) => recordAccessGrant(context, event));
  }
  for (const { eventId, kind } of newConflicts) {
    followUps.push((context) => openConflict(context, eventId, kind));
  }
  if (endedConflicts.length > 0) {
    followUps.push((context) => withdrawConflicts(context, state, endedConflicts));
  }
  if (notificationPlan.urgentNotifications.length > 0) {
    followUps.push((context) => sendUrgentNotifications(context, notificationPlan));
  }
  if (state.hasMissingChildAlert) {
    followUps.push((context) => missingChildService.handleAttendanceChange(context, event));
  }
  if (state.hasOverrideRequest && !nextDay.isPresent) {
    followUps.push((context) => endOverrideNotifications(context, state));
  }
  const previousGroupId = previousDay.locationGroupId;
  const groupId = nextDay.locationGroupId;
  if (previousGroupId && groupId && groupId !== previousGroupId) {
    followUps.push((context) => handleRoomChange(context, { ...event, previousGroupId, groupId }));
  }
  if (followUps.length > 0) {
    // The event's frame carries none of their effects, such as the end of a missing-child alert.
    followUps.push((context) => publishResourceChange(context, { resource: "attendance", childId: state.childId }));
  }
  return followUps;
}

/** Returns null when the state changed between the read and the write. */
async function attemptWrite(
  context: ServiceContext,
  target: WriteTarget,
  decideChange: DecideChange,
): Promise<AttendanceEvent | null> {
  const { db, idempotencyKey } = context;
  const { storedResponse, childDay: state } = await attendanceWriteRepository.getWriteState(
    db,
    context,
    target,
    idempotencyKey,
  );
  if (idempotencyKey && storedResponse) {
    const event = getRepeatedResponse(idempotencyKey, storedResponse);
    // The first attempt can have failed between its commit and its frames.
    await publishResourceChanges(context, [
      { resource: "attendance", childId: event.childId },
      { resource: "notifications", childId: event.childId, roles: ["guardian"] },
    ]);
    return event;
  }
  assertChildWritable(state, target.childId);

  const decision = decideChange(state);
  const nextEvents = applyEventChanges(state.events, decision);
  const isException = decision.action === "attendance.overridden" || decision.conflictKind !== undefined;
  const notificationPlan = planVisitNotifications(state, nextEvents, { today: context.today, isException });
  const change = { state, decision, nextEvents, nextDay: deriveAttendanceDay(nextEvents), notificationPlan };
  const notifications = buildRoutineWrites(context, notificationPlan);
  const write = buildWrite(context, change, notifications.writes);
  const followUps = listFollowUps(change, write.response);

  async function storeChange(writeContext: ServiceContext): Promise<AttendanceEvent | null> {
    if (!(await attendanceWriteRepository.storeChildDay(writeContext.db, write))) {
      return null;
    }
    await publishEvents(writeContext, [...listDeliveries(change, write.response), ...notifications.deliveries]);
    for (const runFollowUp of followUps) {
      await runFollowUp(writeContext);
    }
    return write.response;
  }
  return followUps.length > 0 ? joinOrStartTransaction(context, storeChange) : storeChange(context);
}

/** Applies `context.idempotencyKey`, unless `context.db` is a transaction, whose owner applies it. */
export async function writeAttendance(
  context: ServiceContext,
  target: WriteTarget,
  decideChange: DecideChange,
): Promise<AttendanceEvent> {
  const writeContext = context.db.isTransaction ? { ...context, idempotencyKey: undefined } : context;

  async function attemptLockedWrite(transactionContext: ServiceContext): Promise<AttendanceEvent | null> {
    await childRepository.lockChildren(transactionContext.db, context.facility.id, [target.childId]);
    return attemptWrite(transactionContext, target, decideChange);
  }

  let event: AttendanceEvent | null = null;
  for (let attemptCount = 0; event === null; attemptCount += 1) {
    event =
      attemptCount < MAX_OPTIMISTIC_ATTEMPT_COUNT
        ? await attemptWrite(writeContext, target, decideChange)
        : await joinOrStartTransaction(writeContext, attemptLockedWrite);
  }
  return event;
}
