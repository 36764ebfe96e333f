export * from "./certifications";
export * from "./endpoints";

export const CERTIFICATION_ERROR_CODES = [
  "CERTIFICATION_DATE_FUTURE",
  "CERTIFICATION_ALREADY_RENEWED",
  "CERTIFICATION_RENEWAL_NOT_LATER",
] as const;
