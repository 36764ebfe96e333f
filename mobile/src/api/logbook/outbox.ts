import {
  compareByInstant,
  endRangesAtDeparture,
  getLocalDate,
  getLogbookItemEdit,
  logbookEndpoints,
  logbookItemSchema,
  mergeEdits,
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
import { getLatestRecord } from "../../utils/getLatestRecord";
import { useRoster } from "../attendance/queries";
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
  /** This device's write of the item. */
  entry?: OutboxEntry;
}

interface SaveOptions {
  /** The item before this edit. Undefined for a new item. */
  baseItem: LogbookItem | undefined;
  isGroupValue?: boolean;
}

interface LogbookWriter {
  /** `childName` labels the write in the pending list. A concurrent edit of other fields is merged. */
  saveItem(item: LogbookItem, childName: string, options: SaveOptions): Promise<unknown>;
  deleteItem(item: LogbookItem, childName: string): Promise<unknown>;
}

export function useLogbookWriter(): LogbookWriter {
  const outbox = useOutbox();
  const { clock } = useAdapters();

  function submitEdit(
    item: LogbookItem,
    childName: string,
    edit: SaveLogbookItemInput,
    baseEdit: SaveLogbookItemInput,
  ): Promise<unknown> {
    const { id, childId, date, section } = item;
    return outbox.submitEntry(SAVE_ITEM, {
      id,
      params: { id },
      body: { ...edit, recordedAt: clock.getCurrentTime().toISOString() },
      baseValues: baseEdit,
      orderingKey: childId,
      description: { key: "logbook:outbox.save", values: { name: childName, section: section.name } },
      editRoute: { name: "Child", params: { childId, date, rejectedItemId: id } },
    });
  }

  return {
    async saveItem(item, childName, { baseItem = { ...item, value: "", note: "", endAt: null }, isGroupValue }) {
      const edit = { ...getLogbookItemEdit(item), isGroupValue };
      const baseEdit = { ...getLogbookItemEdit(baseItem), version: item.version };
      try {
        return await submitEdit(item, childName, edit, baseEdit);
      } catch (error) {
        const storedItem = getLatestRecord<LogbookItem>(error);
        if (!storedItem) {
          throw error;
        }
        const storedEdit = getLogbookItemEdit(storedItem);
        const { values, conflicts } = mergeEdits<SaveLogbookItemInput>(baseEdit, edit, storedEdit);
        if (conflicts.length > 0) {
          throw error;
        }
        return submitEdit(item, childName, values, storedEdit);
      }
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
  entry: OutboxEntry<SaveLogbookItemInput>,
  section: LogbookSection,
  { facility }: Identity,
): LocalLogbookItem {
  const { id, body, author } = entry;
  const date = getLocalDate(body.at, facility.timezone);
  const { version = NEW_LOGBOOK_ITEM_VERSION } = body;
  return {
    ...body,
    id,
    date,
    section,
    version,
    isEndedByDeparture: false,
    authorId: author.id,
    authorName: author.name,
    entry,
  };
}

/** Returns the items of `date` in chronological order, with this device's writes and departures applied over `storedItems`. */
export function useLocalLogbookItems(
  date: string,
  storedItems: LogbookItem[],
  dataUpdatedAt: number,
): LocalLogbookItem[] {
  const session = useSession();
  const roster = useRoster().data;
  const sections = useLogbookTemplate({ isEnabled: false }).data?.sections ?? [];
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

  const items = [...itemsById.values()].filter((item) => item.date === date).sort(compareByInstant);
  const rosterChildren = roster?.date === date ? roster.children : [];
  return endRangesAtDeparture(items, ({ childId }) => rosterChildren.find(({ id }) => id === childId)?.events);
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
  const item = convertEntryToItem(entry, section, session);
  return {
    ...item,
    // Saving a stale entry again is a decision to replace the stored item.
    version: logbookItemSchema.safeParse(entry.rejection?.details.record).data?.version ?? item.version,
    templateVersion: template.version,
    value: section.fieldType === "time" ? "" : entry.body.value,
    endAt: section.hasEndTime ? entry.body.endAt : null,
  };
}
