import {
  getLocalDate,
  logbookEndpoints,
  NEW_LOGBOOK_ITEM_VERSION,
  type Identity,
  type LogbookItem,
  type LogbookSection,
  type SaveLogbookItemInput,
} from "@nidelle/contracts";
import { useSession } from "../../auth/useSession";
import { isEntryOfKind, type OutboxEntry, type OutboxKind } from "../../offline/outboxEntry";
import { useOutbox, usePendingEntries, useUnsentEntries } from "../../offline/useOutbox";
import { useAdapters } from "../../runtime/useRuntime";
import { useLogbookTemplate } from "./queries";

// Both kinds use the item's id as the entry id, so the outbox holds only the latest write of each item.
const SAVE_ITEM: OutboxKind<typeof logbookEndpoints.saveItem, SaveLogbookItemInput> = {
  name: "logbookItem.save",
  endpoint: logbookEndpoints.saveItem,
};
const DELETE_ITEM: OutboxKind<typeof logbookEndpoints.deleteItem> = {
  name: "logbookItem.delete",
  endpoint: logbookEndpoints.deleteItem,
};

export interface LocalLogbookItem extends LogbookItem {
  isPending?: boolean;
}

interface LogbookWriter {
  /** `childName` labels the write in the pending list. */
  saveItem(item: LogbookItem, childName: string): Promise<unknown>;
  deleteItem(item: LogbookItem, childName: string): Promise<unknown>;
}

export function useLogbookWriter(): LogbookWriter {
  const outbox = useOutbox();
  const { clock } = useAdapters();
  return {
    saveItem({ id, childId, date, templateVersion, section, at, endAt, value, note }, childName) {
      const recordedAt = clock.getCurrentTime().toISOString();
      return outbox.submitEntry(SAVE_ITEM, {
        id,
        params: { id },
        body: { childId, templateVersion, sectionId: section.id, at, endAt, value, note, recordedAt },
        orderingKey: childId,
        description: { key: "logbook:outbox.save", values: { name: childName, section: section.name } },
        editRoute: { name: "ChildLogbook", params: { childId, date, rejectedItemId: id } },
      });
    },
    deleteItem({ id, childId, section }, childName) {
      return outbox.submitEntry(DELETE_ITEM, {
        id,
        params: { id },
        query: { childId },
        body: {},
        orderingKey: childId,
        description: { key: "logbook:outbox.delete", values: { name: childName, section: section.name } },
      });
    },
  };
}

function convertEntryToItem(
  { id, body, status }: OutboxEntry<SaveLogbookItemInput>,
  section: LogbookSection,
  { user, facility }: Identity,
): LocalLogbookItem {
  const date = getLocalDate(body.at, facility.timezone);
  const { version = NEW_LOGBOOK_ITEM_VERSION } = body;
  const author = { authorId: user.id, authorName: user.name };
  return { ...body, ...author, id, date, section, version, isPending: status === "pending" };
}

/** Returns the items of `date` in chronological order, with this device's writes applied over `storedItems`. */
export function useLocalLogbookItems(
  date: string,
  storedItems: LogbookItem[],
  dataUpdatedAt: number,
): LocalLogbookItem[] {
  const session = useSession();
  const sections = useLogbookTemplate().data?.sections ?? [];
  const saveEntries = usePendingEntries(SAVE_ITEM, dataUpdatedAt);
  const deletionEntries = usePendingEntries(DELETE_ITEM, dataUpdatedAt);

  const itemsById = new Map<string, LocalLogbookItem>(storedItems.map((item) => [item.id, item]));
  for (const entry of saveEntries) {
    const storedItem = itemsById.get(entry.id);
    const section =
      storedItem?.templateVersion === entry.body.templateVersion
        ? storedItem.section
        : sections.find(({ id }) => id === entry.body.sectionId);
    if (section) {
      itemsById.set(entry.id, convertEntryToItem(entry, section, session));
    }
  }
  deletionEntries.forEach(({ id }) => itemsById.delete(id));

  return [...itemsById.values()]
    .filter((item) => item.date === date)
    .sort((first, second) => Date.parse(first.at) - Date.parse(second.at));
}

/** Returns the item of a save that the server rejected, converted to the latest template for the user to correct. */
export function useRejectedLogbookItem(itemId: string | undefined): LogbookItem | undefined {
  const session = useSession();
  const entry = useUnsentEntries()
    .filter((unsentEntry) => isEntryOfKind(unsentEntry, SAVE_ITEM))
    .find(({ id }) => id === itemId);
  const template = useLogbookTemplate().data;
  const section = template?.sections.find(({ id }) => id === entry?.body.sectionId);
  if (!entry || !template || !section) {
    return undefined;
  }
  return {
    ...convertEntryToItem(entry, section, session),
    templateVersion: template.version,
    value: section.fieldType === "time" ? "" : entry.body.value,
    endAt: section.hasEndTime ? entry.body.endAt : null,
  };
}
