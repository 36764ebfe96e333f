import { MINUTE_MS, type Child, type LogbookItem, type LogbookSection } from "@nidelle/contracts";
import type { LocalLogbookItem } from "../../api/logbook/outbox";

/** In a repeatable section, a choice made this soon after the previous one corrects it instead of adding an item. */
const CORRECTION_WINDOW_MS = 5 * MINUTE_MS;

export type LogbookChild = Pick<Child, "id" | "firstName" | "lastName">;

/** One child's items of today in one section. */
export interface SectionState {
  child: LogbookChild;
  section: LogbookSection;
  items: LocalLogbookItem[];
  /** The item that a one-tap action changes. When undefined, the action creates an item. */
  currentItem: LogbookItem | undefined;
}

export function isOpenRange(item: LogbookItem | undefined): boolean {
  return item !== undefined && item.section.hasEndTime && item.endAt === null;
}

function isCurrentItem(item: LogbookItem, section: LogbookSection, currentTime: Date, elapsedMinutes: number): boolean {
  if (!section.isRepeatable) {
    return true;
  }
  if (section.hasEndTime) {
    // A range that just ended stays current, so that a double tap on End does not start another one.
    return item.endAt === null ? isOpenRange(item) : isRecent(item.endAt, currentTime);
  }
  // A second bottle adds to the first, and a backdated choice is another event.
  return section.fieldType === "choice" && elapsedMinutes === 0 && isRecent(item.at, currentTime);
}

function isRecent(instant: string, currentTime: Date): boolean {
  return currentTime.getTime() - Date.parse(instant) < CORRECTION_WINDOW_MS;
}

/** `dayItems` must be in chronological order. The action is for an event that happened `elapsedMinutes` ago. */
export function buildSectionState(
  child: LogbookChild,
  section: LogbookSection,
  dayItems: LocalLogbookItem[],
  currentTime: Date,
  elapsedMinutes = 0,
): SectionState {
  const items = dayItems.filter((item) => item.childId === child.id && item.section.id === section.id);
  const lastItem = items.at(-1);
  const isCurrent =
    lastItem?.section.fieldType === section.fieldType && isCurrentItem(lastItem, section, currentTime, elapsedMinutes);
  return { child, section, items, currentItem: isCurrent ? lastItem : undefined };
}
