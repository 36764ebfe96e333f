export * from "./auth";
export * from "./emailedLinks";
export * from "./endpoints";

export const ACCOUNT_ERROR_CODES = [
  "INVALID_CREDENTIALS",
  "LOGIN_THROTTLED",
  "CODE_INVALID",
  "PASSWORD_INCORRECT",
  "EMAIL_CHANGE_THROTTLED",
  "EMAIL_UNCHANGED",
  "EMAIL_IN_USE",
] as const;
