export * from "./doses";
export * from "./endpoints";
export * from "./home";
export * from "./medicationStatus";
export * from "./medications";

export const MEDICATION_ERROR_CODES = [
  "MEDICATION_END_DATE_PAST",
  "MEDICATION_STOPPED",
  "MEDICATION_NOT_AUTHORIZED",
  "DOSE_TIMES_TOO_CLOSE",
  "DOSE_TIME_INVALID",
  "DOSE_OUTSIDE_TREATMENT",
  "DOSE_BEFORE_SIGNATURE",
  "DOSE_TOO_SOON",
  "DOSE_TOO_CLOSE_TO_NEXT",
  "DOSE_ALREADY_CANCELLED",
  "DOSE_REGISTER_TOO_LARGE",
] as const;
