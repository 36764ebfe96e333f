import { notificationEndpoints, type Reminder } from "@nidelle/contracts";
import type { OutboxEntry, OutboxKind } from "../../offline/outboxEntry";
import { usePendingEntries } from "../../offline/useOutbox";

/** The id of an entry is the reminder's id, so the outbox holds only the latest state of each reminder. */
export const SET_REMINDER_DONE: OutboxKind<typeof notificationEndpoints.updateReminder, { done: boolean }> = {
  name: "reminder.setDone",
  endpoint: notificationEndpoints.updateReminder,
};

export interface LocalReminder extends Reminder {
  entries: OutboxEntry[];
}

/** Applies this device's writes over `reminders`, which were fetched at `dataUpdatedAt`. */
export function useLocalReminders(reminders: Reminder[], dataUpdatedAt: number): LocalReminder[] {
  const pendingEntries = usePendingEntries(SET_REMINDER_DONE, dataUpdatedAt);
  return reminders.map((reminder) => {
    const entries = pendingEntries.filter(({ id }) => id === reminder.id);
    return { ...reminder, ...entries.at(-1)?.body, entries };
  });
}
