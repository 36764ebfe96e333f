export * from "./dates";
export * from "./edits";
export * from "./fields";
export * from "./formatters";
export * from "./labels";
export * from "./pagination";
export * from "./spreadsheets";
export * from "./text";
export * from "./values";
export { loadAsciiTable } from "./asciiTable";

export const COMMON_ERROR_CODES = [
  "UNAUTHENTICATED",
  "FORBIDDEN",
  "NOT_FOUND",
  "STALE_VERSION",
  "IDEMPOTENCY_KEY_REUSED",
  "PAYLOAD_TOO_LARGE",
  "VALIDATION_FAILED",
  "DATE_RANGE_INVALID",
  "RATE_LIMITED",
  "INTERNAL_ERROR",
] as const;
