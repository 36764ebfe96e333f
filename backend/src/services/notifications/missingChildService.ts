import type { MissingChildAlert, UpdateMissingChildAlertInput } from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import * as texts from "../../locales/notifications/missingChildNotifications";
import { lockRecordForWrite } from "../../policies/childPolicy";
import type { ChildDayKey } from "../../repositories/attendance/attendanceRepository";
import * as childRepository from "../../repositories/children/childRepository";
import * as enrollmentRepository from "../../repositories/children/enrollmentRepository";
import * as missingChildRepository from "../../repositories/notifications/missingChildRepository";
import * as roomAlertRepository from "../../repositories/notifications/roomAlertRepository";
import { recordAuditEvent } from "../privacy/auditService";
import type { ChildDay } from "../attendance/childDayService";
import { notifyOtherGuardians } from "../notices/guardianNotificationService";
import { findReportedDay, getDueTimeMs, isAlertDue, listReportedDays } from "../notices/reportedDayService";
import {
  endNotifications,
  publishRoomAlertChange,
  sendNotification,
  type NotificationRequest,
} from "./notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import { runInTransaction, type FacilityContext, type ServiceContext } from "../serviceContext";

function getGuardianAlertKey({ childId, date }: ChildDayKey): string {
  return `missing-child:${childId}:${date}`;
}

function getStaffAlertKey({ date, expectedArrivalTime }: ChildDay): string {
  return `missing-children:${date}:${expectedArrivalTime}`;
}

async function notifyGuardians(
  context: FacilityContext,
  { childId, date }: ChildDayKey,
  buildText: NotificationRequest["buildText"],
): Promise<void> {
  await sendNotification(context, {
    recipients: "guardians",
    revealsAttendance: true,
    childId,
    category: "attendance",
    buildText,
    target: { screen: "FamilyNotices", params: { childId } },
    collapseKey: getGuardianAlertKey({ childId, date }),
    isUrgent: true,
  });
}

/** An existing alert is raised again only if it is suspended, or if it is resolved and `reopensResolved` is true. */
async function raiseAlert(
  context: FacilityContext,
  dayKey: ChildDayKey,
  { reopensResolved = false } = {},
): Promise<void> {
  const { childId } = dayKey;
  // Attendance, absence and notice writes take the same lock, so the status read below is final.
  await childRepository.lockChildren(context.db, context.facility.id, [childId]);
  const childDay = await findReportedDay(context, dayKey);
  const existingAlert = await missingChildRepository.findAlertState(context.db, dayKey);
  const canRaise = !existingAlert || existingAlert.isSuspended || (existingAlert.isResolved && reopensResolved);
  if (!canRaise || !childDay || !isAlertDue(context, childDay)) {
    return;
  }
  // Staff could not record the arrival of a child who was added to the day's roster after the alert was due.
  const dueTime = new Date(getDueTimeMs(context, childDay.reportedTime));
  if (await enrollmentRepository.isScheduledAfter(context.db, childId, dueTime)) {
    return;
  }

  await missingChildRepository.openAlert(context.db, context.facility.id, dayKey);
  await notifyGuardians(context, childDay, (locale) => texts.buildGuardianAlertText(locale, childDay));
  await sendNotification(context, {
    recipients: "staff",
    childId,
    category: "attendance",
    buildText: (locale) => texts.buildStaffAlertText(locale, childDay.reportedTime),
    target: { screen: "MissingChildList" },
    collapseKey: getStaffAlertKey(childDay),
    deduplicationKey: existingAlert ? undefined : getStaffAlertKey(childDay),
    alertsRoom: true,
  });
  await publishResourceChange(context, { resource: "home", childId });
}

export async function raiseDueAlerts(context: FacilityContext): Promise<void> {
  const { db, facility, today } = context;
  if (!facility.isMissingChildAlertEnabled) {
    return;
  }
  const alertedChildIds = new Set(await missingChildRepository.listAlertedChildIds(db, facility.id, today));
  for (const childDay of await listReportedDays(context, today)) {
    if (!alertedChildIds.has(childDay.childId) && isAlertDue(context, childDay)) {
      await runInTransaction(context, (transactionContext) => raiseAlert(transactionContext, childDay));
    }
  }
}

/**
 * Staff have one notification for the children of one usual arrival time, so it ends with the last of their alerts. A
 * room's alert ends with the last one in its group.
 */
async function endStaffNotification(context: FacilityContext, childDay: ChildDay): Promise<void> {
  const { db, facility } = context;
  const unresolvedChildIds = await missingChildRepository.listUnresolvedChildIds(db, facility.id, childDay.date);
  const alertedDays = (await listReportedDays(context, childDay.date)).filter(
    ({ childId, isArrivalExpected, expectedArrivalTime }) =>
      isArrivalExpected && expectedArrivalTime === childDay.expectedArrivalTime && unresolvedChildIds.includes(childId),
  );
  if (alertedDays.length === 0) {
    await endNotifications(context, getStaffAlertKey(childDay), "handled");
  } else if (!alertedDays.some(({ groupId }) => groupId === childDay.groupId)) {
    await roomAlertRepository.closeGroupAlerts(db, facility.id, childDay.groupId, getStaffAlertKey(childDay));
    await publishRoomAlertChange(context, childDay.childId);
  }
}

async function endAnsweredAlertNotifications(context: FacilityContext, childDay: ChildDay): Promise<void> {
  await endNotifications(context, getGuardianAlertKey(childDay), "handled");
  await endStaffNotification(context, childDay);
}

/** After a dispute, raises today's alert at once if it is due. The caller holds the child's lock. */
export async function reopenAlert(context: FacilityContext, childId: string): Promise<void> {
  if (context.facility.isMissingChildAlertEnabled) {
    await raiseAlert(context, { childId, date: context.today }, { reopensResolved: true });
  }
}

/** True when the guardians were emailed an alert today and no all-clear, so that an answer must be emailed too. */
export async function hasUnclearedAlert({ db, today }: FacilityContext, childId: string): Promise<boolean> {
  const alert = await missingChildRepository.findAlertState(db, { childId, date: today });
  return alert !== null && !alert.isCleared;
}

/**
 * Suspends today's alert if an absence or a later arrival time answers it, and returns true if it did. raiseDueAlerts
 * raises it again when that answer no longer applies. The caller holds the child's lock.
 */
export async function suspendAnsweredAlert(context: FacilityContext, childId: string): Promise<boolean> {
  const dayKey = { childId, date: context.today };
  const alert = await missingChildRepository.findAlertState(context.db, dayKey);
  const childDay = alert && !alert.isCleared && !alert.isSuspended && (await findReportedDay(context, dayKey));
  if (!childDay) {
    return false;
  }
  const isOverdue = context.clock.getCurrentTime().getTime() >= getDueTimeMs(context, childDay.reportedTime);
  if (childDay.isArrivalExpected && isOverdue) {
    return false;
  }
  await missingChildRepository.suspendAlert(context.db, alert.id);
  await endAnsweredAlertNotifications(context, childDay);
  return true;
}

/** Tells the guardians when the report applies again, and so ends the alert. The caller holds the child's lock. */
export async function handleDisputeWithdrawal(context: FacilityContext, childId: string): Promise<void> {
  if (await suspendAnsweredAlert(context, childId)) {
    const firstName = await childRepository.getChildFirstName(context.db, childId);
    await notifyGuardians(context, { childId, date: context.today }, (locale) =>
      texts.buildReportConfirmationText(locale, firstName),
    );
  }
}

/** Confirms an alerted child's arrival, and retracts that when it is cancelled. The caller holds the child's lock. */
export async function handleAttendanceChange(context: ServiceContext, dayKey: ChildDayKey): Promise<void> {
  const alert = await missingChildRepository.findAlertState(context.db, dayKey);
  const childDay = alert && (await findReportedDay(context, dayKey));
  if (!alert || !childDay) {
    return;
  }

  const { childId, firstName, date } = childDay;
  const [firstVisit] = childDay.visits;
  const isToday = date === context.today;
  const request = { childId, category: "attendance", collapseKey: `all-clear:${alert.id}`, isUrgent: isToday } as const;
  if (firstVisit && !alert.isCleared) {
    await missingChildRepository.clearAlert(context.db, alert.id);
    await endAnsweredAlertNotifications(context, childDay);
    await notifyOtherGuardians(context, {
      ...request,
      buildText: (locale) =>
        texts.buildArrivalConfirmationText(locale, { firstName, date, arrivalAt: firstVisit.arrivalAt }),
      target: { screen: "ChildAttendance", params: { childId, date } },
    });
  } else if (!firstVisit && alert.isCleared && isToday) {
    await missingChildRepository.openAlert(context.db, context.facility.id, dayKey);
    await suspendAnsweredAlert(context, childId);
    await notifyOtherGuardians(context, {
      ...request,
      buildText: (locale) => texts.buildRetractionText(locale, firstName),
      target: { screen: "FamilyNotices", params: { childId } },
    });
  }
}

/** A call reaches one guardian, so all of them are notified, and are alerted again if it is undone. */
async function notifyResolution(context: ServiceContext, alert: MissingChildAlert, isResolved: boolean): Promise<void> {
  const childDay = alert.date === context.today && (await findReportedDay(context, alert));
  if (childDay && isAlertDue(context, childDay)) {
    await endStaffNotification(context, childDay);
    await notifyGuardians(context, childDay, (locale) =>
      isResolved
        ? texts.buildFamilyReachedText(locale, childDay.firstName)
        : texts.buildGuardianAlertText(locale, childDay),
    );
  }
}

async function getCurrentAlert(context: ServiceContext, alertId: string): Promise<MissingChildAlert> {
  const alert = await missingChildRepository.findCurrentAlert(context.db, context, alertId);
  assertFound(alert, "MissingChildAlert", alertId);
  return alert;
}

export async function updateAlert(
  context: ServiceContext,
  alertId: string,
  { isResolved }: UpdateMissingChildAlertInput,
): Promise<MissingChildAlert> {
  const { db, actor, clock, replay } = context;
  const alert = await lockRecordForWrite(context, alertId, getCurrentAlert);
  // A replay never undoes or replaces a later call.
  if (replay && alert.resolvedAt && new Date(alert.resolvedAt) > replay.queuedAt) {
    return alert;
  }

  const resolution = isResolved ? { at: replay?.queuedAt ?? clock.getCurrentTime(), byUserId: actor.id } : null;
  await missingChildRepository.setAlertResolution(db, alertId, resolution);
  const action = isResolved ? "missing_child.resolved" : "missing_child.reopened";
  await recordAuditEvent(context, { action, childId: alert.childId, recordId: alertId });
  if (isResolved !== (alert.resolvedAt !== null)) {
    await notifyResolution(context, alert, isResolved);
  }
  await publishResourceChange(context, { resource: "home", childId: alert.childId });
  return { ...alert, resolvedAt: resolution?.at.toISOString() ?? null, resolvedByUserName: resolution && actor.name };
}
