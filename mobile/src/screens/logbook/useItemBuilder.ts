import {
  buildInstant,
  getLocalDate,
  getLocalTime,
  NEW_LOGBOOK_ITEM_VERSION,
  type LogbookItem,
  type LogbookSection,
} from "@nidelle/contracts";
import { useSession } from "../../auth/useSession";
import { useAdapters } from "../../runtime/useRuntime";
import type { SectionState } from "./sectionState";

export interface VersionedSection {
  section: LogbookSection;
  templateVersion: number;
}

interface ItemBuilder {
  /** Returns an item with no value at the current wall-clock time on `date`, which defaults to today. */
  buildNewItem(versionedSection: VersionedSection, childId: string, date?: string): LogbookItem;
  /** Returns the current item, or a new one, with `value`. */
  buildItemWithValue(versionedSection: VersionedSection, state: SectionState, value: string): LogbookItem;
  buildEndedItem(item: LogbookItem): LogbookItem;
}

export function useItemBuilder(): ItemBuilder {
  const { clock, generateUuid } = useAdapters();
  const { user, facility } = useSession();

  function buildNewItem({ section, templateVersion }: VersionedSection, childId: string, date?: string): LogbookItem {
    const { timezone } = facility;
    const currentTime = clock.getCurrentTime();
    const at = date ? buildInstant(date, getLocalTime(currentTime, timezone), timezone) : currentTime.toISOString();
    return {
      id: generateUuid(),
      childId,
      date: getLocalDate(at, timezone),
      templateVersion,
      section,
      at,
      endAt: null,
      value: "",
      note: "",
      authorId: user.id,
      authorName: user.name,
      version: NEW_LOGBOOK_ITEM_VERSION,
    };
  }

  return {
    buildNewItem,
    buildItemWithValue(versionedSection, { child, currentItem }, value) {
      return { ...(currentItem ?? buildNewItem(versionedSection, child.id)), ...versionedSection, value };
    },
    buildEndedItem(item) {
      // The device that started the range can have a clock that is ahead of this one.
      const endTime = Math.max(clock.getCurrentTime().getTime(), Date.parse(item.at));
      return { ...item, endAt: new Date(endTime).toISOString() };
    },
  };
}
