import type { User } from "@nidelle/contracts";
import { Secret, TOTP } from "otpauth";
import { DomainError } from "../../domainError";
import * as totpRepository from "../../repositories/accounts/totpRepository";
import type { TotpCredential } from "../../repositories/accounts/totpRepository";
import { computeSha256, decryptText } from "../../utils/crypto";
import type { SystemContext } from "../serviceContext";
import * as securityNoticeService from "./securityNoticeService";
import * as throttleService from "./throttleService";

/** The number of 30-second steps by which the authenticator's clock can differ from the server's. */
const CLOCK_DRIFT_STEP_COUNT = 1;
const RECOVERY_CODE_COUNT = 10;
const RECOVERY_CODE_BYTE_COUNT = 10;

function removeSeparators(code: string): string {
  return code.replace(/[\s-]/g, "");
}

/** Base32 has no 0 or 1, so those digits are a misread O and I. */
function hashRecoveryCode(code: string): string {
  return computeSha256(removeSeparators(code).toUpperCase().replaceAll("0", "O").replaceAll("1", "I"));
}

/** Returns the plaintext codes, which are not stored. The previous codes stop working. */
export async function replaceRecoveryCodes({ db }: SystemContext, authId: string | null): Promise<string[]> {
  const codes = Array.from({ length: RECOVERY_CODE_COUNT }, () =>
    new Secret({ size: RECOVERY_CODE_BYTE_COUNT }).base32.replace(/.{4}(?!$)/g, "$&-"),
  );
  await totpRepository.updateRecoveryCodes(db, authId, codes.map(hashRecoveryCode));
  return codes;
}

/** Returns the time step for which the secret generates `code`, or null when no step near the current time does. */
export function findCodeCounter(
  { clock, logger }: SystemContext,
  encryptionKey: Buffer,
  encryptedSecret: string,
  code: string,
): number | null {
  const secret = decryptText(encryptionKey, encryptedSecret);
  if (secret === null) {
    logger.error("A TOTP secret was encrypted with another key; only the account's recovery codes are accepted");
    return null;
  }
  const totp = new TOTP({ secret });
  const timestamp = clock.getCurrentTime().getTime();
  const delta = totp.validate({ token: removeSeparators(code), timestamp, window: CLOCK_DRIFT_STEP_COUNT });
  return delta === null ? null : totp.counter({ timestamp }) + delta;
}

async function consumeCode(context: SystemContext, credential: TotpCredential, code: string): Promise<boolean> {
  const { authId, encryptedSecret } = credential;
  const counter = findCodeCounter(context, await context.loadTotpKey(), encryptedSecret, code);
  return counter === null
    ? totpRepository.consumeRecoveryCode(context.db, authId, hashRecoveryCode(code))
    : totpRepository.consumeCounter(context.db, authId, counter);
}

/** Counted by account id, so that neither a password reset nor an address change restarts the count. */
async function assertAttemptAllowed(context: SystemContext, user: User, authId: string): Promise<void> {
  if (await throttleService.consumeAttempt(context, "totp", authId)) {
    return;
  }
  if (await throttleService.consumeAttempt(context, "totpThrottledNotice", authId)) {
    await securityNoticeService.enqueueNotice(context, user, "totpThrottled");
  }
  throw new DomainError("TOTP_THROTTLED", "The totpCode attempt limit for this account is exceeded");
}

/**
 * Consumes an authenticator code or a recovery code. An account with no two-step sign-in is always accepted. Call it
 * after the password or the emailed link is verified, and outside any transaction.
 */
export async function verifyCode(
  context: SystemContext,
  user: User,
  code: string | undefined,
): Promise<"accepted" | "missing" | "incorrect"> {
  const credential = await totpRepository.findCredential(context.db, user.email);
  if (!credential) {
    return "accepted";
  }
  if (!code) {
    return "missing";
  }
  await assertAttemptAllowed(context, user, credential.authId);
  if (!(await consumeCode(context, credential, code))) {
    return "incorrect";
  }
  await throttleService.clearAttempts(context, "totp", credential.authId);
  return "accepted";
}

/** Every route that issues a session to a caller with no session calls this before it changes anything. */
export async function assertSignInCode(context: SystemContext, user: User, code: string | undefined): Promise<void> {
  const result = await verifyCode(context, user, code);
  if (result === "missing") {
    throw new DomainError("TOTP_REQUIRED", "totpCode is required for this account");
  }
  if (result === "incorrect") {
    throw new DomainError("TOTP_INVALID", "totpCode is incorrect, expired or already used");
  }
}
