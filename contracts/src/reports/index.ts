export * from "./attendanceSheets";
export * from "./dashboard";
export * from "./endpoints";
export * from "./periods";

export const REPORT_ERROR_CODES = [
  "SHEET_PERIOD_TOO_LONG",
  "SHEET_PERIOD_NOT_ENDED",
  "SHEET_OUTDATED",
  "SHEET_BATCH_RUNNING",
  "SHEET_PERIOD_EMPTY",
  "DASHBOARD_PERIOD_TOO_LONG",
] as const;
