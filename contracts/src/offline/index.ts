export * from "./batch";
export * from "./conflicts";
export * from "./endpoints";
export * from "./replay";

export const OFFLINE_ERROR_CODES = ["AUTHOR_STILL_ACTIVE", "ENTRY_AFTER_DEACTIVATION"] as const;
