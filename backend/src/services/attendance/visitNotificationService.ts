// What an attendance write tells the child's guardians.

import { checkPickup, deriveAttendanceDay, isSameName } from "@nidelle/contracts";
import type { ConditionalWrite } from "../../db/guardedStatement";
import { buildVisitText, type VisitTextValues } from "../../locales/attendance/visitNotifications";
import { listUnrestrictedGuardians } from "../../policies/familyPolicy";
import type { ChildDayState, DayEvent } from "../../repositories/attendance/attendanceWriteRepository";
import { ATTENDANCE_KEY_PREFIX } from "../../repositories/notices/familyContactRepository";
import type { FamilyGuardian } from "../../repositories/notices/familyRepository";
import { buildKeyRemoval } from "../../repositories/notifications/notificationRepository";
import {
  buildNotificationWrites,
  combineDeliveries,
  sendNotification,
  type NotificationRequest,
  type NotificationWrites,
} from "../notifications/notificationService";
import type { FacilityContext } from "../serviceContext";

interface VisitNotification extends Omit<NotificationRequest, "recipients"> {
  guardians: FamilyGuardian[];
}

export interface VisitNotificationPlan {
  /** They join the write's guarded statement. */
  routineNotifications: VisitNotification[];
  /** About a departure with an unlisted person. They queue emails, which requires a transaction. */
  urgentNotifications: VisitNotification[];
  /** The collapse keys of the earlier notifications that are no longer true. */
  outdatedKeys: string[];
}

function getCollapseKey({ id }: DayEvent): string {
  return `${ATTENDANCE_KEY_PREFIX}${id}`;
}

/** Lists the events that start or end a visit, which excludes transfers and duplicates. */
function listTransitions({ hasMissingChildAlert }: ChildDayState, events: DayEvent[]): DayEvent[] {
  const { unmatchedEvents, visits } = deriveAttendanceDay(events);
  const transitions = events.filter(
    ({ id, type }) => type !== "transfer" && !unmatchedEvents.some((event) => event.id === id),
  );
  // After an alert, the first arrival has its own notification: the all-clear.
  return hasMissingChildAlert
    ? transitions.filter(({ type, at }) => type !== "arrival" || at !== visits[0]?.arrivalAt)
    : transitions;
}

function buildNotification(
  state: ChildDayState,
  event: DayEvent,
  change: VisitTextValues["change"],
): VisitNotification {
  const { childId, date, family, pickupRules } = state;
  const { at, pickupName } = event;
  const isUnlisted = pickupName !== null && pickupRules !== null && checkPickup(pickupName, pickupRules) !== "allowed";
  // Only the author of a pickup notice and the staff are notified of a one-day person.
  const isOneDayPerson = pickupRules?.listedPeople.some(
    ({ name, namedBy }) => namedBy && isSameName(name, pickupName ?? ""),
  );
  const values: VisitTextValues = {
    type: event.type === "arrival" ? "arrival" : "departure",
    change,
    firstName: family.firstName,
    at,
    pickupName: isOneDayPerson && !isUnlisted ? null : pickupName,
    isUnlisted,
  };
  return {
    guardians: listUnrestrictedGuardians(family).filter((guardian) => isUnlisted || guardian.isAttendanceAlertEnabled),
    childId,
    category: "attendance",
    buildText: (locale) => buildVisitText(locale, values),
    target: { screen: "ChildAttendance", params: { childId, date } },
    collapseKey: change === "cancelled" ? undefined : getCollapseKey(event),
    isUrgent: isUnlisted,
  };
}

/**
 * Compares the day's visits before and after a write, with no I/O. A change to a past day notifies nobody, unless
 * `isException` is true: the write records an override, or a replay that breaks a rule.
 */
export function planVisitNotifications(
  state: ChildDayState,
  nextEvents: DayEvent[],
  { today, isException }: { today: string; isException: boolean },
): VisitNotificationPlan {
  const previousTransitions = listTransitions(state, state.events);
  const nextTransitions = listTransitions(state, nextEvents);
  const removedEvents = previousTransitions.filter(({ id }) => !nextTransitions.some((event) => event.id === id));
  const addedEvents = nextTransitions.filter(({ id }) => !previousTransitions.some((event) => event.id === id));

  const cancellations = removedEvents
    .filter(({ type }) => !addedEvents.some((event) => event.type === type))
    .map((event) => buildNotification(state, event, "cancelled"));
  const additions = addedEvents.map((event) =>
    buildNotification(state, event, removedEvents.some(({ type }) => type === event.type) ? "corrected" : "recorded"),
  );
  const notifications = [...cancellations, ...additions];
  const isToday = state.date === today;
  return {
    routineNotifications: notifications.filter(({ isUrgent }) => !isUrgent && isToday),
    urgentNotifications: notifications.filter(({ isUrgent }) => isUrgent && (isToday || isException)),
    outdatedKeys: removedEvents.map(getCollapseKey),
  };
}

export function buildRoutineWrites(
  context: FacilityContext,
  { routineNotifications, outdatedKeys }: VisitNotificationPlan,
): NotificationWrites {
  const removal = { facilityId: context.facility.id, createdAt: context.clock.getCurrentTime() };
  const removals = outdatedKeys.map(
    (collapseKey): ConditionalWrite =>
      (condition) =>
        buildKeyRemoval({ ...removal, collapseKey }, condition),
  );
  const insertions = routineNotifications.map((content) =>
    buildNotificationWrites(context, content, content.guardians, { isCollapseKeyNew: true }),
  );
  return {
    writes: [...removals, ...insertions.flatMap(({ writes }) => writes)],
    deliveries: combineDeliveries(insertions.flatMap(({ deliveries }) => deliveries)),
  };
}

export async function sendUrgentNotifications(context: FacilityContext, plan: VisitNotificationPlan): Promise<void> {
  for (const { guardians, ...request } of plan.urgentNotifications) {
    await sendNotification(context, { ...request, recipients: guardians.map(({ id }) => id) });
  }
}
