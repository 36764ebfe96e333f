export * from "./conversations";
export * from "./endpoints";
export * from "./home";
export * from "./messages";

export const MESSAGE_ERROR_CODES = [
  "RECIPIENT_NOT_ALLOWED",
  "RECIPIENT_REQUIRED",
  "URGENT_MESSAGE_NEEDS_GUARDIAN",
] as const;
