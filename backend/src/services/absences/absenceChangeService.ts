// The audit event, socket event and notifications that follow a write to an absence.

import { isAbsenceActive, isDateInPeriod, isStaff, type Absence } from "@nidelle/contracts";
import { buildAbsenceText, type AbsenceChange } from "../../locales/absences/absenceNotifications";
import type { NewAuditEvent } from "../../repositories/privacy/auditRepository";
import * as missingChildService from "../notifications/missingChildService";
import { endNotifications, sendNotification, type NotificationRequest } from "../notifications/notificationService";
import { publishResourceChanges } from "../operations/realtimeService";
import { recordAuditEvents } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import { notifyOtherGuardians } from "../notices/guardianNotificationService";

async function publishChanges(context: ServiceContext, change: AbsenceChange, absences: Absence[]): Promise<void> {
  const auditEvents = absences.map(({ id, childId, from, to }): NewAuditEvent => ({
    action: `absence.${change}`,
    childId,
    recordId: id,
    details: { from, to },
  }));
  await recordAuditEvents(context, auditEvents);
  await publishResourceChanges(
    context,
    absences.map(({ childId }) => ({ resource: "absences", childId })),
  );
}

function getCollapseKey({ id }: Absence): string {
  return `absence:${id}`;
}

function buildRequest(title: AbsenceChange | "reported", absence: Absence): Omit<NotificationRequest, "recipients"> {
  return {
    childId: absence.childId,
    category: "absences",
    buildText: (locale) => buildAbsenceText(locale, title, absence),
    target: { screen: "AbsenceDetail", params: { absenceId: absence.id } },
    collapseKey: getCollapseKey(absence),
  };
}

function isAbsentToday({ today }: ServiceContext, absence: Absence | undefined): boolean {
  return absence !== undefined && isAbsenceActive(absence) && isDateInPeriod(today, absence);
}

/** `previousAbsence` is undefined for a new absence. The caller holds the child's lock. */
export async function recordAbsenceChange(
  context: ServiceContext,
  change: AbsenceChange,
  absence: Absence,
  previousAbsence?: Absence,
): Promise<void> {
  const { actor } = context;
  const { childId } = absence;
  const changesToday = isAbsentToday(context, absence) !== isAbsentToday(context, previousAbsence);
  const answersAlert =
    changesToday && isAbsentToday(context, absence) && (await missingChildService.hasUnclearedAlert(context, childId));
  if (answersAlert) {
    await missingChildService.suspendAnsweredAlert(context, childId);
  }
  await publishChanges(context, change, [absence]);
  await endNotifications(context, getCollapseKey(absence), "handled", actor.role === "manager" ? "staff" : [actor.id]);

  if (actor.role !== "manager") {
    const isAutoApproved = !previousAbsence && absence.status === "approved";
    await sendNotification(context, {
      ...buildRequest(isAutoApproved ? "reported" : change, absence),
      recipients: changesToday ? "staff" : "managers",
      excludedUserId: actor.id,
    });
  }
  const isReport = answersAlert || (!previousAbsence && !isStaff(actor));
  await notifyOtherGuardians(context, {
    ...buildRequest(isReport ? "reported" : change, absence),
    isUrgent: answersAlert,
  });
}

export async function recordApprovals(context: ServiceContext, absences: Absence[]): Promise<void> {
  await publishChanges(context, "approved", absences);
  for (const absence of absences) {
    await endNotifications(context, getCollapseKey(absence), "handled", "staff");
    await notifyOtherGuardians(context, buildRequest("approved", absence));
  }
}
