import { listUpcomingDoseInstants, MINUTE_MS, type Medication, type NotificationText } from "@nidelle/contracts";
import { useEffect, useState } from "react";
import { useTranslation } from "react-i18next";
import type { ScheduledReminder } from "../adapters/notificationAdapters";
import { useHome } from "../api/home";
import { useRechecks } from "../api/illnessReports";
import { useSleepCheckSchedule, type SleepCheckSchedule } from "../api/logbook/sleepChecks";
import { useScheduledMedications } from "../api/medications";
import { useLocalReminders } from "../api/reminders";
import { useSession } from "../auth/useSession";
import { useFormatters } from "../i18n/useFormatters";
import { useAdapters } from "../runtime/useRuntime";
import { useAreAlarmsInexact, usePushPermission, usePushPermissionPrompt } from "./usePushPermission";

/** The server notifies a connected device within a minute of a dose's time, which cancels the local reminder. */
const DOSE_REMINDER_DELAY_MS = 2 * MINUTE_MS;

/** An unanswered sleep check is repeated. The count is small, because iOS keeps only 64 scheduled notifications. */
const SLEEP_CHECK_TRIGGER_COUNT = 4;

interface ReminderTrigger extends Pick<ScheduledReminder, "id" | "dueAt" | "target"> {
  delayMs?: number;
  /** Replaces the generic text. */
  pushText?: NotificationText;
}

/** A trigger is needed when its delay has not elapsed, and it is due after `lastAlertTimeMs`. */
function getTriggerStartTime(currentTime: Date, lastAlertTimeMs = 0): Date {
  return new Date(Math.max(currentTime.getTime() - DOSE_REMINDER_DELAY_MS, lastAlertTimeMs));
}

function listDoseTriggers(
  medication: Medication,
  currentTime: Date,
  timezone: string,
  lastAlertTimeMs?: number,
): ReminderTrigger[] {
  const startTime = getTriggerStartTime(currentTime, lastAlertTimeMs);
  return listUpcomingDoseInstants(medication, startTime, timezone).map((dueAt) => ({
    id: `${medication.id}:${dueAt}`,
    dueAt,
    delayMs: DOSE_REMINDER_DELAY_MS,
    target: { screen: "MedicationRecord", params: { medicationId: medication.id } },
  }));
}

function listSleepCheckTriggers(
  { dueTimeMs, intervalMs }: SleepCheckSchedule,
  currentTime: Date,
  text: NotificationText,
): ReminderTrigger[] {
  const pastTriggerCount = Math.max(0, Math.floor((currentTime.getTime() - dueTimeMs) / intervalMs) + 1);
  return Array.from({ length: SLEEP_CHECK_TRIGGER_COUNT }, (_value, index) => ({
    id: `sleepCheck:${index}`,
    dueAt: new Date(dueTimeMs + (pastTriggerCount + index) * intervalMs).toISOString(),
    target: { screen: "Logbook" },
    pushText: text,
  }));
}

/** Returns, by medication or sick child id, the epoch milliseconds of the last server notification that this device displayed. */
function useMedicationAlertTimes(): Record<string, number> {
  const { pushGateway } = useAdapters();
  const [alertTimesMs, setAlertTimesMs] = useState<Record<string, number>>({});
  useEffect(
    () =>
      pushGateway.onReceive(({ target, pushText, createdAt }) => {
        if (pushText && (target.screen === "MedicationRecord" || target.screen === "Illness")) {
          const recordId = target.screen === "Illness" ? target.params.childId : target.params.medicationId;
          setAlertTimesMs((previousTimesMs) => ({ ...previousTimesMs, [recordId]: Date.parse(createdAt) }));
        }
      }),
    [pushGateway],
  );
  return alertTimesMs;
}

/** Keeps the device's scheduled notifications equal to the user's future reminders, doses and sleep checks. */
export function useReminderScheduling({ includesOwnReminders = true } = {}): void {
  const { t } = useTranslation(["notifications", "logbook"]);
  const { pushGateway, clock } = useAdapters();
  const { formatTime } = useFormatters();
  const { timezone } = useSession().facility;
  const medications = useScheduledMedications();
  const rechecks = useRechecks();
  const sleepCheckSchedule = useSleepCheckSchedule();
  const alertTimesMs = useMedicationAlertTimes();
  const homeQuery = useHome();
  const section = homeQuery.data?.notifications;
  const reminders = useLocalReminders(section?.reminders, homeQuery.dataUpdatedAt);
  const permission = usePushPermission();
  // One member's preference does not apply to the reminders of the room.
  const isEnabled = !includesOwnReminders || section?.isReminderPushEnabled;
  // An alarm's precision is fixed when it is scheduled, so a change of this permission schedules every one again.
  const areAlarmsInexact = useAreAlarmsInexact();
  const hasReminders =
    [reminders, medications, rechecks].some(({ length }) => length > 0) || Boolean(sleepCheckSchedule);
  usePushPermissionPrompt(isEnabled === true && hasReminders);

  useEffect(() => {
    // Until Home and the permission are loaded, the schedule of the previous launch stays in effect.
    if (isEnabled === undefined || !permission) {
      return;
    }
    if (!isEnabled || permission !== "granted") {
      void pushGateway.cancelRemindersExcept([]);
      return;
    }
    const currentTime = clock.getCurrentTime();
    const sleepCheckText = { title: t("logbook:sleep.reminderTitle"), body: t("logbook:sleep.reminderBody") };
    const triggers: ReminderTrigger[] = [
      ...reminders.filter(({ dueAt, done }) => includesOwnReminders && !done && new Date(dueAt) > currentTime),
      ...medications.flatMap((medication) =>
        listDoseTriggers(medication, currentTime, timezone, alertTimesMs[medication.id]),
      ),
      ...(sleepCheckSchedule ? listSleepCheckTriggers(sleepCheckSchedule, currentTime, sleepCheckText) : []),
      ...rechecks
        .filter(({ childId, dueAt }) => new Date(dueAt) > getTriggerStartTime(currentTime, alertTimesMs[childId]))
        .map(({ id, childId, dueAt }): ReminderTrigger => ({
          id,
          dueAt,
          delayMs: DOSE_REMINDER_DELAY_MS,
          target: { screen: "Illness", params: { childId } },
        })),
    ];
    void pushGateway.cancelRemindersExcept(triggers.map(({ id }) => id));
    for (const { id, dueAt, target, pushText, delayMs = 0 } of triggers) {
      // The reminder's text can hold health details, so it is not passed to the lock screen.
      const title = t("reminders.pushTitle", { time: formatTime(dueAt) });
      const triggerAt = new Date(Date.parse(dueAt) + delayMs).toISOString();
      void pushGateway.schedule({ id, dueAt: triggerAt, target, title, body: t("reminders.pushBody"), ...pushText });
    }
  }, [
    pushGateway,
    clock,
    reminders,
    includesOwnReminders,
    medications,
    rechecks,
    sleepCheckSchedule,
    alertTimesMs,
    timezone,
    permission,
    areAlarmsInexact,
    isEnabled,
    t,
    formatTime,
  ]);
}
