export * from "./endpoints";
export * from "./familyContact";
export * from "./familyNotices";

export const NOTICE_ERROR_CODES = [
  "NOTICE_DATE_INVALID",
  "NOTICE_TIME_INVALID",
  "NOTHING_TO_DISPUTE",
  "PICKUP_NOTICE_NOT_ALLOWED",
] as const;
