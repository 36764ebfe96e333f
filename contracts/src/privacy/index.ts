export * from "./archives";
export * from "./auditActions";
export * from "./auditEvents";
export * from "./endpoints";
export * from "./erasure";

export const PRIVACY_ERROR_CODES = [
  "ARCHIVE_UNAVAILABLE",
  "CHILD_ERASED",
  "CHILD_LEFT",
  "CHILD_STILL_ENROLLED",
] as const;
