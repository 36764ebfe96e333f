import { SEQUENCE_ERROR_CODES } from "./attendanceDay";

export * from "./attendanceDay";
export * from "./childDayStatus";
export * from "./conflicts";
export * from "./endpoints";
export * from "./events";
export * from "./overrideRequests";
export * from "./pickup";
export * from "./roster";

export const ATTENDANCE_ERROR_CODES = [
  ...SEQUENCE_ERROR_CODES,
  "OFFLINE_EVENT_TOO_OLD",
  "TIME_IN_FUTURE",
  "PAST_DAY_LOCKED",
  "CORRECTION_REASON_REQUIRED",
  "CORRECTION_CHANGES_DAY",
  "CHILD_NOT_ENROLLED",
  "OVERRIDE_REQUEST_CLOSED",
  "PICKUP_NOT_LISTED",
  "PICKUP_RESTRICTED",
] as const;
