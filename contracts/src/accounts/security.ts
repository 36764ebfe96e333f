import { z } from "zod";
import { isStaff } from "../facility/users";
import { existingPasswordSchema, totpCodeSchema, type Identity } from "./auth";

/** Authorizes a change to two-step sign-in. `totpCode` is required once it is enabled. */
export const reauthenticationSchema = z.strictObject({
  password: existingPasswordSchema,
  totpCode: totpCodeSchema.min(1).optional(),
});
export type ReauthenticationInput = z.infer<typeof reauthenticationSchema>;

export const totpSetupSchema = z.object({
  /** Base32. Codes use SHA-1, 6 digits and a period of 30 seconds. */
  secret: z.string(),
  /** The `otpauth://` URI that an authenticator app opens or scans. */
  uri: z.string(),
});
export type TotpSetup = z.infer<typeof totpSetupSchema>;

export const confirmTotpSchema = z.strictObject({ code: totpCodeSchema.min(1) });

export const recoveryCodesSchema = z.object({ recoveryCodes: z.array(z.string()) });
export type RecoveryCodes = z.infer<typeof recoveryCodesSchema>;

export const totpStatusSchema = z.object({ isEnabled: z.boolean(), recoveryCodeCount: z.int() });
export type TotpStatus = z.infer<typeof totpStatusSchema>;

/** A session of any profile of the caller's login. */
export const deviceSessionSchema = z.object({
  id: z.uuid(),
  deviceName: z.string().nullable(),
  isSharedDevice: z.boolean(),
  isCurrent: z.boolean(),
  /** Up to an hour earlier than the session's last request. */
  lastUsedAt: z.iso.datetime(),
});
export type DeviceSession = z.infer<typeof deviceSessionSchema>;

/** While true, the session can call only the endpoints with `isAllowedBeforeTotpSetup`. */
export function needsTotpSetup({ user, facility }: Identity): boolean {
  return facility.isStaffTotpRequired && isStaff(user) && !user.isTotpEnabled;
}
