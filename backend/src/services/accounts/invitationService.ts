import type { AcceptInvitationInput, InvitationPreview, Session } from "@nidelle/contracts";
import * as argon2 from "@node-rs/argon2";
import { z } from "zod";
import { DomainError } from "../../domainError";
import * as accountRepository from "../../repositories/accounts/accountRepository";
import * as knownDeviceRepository from "../../repositories/accounts/knownDeviceRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as jobRepository from "../../repositories/operations/jobRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import * as accountCodeService from "./accountCodeService";
import * as authService from "./authService";
import { runInTransaction, type FacilityContext, type SystemContext } from "../serviceContext";
import * as sessionService from "./sessionService";
import * as totpCodeService from "./totpCodeService";

export const SEND_INVITATION_JOB = "sendInvitation";

const payloadSchema = z.object({ userId: z.uuid() });

/** Invalidates each user's previous invitation, and queues a new one. */
async function replaceInvitations(context: SystemContext, facilityId: string, userIds: string[]): Promise<void> {
  await accountRepository.deleteUserCodes(context.db, userIds);
  await userRepository.markUsersInvited(context.db, userIds);
  const payloads = userIds.map((userId) => ({ userId }));
  await jobRepository.enqueueJobs(context.db, SEND_INVITATION_JOB, payloads, { facilityId });
}

export function enqueueInvitations(context: FacilityContext, userIds: string[]): Promise<void> {
  return replaceInvitations(context, context.facility.id, userIds);
}

export async function enqueueInvitation(context: SystemContext, userId: string): Promise<void> {
  const { facilityId } = await userRepository.getUser(context.db, userId);
  await replaceInvitations(context, facilityId, [userId]);
}

export async function sendInvitation(context: SystemContext, payload: unknown): Promise<void> {
  const { userId } = payloadSchema.parse(payload);
  const user = await userRepository.getUser(context.db, userId);
  if (user.status === "invited") {
    await accountCodeService.sendCode(context, user, "invitation");
  }
}

export async function previewInvitation(context: SystemContext, code: string): Promise<InvitationPreview> {
  const user = await accountCodeService.getCodeUser(context, code, "invitation");
  const facility = await facilityRepository.getFacility(context.db, user.facilityId);
  const account = await accountRepository.findAccount(context.db, user.email);
  return { name: user.name, email: user.email, facilityName: facility.name, hasAccount: account !== null };
}

/** Creates the account, or links the user to the existing account for that address without changing its password. */
export async function acceptInvitation(
  context: SystemContext,
  { code, password, totpCode, language }: AcceptInvitationInput,
  device: sessionService.ClientDevice,
): Promise<Session> {
  const invitee = await accountCodeService.getCodeUser(context, code, "invitation");
  const hasAccount = (await accountRepository.findAccount(context.db, invitee.email)) !== null;
  if (hasAccount && !(await authService.verifyPassword(context, invitee.email, password))) {
    throw new DomainError("PASSWORD_INCORRECT", "password must be the existing account's current password");
  }
  await totpCodeService.assertSignInCode(context, invitee, totpCode);
  const passwordHash = await argon2.hash(password);

  return runInTransaction(context, async (transactionContext) => {
    const { db } = transactionContext;
    const user = await accountCodeService.getCodeUser(transactionContext, code, "invitation");
    const account = await accountRepository.findOrInsertAccount(db, user.email, passwordHash);
    await accountRepository.deleteUserCodes(db, [user.id]);
    await userRepository.updateUser(db, user.id, { authId: account.id, status: "active", language });
    const session = await sessionService.createSession(transactionContext, user.id, { device });
    if (hasAccount) {
      await sessionService.recordSignIn(transactionContext, session.user, device);
    } else {
      // The device that creates the account causes no email.
      await knownDeviceRepository.insertDevice(db, account.id, device.hash);
    }
    return session;
  });
}
