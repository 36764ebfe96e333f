export * from "./accidentReports";
export * from "./agreements";
export * from "./completeness";
export * from "./contributions";
export * from "./endpoints";
export * from "./home";
export * from "./labels";
export * from "./money";
export * from "./records";
export * from "./registrationChanges";
export * from "./registrations";

export const PAPERWORK_ERROR_CODES = [
  "ACCIDENT_TIME_IN_FUTURE",
  "ACCIDENT_TIME_BEFORE_BIRTH",
  "ACCIDENT_WITNESS_INVALID",
  "GUARDIAN_NOT_LINKED",
  "REGISTRATION_ACCEPTED",
  "REGISTRATION_CONTACT_REQUIRED",
  "GUARDIAN_SIGNATURE_MISSING",
  "AGREEMENT_HOURS_INVALID",
  "AGREEMENT_FILE_REQUIRED",
  "CONTRIBUTION_UNAVAILABLE",
  "CONTRIBUTION_DECIDED",
  "CONTRIBUTION_ATTACHMENTS_MISSING",
  "CONTRIBUTION_ATTACHMENT_LIMIT",
  "CONTRIBUTION_RATE_MISSING",
] as const;
export * from "./requiredCertifications";
