import { notificationEndpoints, type Reminder } from "@nidelle/contracts";
import { useMemo } from "react";
import type { FormQueryState } from "../components/QueryContent";
import type { NewOutboxEntry, OutboxEntry, OutboxKind } from "../offline/outboxEntry";
import { usePendingEntries } from "../offline/useOutbox";
import { useHome } from "./home";
import { useEndpointQuery } from "./useEndpoint";
import { useListedRecord } from "./useListedRecord";

const NEW_REMINDER_VERSION = 1;

type ReminderEdit = Partial<Pick<Reminder, "text" | "dueAt" | "done">>;
export type EditableReminder = Omit<Reminder, "userId">;

/** The id of an entry is the reminder's id. */
export const CREATE_REMINDER: OutboxKind<typeof notificationEndpoints.createReminder> = {
  name: "reminder.create",
  endpoint: notificationEndpoints.createReminder,
};

export const UPDATE_REMINDER: OutboxKind<typeof notificationEndpoints.updateReminder> = {
  name: "reminder.update",
  endpoint: notificationEndpoints.updateReminder,
};

/** Every update of a reminder has the same entry id, so the outbox holds only the latest one. */
export function buildReminderUpdate(
  { id, text, dueAt, done, version }: EditableReminder,
  edit: ReminderEdit,
): NewOutboxEntry<typeof notificationEndpoints.updateReminder> {
  const baseValues = { text, dueAt, done };
  const body = { ...baseValues, ...edit, version };
  return {
    id: `${id}:update`,
    targetId: id,
    params: { id },
    body,
    baseValues,
    orderingKey: id,
    description: { key: "notifications:reminders.outboxEntry", values: { text: body.text } },
  };
}

export interface LocalReminder extends EditableReminder {
  /** False until the server has the reminder. */
  isStored: boolean;
  entries: OutboxEntry[];
}

/** Applies this device's writes over `storedReminders`, which were fetched at `dataUpdatedAt`. New ones come first. */
export function useLocalReminders(storedReminders: Reminder[] | undefined, dataUpdatedAt: number): LocalReminder[] {
  const creations = usePendingEntries(CREATE_REMINDER, dataUpdatedAt);
  const updates = usePendingEntries(UPDATE_REMINDER, dataUpdatedAt);

  return useMemo(() => {
    const newReminders = creations
      .filter(({ id }) => !storedReminders?.some((reminder) => reminder.id === id))
      .map(({ id, body }) => ({ ...body, id, done: false, version: NEW_REMINDER_VERSION }));
    return [...newReminders, ...(storedReminders ?? [])].map((reminder) => {
      const unsentCreations = creations.filter(({ id, status }) => id === reminder.id && status === "pending");
      const ownUpdates = updates.filter(({ targetId }) => targetId === reminder.id);
      return {
        ...reminder,
        ...ownUpdates.at(-1)?.body,
        isStored: unsentCreations.length === 0,
        entries: [...unsentCreations, ...ownUpdates],
      };
    });
  }, [storedReminders, creations, updates]);
}

/** With no network, the reminder comes from the cached list, from Home, or from the outbox. */
export function useReminder(id: string): FormQueryState<EditableReminder> {
  const recordQuery = useEndpointQuery(notificationEndpoints.getReminder, { params: { id } });
  const query = useListedRecord(recordQuery, notificationEndpoints.listReminders, id);
  const homeQuery = useHome();
  const reminders = useLocalReminders(
    query.data ? [query.data] : homeQuery.data?.notifications.reminders,
    (query.data ? query : homeQuery).dataUpdatedAt,
  );
  return { ...query, data: reminders.find((reminder) => reminder.id === id) };
}
