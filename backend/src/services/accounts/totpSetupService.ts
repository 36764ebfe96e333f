import type { ReauthenticationInput, RecoveryCodes, TotpSetup, TotpStatus } from "@nidelle/contracts";
import { Secret, TOTP } from "otpauth";
import { assertFound, DomainError } from "../../domainError";
import { assertTotpEnabled } from "../../policies/totpPolicy";
import * as totpRepository from "../../repositories/accounts/totpRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { decryptText, encryptText } from "../../utils/crypto";
import * as userService from "../facility/userService";
import { runInTransaction, type ServiceContext, type SystemContext } from "../serviceContext";
import * as authService from "./authService";
import * as securityNoticeService from "./securityNoticeService";
import * as sessionService from "./sessionService";
import * as throttleService from "./throttleService";
import * as totpCodeService from "./totpCodeService";

const TOTP_ISSUER = "Nidelle";

async function reauthenticateActor(context: ServiceContext, input: ReauthenticationInput): Promise<void> {
  await authService.assertPasswordCorrect(context, context.actor.email, input.password);
  if ((await totpCodeService.verifyCode(context, context.actor, input.totpCode)) !== "accepted") {
    throw new DomainError("TOTP_CODE_INCORRECT", "totpCode is missing, incorrect, expired or already used");
  }
}

export function getStatus({ db, actor }: ServiceContext): Promise<TotpStatus> {
  return totpRepository.getStatus(db, actor.authId);
}

/**
 * A current secret stays valid until the new one is confirmed. A repeated call returns the same secret, because a
 * phone can terminate the app while the user is adding that secret to the authenticator.
 */
export async function startSetup(
  context: ServiceContext,
  sessionId: string,
  input: ReauthenticationInput,
): Promise<TotpSetup> {
  await reauthenticateActor(context, input);
  const encryptionKey = await context.loadTotpKey();
  const encryptedSecret = encryptText(encryptionKey, new Secret().base32);
  const pendingSetup = await totpRepository.findOrInsertPendingSecret(context.db, sessionId, encryptedSecret);
  const secret = pendingSetup && decryptText(encryptionKey, pendingSetup.encryptedSecret);
  assertFound(secret, "Pending secret of session", sessionId);
  return { secret, uri: new TOTP({ issuer: TOTP_ISSUER, label: context.actor.email, secret }).toString() };
}

/** Revokes the account's other sessions, which were opened without the new secret. */
export async function confirmSetup(
  sessionContext: ServiceContext,
  sessionId: string,
  code: string,
): Promise<RecoveryCodes> {
  const encryptionKey = await sessionContext.loadTotpKey();
  return runInTransaction(sessionContext, async (context) => {
    const { db, actor } = context;
    await totpRepository.lockAccount(db, actor.authId);
    const pendingSetup = await totpRepository.findPendingSecret(db, sessionId);
    if (!pendingSetup) {
      throw new DomainError("TOTP_SETUP_NOT_STARTED", "The session has no pending secret; call POST /auth/totp first");
    }
    const counter = totpCodeService.findCodeCounter(context, encryptionKey, pendingSetup.encryptedSecret, code);
    if (counter === null) {
      throw new DomainError("TOTP_CODE_INCORRECT", "code is not a current code of the pending secret");
    }

    await totpRepository.updateSecret(db, actor.authId, pendingSetup.encryptedSecret, counter);
    await totpRepository.deletePendingSecret(db, sessionId);
    await sessionService.revokeAccountSessions(context, actor.authId, sessionId);
    await userService.recordAccountChange(context, "user.totp_enabled", actor.authId);
    await securityNoticeService.enqueueNotice(context, actor, "totpEnabled");
    return { recoveryCodes: await totpCodeService.replaceRecoveryCodes(context, actor.authId) };
  });
}

export async function renewRecoveryCodes(
  context: ServiceContext,
  input: ReauthenticationInput,
): Promise<RecoveryCodes> {
  assertTotpEnabled(context.actor);
  await reauthenticateActor(context, input);
  return { recoveryCodes: await totpCodeService.replaceRecoveryCodes(context, context.actor.authId) };
}

export async function disableTotp(sessionContext: ServiceContext, input: ReauthenticationInput): Promise<void> {
  const { actor } = sessionContext;
  assertTotpEnabled(actor);
  const facility = await totpRepository.findRequiringFacility(sessionContext.db, actor.authId);
  if (facility) {
    throw new DomainError("TOTP_REQUIRED_BY_FACILITY", `Facility id=${facility.id} has isStaffTotpRequired=true`, {
      facilityName: facility.name,
    });
  }
  await reauthenticateActor(sessionContext, input);

  await runInTransaction(sessionContext, async (context) => {
    await totpRepository.deleteCredential(context.db, actor.authId);
    await userService.recordAccountChange(context, "user.totp_disabled", actor.authId);
    await securityNoticeService.enqueueNotice(context, actor, "totpDisabled");
  });
}

/** For the operator. Also revokes every session, because the device that had the authenticator is lost. */
export async function resetTotp(systemContext: SystemContext, email: string): Promise<void> {
  const credential = await totpRepository.findCredential(systemContext.db, email);
  if (!credential) {
    throw new DomainError("TOTP_NOT_ENABLED", `No account with email=${email} has two-step sign-in`);
  }
  const { authId } = credential;

  await runInTransaction(systemContext, async (context) => {
    await totpRepository.deleteCredential(context.db, authId);
    await sessionService.revokeAccountSessions(context, authId, null);
    await userService.recordAccountChange(context, "user.totp_reset", authId);
    const [user] = await userRepository.listAccountUsers(context.db, authId);
    if (user) {
      await securityNoticeService.enqueueNotice(context, user, "totpDisabled");
    }
  });
  await throttleService.clearAttempts(systemContext, "totp", authId);
}
