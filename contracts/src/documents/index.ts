export * from "./authorizations";
export * from "./campaignEndpoints";
export * from "./campaigns";
export * from "./documents";
export * from "./endpoints";
export * from "./home";
export * from "./labels";
export * from "./signatures";

export const DOCUMENT_ERROR_CODES = [
  "DOCUMENT_CLOSED",
  "DOCUMENT_FILE_UNREADABLE",
  "PDF_NOT_READY",
  "DOCUMENT_INCOMPLETE",
  "DOCUMENT_ALREADY_SIGNED",
  "SIGNATURE_EMPTY",
  "SIGNATURE_NOT_REQUESTED",
  "SIGNER_NOT_ELIGIBLE",
  "SIGNATURE_DATE_FUTURE",
  "NO_PENDING_SIGNER",
  "CAMPAIGN_CLOSED",
  "CAMPAIGN_EMPTY",
  "AUTHORIZATION_DATE_PAST",
  "AUTHORIZATION_NOT_SIGNED",
  "OUTING_TIMES_INVALID",
] as const;
