export * from "./endpoints";
export * from "./facility";
export * from "./groups";
export * from "./settingHistory";
export * from "./users";

export const FACILITY_ERROR_CODES = [
  "OPENING_HOURS_INVALID",
  "EFFECTIVE_DATE_IN_FUTURE",
  "GROUP_NOT_EMPTY",
  "GROUP_NAME_EXISTS",
  "USER_EXISTS",
  "USER_DEACTIVATED",
  "GUARDIAN_HAS_CHILDREN",
  "LAST_MANAGER",
  "ROLE_MISMATCH",
  "INVITATION_ALREADY_ACCEPTED",
] as const;
