export * from "./endpoints";
export * from "./entries";
export * from "./home";
export * from "./items";
export * from "./template";

export const LOGBOOK_ERROR_CODES = [
  "LOGBOOK_END_BEFORE_START",
  "LOGBOOK_LIMIT_REACHED",
  "LOGBOOK_OPTIONS_REQUIRED",
] as const;
