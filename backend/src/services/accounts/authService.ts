import type { ChangePasswordInput, LoginInput, RedeemCodeInput, Session, User } from "@nidelle/contracts";
import * as argon2 from "@node-rs/argon2";
import { z } from "zod";
import { assertFound, DomainError } from "../../domainError";
import * as accountRepository from "../../repositories/accounts/accountRepository";
import * as jobRepository from "../../repositories/operations/jobRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import * as accountCodeService from "./accountCodeService";
import { runInTransaction, type SystemContext } from "../serviceContext";
import * as sharedDeviceService from "../sharedDevices/sharedDeviceService";
import * as sessionService from "./sessionService";
import * as throttleService from "./throttleService";
import * as totpCodeService from "./totpCodeService";

export const SEND_RESET_EMAIL_JOB = "sendResetEmail";

const payloadSchema = z.object({ email: z.string() });

/** Throttled per address. An unknown address costs the same Argon2 computation as a known one. */
export async function verifyPassword(context: SystemContext, email: string, password: string): Promise<boolean> {
  if (!(await throttleService.consumeAttempt(context, "password", email))) {
    throw new DomainError("LOGIN_THROTTLED", "The password attempt limit for this email is exceeded");
  }

  const account = await accountRepository.findAccount(context.db, email);
  if (!account) {
    await argon2.hash(password);
    return false;
  }

  const isValid = await argon2.verify(account.passwordHash, password);
  if (isValid) {
    await throttleService.clearAttempts(context, "password", email);
  }
  return isValid;
}

export async function assertPasswordCorrect(context: SystemContext, email: string, password: string): Promise<void> {
  if (!(await verifyPassword(context, email, password))) {
    throw new DomainError("PASSWORD_INCORRECT", "password is not the account's current password");
  }
}

export async function logInUser(
  context: SystemContext,
  { email, password, totpCode, deviceToken }: LoginInput,
  device: sessionService.ClientDevice,
): Promise<Session> {
  const isValid = await verifyPassword(context, email, password);
  const user = isValid ? await userRepository.findLastUsedUser(context.db, email) : null;
  if (!user) {
    throw new DomainError("INVALID_CREDENTIALS", "email or password is incorrect");
  }
  await totpCodeService.assertSignInCode(context, user, totpCode);

  return runInTransaction(context, async (transactionContext) => {
    const session = deviceToken
      ? await sharedDeviceService.createDeviceSession(transactionContext, user.authId, deviceToken, device)
      : await sessionService.createSession(transactionContext, user.id, { device });
    await sessionService.recordSignIn(transactionContext, user, device);
    return session;
  });
}

/** The job looks the address up, so that neither the response nor its latency depends on the account's existence. */
export async function requestPasswordReset(context: SystemContext, email: string): Promise<void> {
  if (await throttleService.consumeAttempt(context, "resetEmail", email)) {
    await jobRepository.enqueueJob(context.db, SEND_RESET_EMAIL_JOB, { email }, { facilityId: null });
  }
}

/** An account whose users are all deactivated still needs its password in order to accept a new invitation. */
export async function sendResetEmail(context: SystemContext, payload: unknown): Promise<void> {
  const { email } = payloadSchema.parse(payload);
  const user =
    (await userRepository.findLastUsedUser(context.db, email)) ??
    (await userRepository.findInvitedAccountUser(context.db, email, context.clock.getCurrentTime()));
  if (user) {
    await accountCodeService.sendCode(context, user, "reset");
  }
}

async function replacePassword(
  context: SystemContext,
  user: User,
  password: string,
  retainedSessionId: string | null,
): Promise<void> {
  await accountRepository.updatePasswordHash(context.db, user.authId, await argon2.hash(password));
  await accountRepository.deleteAccountCodes(context.db, user.authId);
  await sessionService.revokeAccountSessions(context, user.authId, retainedSessionId);
}

async function activateInvitedUser(context: SystemContext, user: User): Promise<User> {
  const account = await accountRepository.findAccount(context.db, user.email);
  assertFound(account, "Account of user", user.id);
  return userRepository.updateUser(context.db, user.id, { authId: account.id, status: "active" });
}

/** A session needs an active user, so a code that was sent for an invited user also accepts the invitation. */
export async function confirmPasswordReset(
  context: SystemContext,
  input: RedeemCodeInput,
  device: sessionService.ClientDevice,
): Promise<Session> {
  const recipient = await accountCodeService.getCodeUser(context, input.code, "reset");
  await totpCodeService.assertSignInCode(context, recipient, input.totpCode);

  const session = await runInTransaction(context, async (transactionContext) => {
    const codeUser = await accountCodeService.getCodeUser(transactionContext, input.code, "reset");
    const user = codeUser.status === "invited" ? await activateInvitedUser(transactionContext, codeUser) : codeUser;
    await replacePassword(transactionContext, user, input.password, null);
    await sessionService.recordSignIn(transactionContext, user, device);
    return sessionService.createSession(transactionContext, user.id, { device });
  });
  await throttleService.clearAttempts(context, "password", session.user.email);
  return session;
}

/** Revokes every session of the account except `session`. */
export async function changePassword(
  context: SystemContext,
  session: sessionService.ActiveSession,
  input: ChangePasswordInput,
): Promise<void> {
  await assertPasswordCorrect(context, session.user.email, input.currentPassword);
  await runInTransaction(context, (transactionContext) =>
    replacePassword(transactionContext, session.user, input.newPassword, session.id),
  );
}
