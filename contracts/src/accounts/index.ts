export * from "./auth";
export * from "./emailedLinks";
export * from "./endpoints";
export * from "./security";

export const ACCOUNT_ERROR_CODES = [
  "INVALID_CREDENTIALS",
  "LOGIN_THROTTLED",
  "CODE_INVALID",
  "PASSWORD_INCORRECT",
  "EMAIL_CHANGE_THROTTLED",
  "EMAIL_UNCHANGED",
  "EMAIL_IN_USE",
  "TOTP_REQUIRED",
  "TOTP_INVALID",
  "TOTP_CODE_INCORRECT",
  "TOTP_THROTTLED",
  "TOTP_NOT_ENABLED",
  "TOTP_SETUP_NOT_STARTED",
  "TOTP_SETUP_REQUIRED",
  "TOTP_REQUIRED_BY_FACILITY",
] as const;
