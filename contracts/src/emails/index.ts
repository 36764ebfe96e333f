export * from "./emails";
export * from "./endpoints";

export const EMAIL_ERROR_CODES = ["EMAIL_RECIPIENT_UNAVAILABLE"] as const;
