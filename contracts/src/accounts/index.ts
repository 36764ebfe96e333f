export * from "./auth";
export * from "./endpoints";

export const ACCOUNT_ERROR_CODES = [
  "INVALID_CREDENTIALS",
  "LOGIN_THROTTLED",
  "CODE_INVALID",
  "PASSWORD_INCORRECT",
] as const;
