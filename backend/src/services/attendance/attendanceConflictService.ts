import type {
  AttendanceConflict,
  AttendanceConflictKind,
  AttendanceDay,
  ConflictListQuery,
  Page,
  ResolveConflictInput,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { buildConflictText } from "../../locales/attendance/attendanceNotifications";
import { lockRecordForWrite } from "../../policies/childPolicy";
import * as attendanceConflictRepository from "../../repositories/attendance/attendanceConflictRepository";
import type { ChildDayKey } from "../../repositories/attendance/attendanceRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { deleteNotifications, sendNotification } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

function getCollapseKey(conflictId: string): string {
  return `attendance-conflict:${conflictId}`;
}

function publishConflictChange(context: ServiceContext): Promise<void> {
  return publishResourceChange(context, { resource: "attendanceConflicts", roles: ["manager"] });
}

/** Stores the conflict and notifies the managers, unless the event already has one of that kind. */
export async function openConflict(
  context: ServiceContext,
  eventId: string,
  kind: AttendanceConflictKind,
): Promise<void> {
  const conflict = await attendanceConflictRepository.insertConflict(context.db, {
    facilityId: context.facility.id,
    eventId,
    kind,
    createdAt: context.clock.getCurrentTime(),
  });
  if (!conflict) {
    return;
  }
  await sendNotification(context, {
    recipients: "managers",
    childId: conflict.childId,
    category: "attendance",
    buildText: (locale) => buildConflictText(locale, conflict),
    target: { screen: "AttendanceConflictList" },
    collapseKey: getCollapseKey(conflict.id),
    isUrgent: kind === "restricted_pickup",
    isSensitive: kind === "restricted_pickup",
  });
  await publishConflictChange(context);
}

/** Opens a conflict for each unmatched departure of the day, and deletes those that an arrival has since matched. */
export async function reconcileUnmatchedDepartures(
  context: ServiceContext,
  dayKey: ChildDayKey,
  { unmatchedEvents }: AttendanceDay,
): Promise<void> {
  const departureIds = unmatchedEvents.filter(({ type }) => type === "departure").map(({ id }) => id);

  for (const conflict of await attendanceConflictRepository.listOpenDayConflicts(context.db, dayKey)) {
    if (conflict.kind === "unmatched_departure" && !departureIds.includes(conflict.eventId)) {
      await attendanceConflictRepository.deleteConflict(context.db, conflict.id);
      await deleteNotifications(context, getCollapseKey(conflict.id));
      await publishConflictChange(context);
    }
  }
  for (const departureId of departureIds) {
    await openConflict(context, departureId, "unmatched_departure");
  }
}

export function listConflicts(context: ServiceContext, query: ConflictListQuery): Promise<Page<AttendanceConflict>> {
  return attendanceConflictRepository.listConflicts(context.db, context.facility.id, query);
}

async function getConflict({ db, facility }: ServiceContext, conflictId: string): Promise<AttendanceConflict> {
  const conflict = await attendanceConflictRepository.findConflict(db, facility.id, conflictId);
  assertFound(conflict, "AttendanceConflict", conflictId);
  return conflict;
}

export async function resolveConflict(
  context: ServiceContext,
  conflictId: string,
  { resolutionNote }: ResolveConflictInput,
): Promise<AttendanceConflict> {
  const { db, actor, clock } = context;
  const { childId, resolvedAt } = await lockRecordForWrite(context, conflictId, getConflict);
  if (resolvedAt) {
    throw new DomainError("STALE_VERSION", `AttendanceConflict id=${conflictId} is already resolved`);
  }

  const resolution = { at: clock.getCurrentTime(), byUserId: actor.id, note: resolutionNote };
  await attendanceConflictRepository.resolveConflict(db, conflictId, resolution);
  await recordAuditEvent(context, { action: "attendance_conflict.resolved", childId, recordId: conflictId });
  await publishConflictChange(context);
  return getConflict(context, conflictId);
}
