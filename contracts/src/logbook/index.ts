export * from "./endpoints";
export * from "./entries";
export * from "./home";
export * from "./items";
export * from "./quantities";
export * from "./ranges";
export * from "./sleepChecks";
export * from "./template";
export * from "./timeline";
export * from "./totals";

export const LOGBOOK_ERROR_CODES = [
  "LOGBOOK_END_BEFORE_START",
  "LOGBOOK_LIMIT_REACHED",
  "LOGBOOK_OPTIONS_REQUIRED",
  "LOGBOOK_QUANTITY_INVALID",
  "LOGBOOK_RANGE_OVERLAP",
  "LOGBOOK_TEMPLATE_FULL",
  "LOGBOOK_UNIT_REQUIRED",
] as const;
