export * from "./endpoints";
export * from "./payments";
export * from "./pricing";
export * from "./receipts";
export * from "./statements";

export const STATEMENT_ERROR_CODES = [
  "STATEMENT_ISSUED",
  "STATEMENT_CHANGED",
  "STATEMENT_NOT_PRICED",
  "STATEMENT_MONTH_NOT_STARTED",
  "PAYMENT_IN_FUTURE",
] as const;
