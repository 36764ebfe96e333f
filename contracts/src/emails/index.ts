export * from "./emails";
export * from "./endpoints";

export const EMAIL_ERROR_CODES = [
  "EMAIL_ATTACHMENTS_TOO_LARGE",
  "EMAIL_PHOTO_CONSENT_MISSING",
  "EMAIL_RECIPIENT_UNAVAILABLE",
] as const;
