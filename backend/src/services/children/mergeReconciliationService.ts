import { deriveAttendanceDay, HOUR_MS, subtractRanges, type AttendanceEventSummary } from "@nidelle/contracts";
import { MERGED_EVENT_REASONS } from "../../locales/children/mergeTexts";
import * as reconciliationRepository from "../../repositories/children/mergeReconciliationRepository";
import type { ActiveAbsence, SharedLogbookItem } from "../../repositories/children/mergeReconciliationRepository";
import * as mergeRepository from "../../repositories/children/mergeRepository";
import type { MergeIds } from "../../repositories/children/mergeRepository";
import { groupItems } from "../../utils/arrays";
import { archiveAuthorization } from "../documents/authorizationService";
import { applyHoldsBetweenRecords } from "../medications/medicationHoldService";
import { withdrawConflict } from "../offline/conflictService";
import type { ServiceContext } from "../serviceContext";
import { stopRepeatedMedications } from "./mergeMedicationService";
import { archiveRepeatedForms } from "./mergePaperworkService";

/** The assumed length of a period that has no end, such as a nap that was ended on the other record. */
const OPEN_PERIOD_DURATION_MS = HOUR_MS;

/** An absence that overlaps one of higher precedence retains only its other days. */
async function reconcileAbsences({ db }: ServiceContext, ids: MergeIds): Promise<void> {
  const absences = await reconciliationRepository.listActiveAbsences(db, ids);
  const replacedIds: string[] = [];
  const remainders: ActiveAbsence[] = [];
  for (const [index, absence] of absences.entries()) {
    const parts = subtractRanges([absence], absences.slice(0, index));
    if (!parts.includes(absence)) {
      replacedIds.push(absence.id);
      remainders.push(...parts);
    }
  }
  await reconciliationRepository.replaceAbsences(db, replacedIds, remainders);
}

/** Of consecutive arrivals the first remains, and of consecutive departures the last. `events` is in time order. */
function removeRepeatedEvents(events: AttendanceEventSummary[]): AttendanceEventSummary[] {
  const visitEvents = events.filter(({ type }) => type !== "transfer");
  const repeatedEvents = visitEvents.filter(
    ({ type }, index) => visitEvents[type === "arrival" ? index - 1 : index + 1]?.type === type,
  );
  return events.filter((event) => !repeatedEvents.includes(event));
}

async function reconcileAttendance(context: ServiceContext, ids: MergeIds): Promise<void> {
  const { db, actor, clock, facility } = context;
  const days = (await reconciliationRepository.listSharedAttendanceDays(db, ids)).map(({ date, events }) => {
    const retainedEvents = removeRepeatedEvents(events);
    const repeatedIds = events.filter((event) => !retainedEvents.includes(event)).map(({ id }) => id);
    const { locationGroupId, unmatchedEvents } = deriveAttendanceDay(retainedEvents);
    const resolvedIds = events.map(({ id }) => id).filter((id) => !unmatchedEvents.some((event) => event.id === id));
    return { date, locationGroupId, repeatedIds, resolvedIds };
  });
  const supersession = {
    at: clock.getCurrentTime(),
    byUserId: actor.id,
    reason: MERGED_EVENT_REASONS[facility.language],
  };
  await reconciliationRepository.supersedeEvents(
    db,
    days.flatMap(({ repeatedIds }) => repeatedIds),
    supersession,
  );
  await reconciliationRepository.replaceOpenVisits(db, ids, days);
  const resolvedIds = days.flatMap((day) => day.resolvedIds);
  for (const { id } of await reconciliationRepository.listSequenceConflicts(db, resolvedIds)) {
    await withdrawConflict(context, id);
  }
}

function getEndTime({ at, endAt }: SharedLogbookItem): number {
  return endAt ? Date.parse(endAt) : Date.parse(at) + OPEN_PERIOD_DURATION_MS;
}

/** For two items of one section and day. */
function isSameOccurrence(first: SharedLogbookItem, second: SharedLogbookItem): boolean {
  if (!first.isRepeatable) {
    return true;
  }
  return first.hasEndTime
    ? Date.parse(first.at) <= getEndTime(second) && Date.parse(second.at) <= getEndTime(first)
    : first.at === second.at && first.value === second.value;
}

/** The text that only `olderItem` has goes to the note. A period with an end has precedence over an open one. */
function combineItems(item: SharedLogbookItem, olderItem: SharedLogbookItem): SharedLogbookItem {
  const texts = [item.note, olderItem.value === item.value ? "" : olderItem.value, olderItem.note];
  const { at, endAt } = item.endAt === null && olderItem.endAt !== null ? olderItem : item;
  return { ...item, at, endAt, note: [...new Set(texts.filter(Boolean))].join(" · ") };
}

async function reconcileLogbook({ db }: ServiceContext, ids: MergeIds): Promise<void> {
  const sharedItems = await reconciliationRepository.listSharedLogbookItems(db, ids);
  const combinedItems: SharedLogbookItem[] = [];
  const deletedIds = new Set<string>();
  for (const items of groupItems(sharedItems, ({ date, sectionId }) => `${date} ${sectionId}`).values()) {
    for (const [index, item] of items.entries()) {
      const olderItem = items
        .slice(index + 1)
        .find((other) => other.childId !== item.childId && !deletedIds.has(other.id) && isSameOccurrence(item, other));
      if (olderItem && !deletedIds.has(item.id)) {
        combinedItems.push(combineItems(item, olderItem));
        deletedIds.add(olderItem.id);
      }
    }
  }
  await reconciliationRepository.combineLogbookItems(db, combinedItems, [...deletedIds]);
}

/** Makes the rows of the two locked children valid as the rows of one child. It precedes mergeRepository.moveRows. */
export async function reconcileRows(context: ServiceContext, ids: MergeIds): Promise<void> {
  const { db, clock } = context;
  const { childId, duplicateId } = ids;
  await reconciliationRepository.resolveKeyCollisions(db, ids, clock.getCurrentTime());
  await mergeRepository.moveFacePhotos(db, "child_id", { retainedId: childId, duplicateId });
  for (const { id } of await mergeRepository.listRepeatedAuthorizations(db, ids)) {
    await archiveAuthorization(context, id);
  }
  await archiveRepeatedForms(context, ids);
  await stopRepeatedMedications(context, ids);
  await applyHoldsBetweenRecords(context, [childId, duplicateId]);
  await reconcileAbsences(context, ids);
  await reconcileAttendance(context, ids);
  await reconcileLogbook(context, ids);
}
