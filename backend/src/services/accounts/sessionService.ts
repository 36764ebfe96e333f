import { DAY_MS, type Page, type PageQuery, type Profile, type Session } from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import * as accountRepository from "../../repositories/accounts/accountRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as sessionRepository from "../../repositories/accounts/sessionRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import * as sharedDeviceRepository from "../../repositories/sharedDevices/sharedDeviceRepository";
import type { DeviceReference } from "../../repositories/sharedDevices/sharedDeviceRepository";
import { computeSha256, generateSecret } from "../../utils/crypto";
import { runInTransaction, type ServiceContext, type SystemContext } from "../serviceContext";

export type ActiveSession = sessionRepository.ActiveSession;

const SESSION_IDLE_TIMEOUT_MS = 60 * DAY_MS;
const SESSION_RENEWAL_INTERVAL_MS = DAY_MS;

function computeExpiry(context: SystemContext): Date {
  return new Date(context.clock.getCurrentTime().getTime() + SESSION_IDLE_TIMEOUT_MS);
}

export async function createSession(
  context: SystemContext,
  userId: string,
  sharedDevice?: DeviceReference,
): Promise<Session> {
  const token = generateSecret();
  await sessionRepository.insertSession(
    context.db,
    userId,
    computeSha256(token),
    computeExpiry(context),
    sharedDevice?.id ?? null,
  );
  const user = await userRepository.updateUser(context.db, userId, { lastLoginAt: context.clock.getCurrentTime() });
  return {
    token,
    user: sessionRepository.buildSessionUser(user, sharedDevice?.groupId ?? null),
    facility: await facilityRepository.getFacility(context.db, user.facilityId),
  };
}

export async function authenticateToken(context: SystemContext, token: string | undefined): Promise<ActiveSession> {
  const session = token && (await context.sessionLoader.load(computeSha256(token)));
  if (!session) {
    throw new DomainError("UNAUTHENTICATED", "The bearer token is missing, expired or revoked");
  }

  const renewedExpiry = computeExpiry(context);
  if (renewedExpiry.getTime() - Date.parse(session.expiresAt) > SESSION_RENEWAL_INTERVAL_MS) {
    await sessionRepository.updateSessionExpiry(context.db, session.id, renewedExpiry);
  }
  return session;
}

export async function revokeSession(context: SystemContext, sessionId: string): Promise<void> {
  await sessionRepository.deleteSession(context.db, sessionId);
}

export function listProfiles(context: ServiceContext, query: PageQuery): Promise<Page<Profile>> {
  return accountRepository.listProfiles(context.db, context.actor.authId, query);
}

/** Replaces `session` with a session for another user of the same account. */
export async function switchProfile(context: SystemContext, session: ActiveSession, userId: string): Promise<Session> {
  if (session.user.sharedDeviceGroupId) {
    throw new DomainError("FORBIDDEN", "A session on a shared device cannot be exchanged for another session");
  }
  assertFound(await accountRepository.findProfile(context.db, session.user.authId, userId), "Profile", userId);
  return runInTransaction(context, async (transactionContext) => {
    await revokeSession(transactionContext, session.id);
    return createSession(transactionContext, userId);
  });
}

export async function deleteExpiredCredentials(context: SystemContext): Promise<void> {
  await sessionRepository.deleteExpiredSessions(context.db, context.clock.getCurrentTime());
  await accountRepository.deleteExpiredCodes(context.db, context.clock.getCurrentTime());
}

/** For a restored database, which has the sessions, devices and codes that were revoked or used after its backup. */
export async function revokeAllCredentials({ db }: SystemContext): Promise<void> {
  await sessionRepository.deleteAllSessions(db);
  await sharedDeviceRepository.deleteAllDevices(db);
  await accountRepository.deleteAllCodes(db);
}
