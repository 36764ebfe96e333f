export * from "./children";
export * from "./contacts";
export * from "./endpoints";
export * from "./enrollments";
export * from "./guardianships";
export * from "./merge";
export * from "./pickupRestrictions";
export * from "./plannedChanges";
export * from "./similarity";

export const CHILD_ERROR_CODES = [
  "BIRTH_DATE_IN_FUTURE",
  "ENROLLMENT_HAS_ATTENDANCE",
  "GUARDIANSHIP_EXISTS",
  "GUARDIAN_NAME_DIFFERS",
  "PLANNED_CHANGE_DATE_INVALID",
  "CHILD_HAS_HISTORY",
  "MERGE_MEDICATION_CONFLICT",
] as const;
