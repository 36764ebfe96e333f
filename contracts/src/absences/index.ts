export * from "./absences";
export * from "./closures";
export * from "./datePeriod";

export type AbsenceErrorCode =
  "ABSENCE_OVERLAP" | "ABSENCE_CANCELLED" | "ABSENCE_PAST_DAYS_APPROVED" | "DATE_PERIOD_TOO_LONG";

export type AbsenceResourceName = "absences" | "closures";

export interface AbsenceHomeSection {
  /** The requests that wait for a decision. Zero unless the caller is a manager. */
  requestedCount: number;
}
