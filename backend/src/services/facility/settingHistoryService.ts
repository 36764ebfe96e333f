import { addDays, getValueOnDate, type PastValue } from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import type { FacilityContext } from "../serviceContext";

/** Returns the past values to store when a new value applies from `effectiveDate`, which defaults to today. */
export function buildPastValues<Value>(
  { facility, today }: FacilityContext,
  storedValue: Value,
  storedPastValues: PastValue<Value>[],
  effectiveDate = today,
): PastValue<Value>[] {
  if (effectiveDate > today) {
    throw new DomainError("EFFECTIVE_DATE_IN_FUTURE", `effectiveDate=${effectiveDate} is after today=${today}`);
  }
  // No tracked day precedes the change, so the new value also applies if attendanceStartDate is later moved back.
  if (effectiveDate <= facility.attendanceStartDate) {
    return [];
  }
  const endDate = addDays(effectiveDate, -1);
  return [
    ...storedPastValues.filter((pastValue) => pastValue.endDate < endDate),
    { value: getValueOnDate(storedValue, storedPastValues, endDate), endDate },
  ];
}
