export * from "./endpoints";
export * from "./groupChanges";
export * from "./rosterFields";
export * from "./rosterImport";
export * from "./rosterOptions";

export const IMPORT_ERROR_CODES = [
  "IMPORT_FILE_UNREADABLE",
  "IMPORT_QUOTE_INVALID",
  "IMPORT_HEADER_NOT_FOUND",
  "IMPORT_TABLE_TOO_LARGE",
  "IMPORT_HAS_ERRORS",
  "GROUP_CHANGE_IN_PAST",
  "GROUP_CHANGE_AFTER_DEPARTURE",
] as const;
