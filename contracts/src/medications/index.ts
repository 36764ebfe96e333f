export * from "./doseLimits";
export * from "./doses";
export * from "./doseSlots";
export * from "./endpoints";
export * from "./givers";
export * from "./home";
export * from "./illnessReports";
export * from "./ingredients";
export * from "./labels";
export * from "./medicationStatus";
export * from "./medications";

export const MEDICATION_ERROR_CODES = [
  "MEDICATION_END_DATE_PAST",
  "MEDICATION_STOPPED",
  "MEDICATION_NOT_AUTHORIZED",
  "MEDICATION_NOT_HELD",
  "DOSE_TIMES_TOO_CLOSE",
  "DOSE_TIME_INVALID",
  "DOSE_OUTSIDE_TREATMENT",
  "DOSE_BEFORE_SIGNATURE",
  "DOSE_TOO_SOON",
  "DOSE_TOO_CLOSE_TO_NEXT",
  "DOSE_TOO_CLOSE_TO_ACCIDENT",
  "DOSE_MAXIMUM_REACHED",
  "DOSE_GIVER_NOT_DESIGNATED",
  "DOSE_NOT_SCHEDULED",
  "DOSE_ALREADY_RECORDED",
  "DOSE_ALREADY_CANCELLED",
  "DOSE_REGISTER_TOO_LARGE",
  "TEMPERATURE_METHOD_REQUIRED",
  "ILLNESS_REPORT_EMPTY",
  "ILLNESS_TIME_INVALID",
] as const;
