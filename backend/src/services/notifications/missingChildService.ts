import { buildInstant, MINUTE_MS, type MissingChildAlert, type UpdateMissingChildAlertInput } from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import * as texts from "../../locales/notifications/missingChildNotifications";
import { lockRecordForWrite } from "../../policies/childPolicy";
import type { ChildDayKey } from "../../repositories/attendance/attendanceRepository";
import * as childRepository from "../../repositories/children/childRepository";
import * as enrollmentRepository from "../../repositories/children/enrollmentRepository";
import * as missingChildRepository from "../../repositories/notifications/missingChildRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { listChildDays, type ChildDay } from "../attendance/childDayService";
import { endNotifications, sendNotification, type NotificationRequest } from "./notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import { runInTransaction, type FacilityContext, type ServiceContext } from "../serviceContext";

const MIN_ALERT_WINDOW_MS = 60 * MINUTE_MS;

function getDueTimeMs({ facility, today }: FacilityContext, expectedArrivalTime: string): number {
  const expectedAtMs = Date.parse(buildInstant(today, expectedArrivalTime, facility.timezone));
  return expectedAtMs + facility.missingChildDelayMinutes * MINUTE_MS;
}

/** The window opens at the end of the delay, and closes with the facility but lasts MIN_ALERT_WINDOW_MS at least. */
function isInAlertWindow(context: FacilityContext, expectedArrivalTime: string): boolean {
  const { facility, today, clock } = context;
  const closingAtMs = Date.parse(buildInstant(today, facility.closingTime, facility.timezone));
  const startMs = getDueTimeMs(context, expectedArrivalTime);
  const currentTimeMs = clock.getCurrentTime().getTime();
  return currentTimeMs >= startMs && currentTimeMs < Math.max(closingAtMs, startMs + MIN_ALERT_WINDOW_MS);
}

function isAlertDue(context: FacilityContext, childDay: ChildDay): boolean {
  return childDay.status === "expected" && isInAlertWindow(context, childDay.expectedArrivalTime);
}

async function findChildDay(context: FacilityContext, { childId, date }: ChildDayKey): Promise<ChildDay | undefined> {
  const [childDay] = await listChildDays(context, { childId, from: date, to: date });
  return childDay;
}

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
    childId,
    category: "attendance",
    buildText,
    target: { screen: "AbsenceForm", params: { childId } },
    collapseKey: getGuardianAlertKey({ childId, date }),
    isUrgent: true,
  });
}

async function raiseAlert(context: FacilityContext, dayKey: ChildDayKey): Promise<void> {
  const { childId } = dayKey;
  // Attendance and absence writes take the same lock, so the status read below is final for this transaction.
  await childRepository.lockChildren(context.db, context.facility.id, [childId]);
  const childDay = await findChildDay(context, dayKey);
  const existingAlert = await missingChildRepository.findAlertState(context.db, dayKey);
  if (existingAlert || !childDay || !isAlertDue(context, childDay)) {
    return;
  }
  // Staff could not record the arrival of a child who was added to the day's roster after the alert was due.
  const dueTime = new Date(getDueTimeMs(context, childDay.expectedArrivalTime));
  if (await enrollmentRepository.isScheduledAfter(context.db, childId, dueTime)) {
    return;
  }

  await missingChildRepository.insertAlert(context.db, context.facility.id, dayKey);
  await notifyGuardians(context, childDay, (locale) => texts.buildGuardianAlertText(locale, childDay));
  await sendNotification(context, {
    recipients: "staff",
    childId,
    category: "attendance",
    buildText: (locale) => texts.buildStaffAlertText(locale, childDay.expectedArrivalTime),
    target: { screen: "MissingChildList" },
    collapseKey: getStaffAlertKey(childDay),
    deduplicationKey: getStaffAlertKey(childDay),
  });
  await publishResourceChange(context, { resource: "home", childId });
}

export async function raiseDueAlerts(context: FacilityContext): Promise<void> {
  const { db, facility, today } = context;
  if (!facility.isMissingChildAlertEnabled) {
    return;
  }
  const alertedChildIds = new Set(await missingChildRepository.listAlertedChildIds(db, facility.id, today));
  for (const childDay of await listChildDays(context, { from: today, to: today })) {
    if (!alertedChildIds.has(childDay.childId) && isAlertDue(context, childDay)) {
      await runInTransaction(context, (transactionContext) => raiseAlert(transactionContext, childDay));
    }
  }
}

/** An arrival or an absence answers an alert. Staff have one notification for several children, so it ends last. */
export async function endAnsweredAlertNotifications(context: FacilityContext, dayKey: ChildDayKey): Promise<void> {
  const { db, facility } = context;
  const childDay = (await missingChildRepository.findAlertState(db, dayKey)) && (await findChildDay(context, dayKey));
  if (!childDay) {
    return;
  }
  if (childDay.status !== "expected") {
    await endNotifications(context, getGuardianAlertKey(childDay), "handled");
  }

  const unresolvedChildIds = await missingChildRepository.listUnresolvedChildIds(db, facility.id, dayKey.date);
  const hasOpenAlert = (await listChildDays(context, { from: dayKey.date, to: dayKey.date })).some(
    ({ childId, status, expectedArrivalTime }) =>
      status === "expected" &&
      expectedArrivalTime === childDay.expectedArrivalTime &&
      unresolvedChildIds.includes(childId),
  );
  if (!hasOpenAlert) {
    await endNotifications(context, getStaffAlertKey(childDay), "handled");
  }
}

/** Confirms an alerted child's arrival, and retracts that when it is cancelled. The caller holds the child's lock. */
export async function handleAttendanceChange(context: ServiceContext, dayKey: ChildDayKey): Promise<void> {
  const alert = await missingChildRepository.findAlertState(context.db, dayKey);
  const childDay = alert && (await findChildDay(context, dayKey));
  if (!alert || !childDay) {
    return;
  }

  const { childId, firstName, date, status } = childDay;
  const [firstVisit] = childDay.visits;
  if (firstVisit && !alert.isCleared) {
    await missingChildRepository.setAlertCleared(context.db, alert.id, true);
    await endAnsweredAlertNotifications(context, dayKey);
    await sendNotification(context, {
      recipients: "guardians",
      childId,
      category: "attendance",
      buildText: (locale) =>
        texts.buildArrivalConfirmationText(locale, { firstName, date, arrivalAt: firstVisit.arrivalAt }),
      target: { screen: "ChildAttendance", params: { childId, date } },
      isUrgent: date === context.today,
    });
  } else if (status === "expected" && alert.isCleared) {
    await missingChildRepository.setAlertCleared(context.db, alert.id, false);
    await notifyGuardians(context, childDay, (locale) => texts.buildRetractionText(locale, firstName));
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
  await endAnsweredAlertNotifications(context, alert);
  const action = isResolved ? "missing_child.resolved" : "missing_child.reopened";
  await recordAuditEvent(context, { action, childId: alert.childId, recordId: alertId });
  await publishResourceChange(context, { resource: "home", childId: alert.childId });
  return { ...alert, resolvedAt: resolution?.at.toISOString() ?? null, resolvedByUserName: resolution && actor.name };
}
