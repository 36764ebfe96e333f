import {
  buildInstant,
  getLocalDate,
  getLocalTime,
  MINUTE_MS,
  NEW_LOGBOOK_ITEM_VERSION,
  type LogbookItem,
  type LogbookSection,
} from "@nidelle/contracts";
import { useSession } from "../../../auth/useSession";
import { useAdapters } from "../../../runtime/useRuntime";
import type { SectionState } from "../sectionState";

interface ItemBuilder {
  /** Returns an item with no value, at the current wall-clock time on `date`. */
  buildDatedItem(section: LogbookSection, childId: string, date: string): LogbookItem;
  /** Returns the current item, or a new one, with `value`. */
  buildItemWithValue(state: SectionState, value?: string): LogbookItem;
  buildEndedItem(item: LogbookItem): LogbookItem;
}

/** Builds the items of an event that happened `elapsedMinutes` ago. */
export function useItemBuilder(templateVersion: number, elapsedMinutes = 0): ItemBuilder {
  const { clock, generateUuid } = useAdapters();
  const { user, facility } = useSession();
  const { timezone } = facility;

  /** Never before `minAt`, or before today. */
  function getEventInstant(minAt?: string | null): string {
    const currentTime = clock.getCurrentTime();
    const minTime = Date.parse(minAt ?? buildInstant(getLocalDate(currentTime, timezone), "00:00", timezone));
    return new Date(Math.max(currentTime.getTime() - elapsedMinutes * MINUTE_MS, minTime)).toISOString();
  }

  function buildItem(section: LogbookSection, childId: string, at: string): LogbookItem {
    return {
      id: generateUuid(),
      childId,
      date: getLocalDate(at, timezone),
      templateVersion,
      section,
      at,
      endAt: null,
      isEndedByDeparture: false,
      value: "",
      note: "",
      authorId: user.id,
      authorName: user.name,
      version: NEW_LOGBOOK_ITEM_VERSION,
    };
  }

  return {
    buildDatedItem: (section, childId, date) =>
      buildItem(section, childId, buildInstant(date, getLocalTime(clock.getCurrentTime(), timezone), timezone)),
    buildItemWithValue({ child, section, items, currentItem }, value = "") {
      if (!currentItem) {
        return { ...buildItem(section, child.id, getEventInstant(items.at(-1)?.endAt)), value };
      }
      return {
        ...currentItem,
        section,
        templateVersion,
        value,
        at: elapsedMinutes > 0 ? getEventInstant() : currentItem.at,
      };
    },
    buildEndedItem: (item) => ({ ...item, endAt: getEventInstant(item.at) }),
  };
}
