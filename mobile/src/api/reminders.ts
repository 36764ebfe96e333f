import { notificationEndpoints, type Reminder } from "@nidelle/contracts";
import { useMemo } from "react";
import type { OutboxEntry, OutboxKind } from "../offline/outboxEntry";
import { usePendingEntries } from "../offline/useOutbox";

/** The id of an entry is the reminder's id. */
export const CREATE_REMINDER: OutboxKind<typeof notificationEndpoints.createReminder> = {
  name: "reminder.create",
  endpoint: notificationEndpoints.createReminder,
};

/**
 * The `targetId` of an entry is the reminder's id. It has no `version`: it sets one field that only the owner can
 * change, and Undo must not depend on the response to the previous entry.
 */
export const SET_REMINDER_DONE: OutboxKind<typeof notificationEndpoints.updateReminder, { done: boolean }> = {
  name: "reminder.setDone",
  endpoint: notificationEndpoints.updateReminder,
};

export interface LocalReminder extends Pick<Reminder, "id" | "text" | "dueAt" | "done"> {
  /** False until the server has the reminder. */
  isStored: boolean;
  entries: OutboxEntry[];
}

/** Applies this device's writes over `storedReminders`, which were fetched at `dataUpdatedAt`. New ones come first. */
export function useLocalReminders(storedReminders: Reminder[] | undefined, dataUpdatedAt: number): LocalReminder[] {
  const creations = usePendingEntries(CREATE_REMINDER, dataUpdatedAt);
  const updates = usePendingEntries(SET_REMINDER_DONE, dataUpdatedAt);

  return useMemo(() => {
    const newReminders = creations
      .filter(({ id }) => !storedReminders?.some((reminder) => reminder.id === id))
      .map(({ id, body }) => ({ ...body, id, done: false }));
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
