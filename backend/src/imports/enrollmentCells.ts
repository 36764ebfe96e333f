import { addDays, type ImportedChild } from "@nidelle/contracts";
import type { DateColumns } from "./dateColumns";
import type { RowReader } from "./rowReader";
import { readStatus, type RosterStatus } from "./statusCells";

type EnrollmentPeriod = Pick<ImportedChild, "status" | "startDate" | "isStartConfirmed" | "endDate">;

/** What the row's cells state, before any default applies. */
interface StatedPeriod {
  status?: RosterStatus;
  startDate?: string;
  endDate?: string;
}

export interface ChildDates extends EnrollmentPeriod {
  birthDate: string;
  statedPeriod: StatedPeriod;
}

const MAX_AGE_IN_YEARS = 18;
/** A waiting list can hold a due date. */
const MAX_DAYS_BEFORE_BIRTH = 300;

function resolvePeriod(
  { status, startDate, endDate }: StatedPeriod,
  birthDate: string,
  today: string,
): EnrollmentPeriod {
  if (endDate !== undefined && endDate < today) {
    return { status: "left", startDate: startDate ?? endDate, endDate, isStartConfirmed: status !== "waitlist" };
  }
  if (status === "left" && endDate !== today) {
    // The real last day is unknown. An unconfirmed enrollment adds no absence to the days before this substitute.
    const yesterday = addDays(today, -1);
    const firstDate = startDate !== undefined && startDate < today ? startDate : yesterday;
    return { status, startDate: firstDate, endDate: yesterday, isStartConfirmed: false };
  }

  const firstDate = startDate ?? (birthDate > today ? birthDate : today);
  const isStartConfirmed = status === "upcoming" ? startDate !== undefined : status !== "waitlist";
  return {
    status: isStartConfirmed && firstDate <= today ? "active" : "registered",
    startDate: firstDate,
    endDate: endDate ?? null,
    isStartConfirmed,
  };
}

function hasStatusDateConflict({ status, endDate }: StatedPeriod, today: string): boolean {
  return status !== undefined && endDate !== undefined && (status === "left" ? endDate > today : endDate < today);
}

export function readChildDates(row: RowReader, { readDate }: DateColumns, today: string): ChildDates {
  const birthDate = readDate(row, "birthDate") ?? "";
  const statedPeriod = {
    status: readStatus(row),
    startDate: readDate(row, "startDate"),
    endDate: readDate(row, "endDate"),
  };
  const period = resolvePeriod(statedPeriod, birthDate, today);
  const maxBirthDate = statedPeriod.status === "waitlist" ? addDays(today, MAX_DAYS_BEFORE_BIRTH) : today;
  const ageInYears = Number.parseInt(today, 10) - Number.parseInt(birthDate, 10);

  if (birthDate === "") {
    row.addError("birthDate", "VALUE_REQUIRED");
  } else if (birthDate > maxBirthDate || ageInYears > MAX_AGE_IN_YEARS) {
    row.addError("birthDate", "BIRTH_DATE_OUT_OF_RANGE");
  } else if (period.startDate < birthDate) {
    row.addError("startDate", "START_BEFORE_BIRTH");
  }
  if (period.endDate !== null && period.endDate < period.startDate) {
    row.addError("endDate", "END_BEFORE_START");
  }
  if (hasStatusDateConflict(statedPeriod, today)) {
    row.addWarning("status", "STATUS_DATE_CONFLICT");
  }
  return { ...period, birthDate, statedPeriod };
}
