import { buildLabelKey, isSameSchedule, type RosterChanges } from "@nidelle/contracts";
import type { ExistingChild } from "../repositories/imports/rosterImportRepository";
import type { ParsedChild } from "./parseRoster";

/** A child who has left with no stated last day leaves today, or is withdrawn on a future first day. */
function findEndDate({ statedPeriod, status }: ParsedChild, record: ExistingChild, today: string): string | undefined {
  const { endDate } = statedPeriod;
  if (endDate !== undefined && endDate >= record.startDate) {
    // A return is a new enrollment, whose first day the manager enters in the record.
    return record.status === "left" && endDate >= today ? undefined : endDate;
  }
  const hasEnded = record.status === "left" || record.endDate === today;
  if (status !== "left" || hasEnded) {
    return undefined;
  }
  return record.startDate > today ? record.startDate : today;
}

/** Compares only what the row states. A group or a schedule that is already planned is not a change. */
export function findChanges(row: ParsedChild, record: ExistingChild, today: string): RosterChanges {
  const changes: RosterChanges = {};
  const endDate = findEndDate(row, record, today);
  if (endDate !== undefined && endDate !== record.endDate) {
    changes.endDate = { from: record.endDate, to: endDate };
  }
  if (row.status === "left" || record.status === "left") {
    return changes;
  }

  const terms = [record, ...record.plannedTerms];
  if (
    row.groupName !== "" &&
    !terms.some(({ groupName }) => buildLabelKey(groupName) === buildLabelKey(row.groupName))
  ) {
    changes.group = { from: record.groupName, to: row.groupName };
  }
  if (row.isScheduleStated && !terms.some(({ schedule }) => isSameSchedule(schedule, row.schedule))) {
    changes.schedule = { from: record.schedule, to: row.schedule };
  }
  return changes;
}

/** True when the row states a start, a return or a move to the waiting list, which the import does not apply. */
export function hasOtherStatus({ statedPeriod, status }: ParsedChild, record: ExistingChild): boolean {
  const isStated =
    statedPeriod.status !== undefined || (statedPeriod.endDate !== undefined && record.status === "left");
  return isStated && status !== "left" && status !== record.status;
}
