export * from "./endpoints";
export * from "./grids";
export * from "./observations";
export * from "./personNames";
export * from "./planItems";
export * from "./portraits";
export * from "./sensitiveSentences";
export * from "./suggestions";

export const DEVELOPMENT_ERROR_CODES = [
  "SCALE_LABEL_DUPLICATED",
  "DOMAIN_DUPLICATED",
  "GRID_EMPTY",
  "LAST_GRID",
  "OBSERVATION_EMPTY",
  "OBSERVATION_IN_FUTURE",
  "PORTRAIT_EXISTS",
  "PORTRAIT_PUBLISHED",
  "PORTRAIT_EMPTY",
  "PORTRAIT_DOMAIN_REQUIRED",
  "PORTRAIT_PHOTO_UNAVAILABLE",
  "PLAN_DOMAIN_UNKNOWN",
  "PLAN_DAY_FULL",
  "AI_NOT_CONFIGURED",
  "AI_NOTHING_TO_SEND",
  "AI_UNAVAILABLE",
  "AI_TIMEOUT",
  "AI_REFUSED",
  "AI_REPLY_EMPTY",
  "AI_REPLY_TRUNCATED",
] as const;
