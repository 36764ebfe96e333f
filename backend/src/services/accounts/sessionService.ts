import {
  DAY_MS,
  HOUR_MS,
  type Page,
  type PageQuery,
  type Profile,
  type Session,
  type SessionUser,
  type User,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import * as accountRepository from "../../repositories/accounts/accountRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as knownDeviceRepository from "../../repositories/accounts/knownDeviceRepository";
import * as sessionRepository from "../../repositories/accounts/sessionRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import * as sharedDeviceRepository from "../../repositories/sharedDevices/sharedDeviceRepository";
import type { DeviceReference } from "../../repositories/sharedDevices/sharedDeviceRepository";
import { computeSha256, generateSecret } from "../../utils/crypto";
import { publishResync } from "../operations/realtimeService";
import { buildFacilityContext, runInTransaction, type ServiceContext, type SystemContext } from "../serviceContext";
import * as securityNoticeService from "./securityNoticeService";

export type ActiveSession = sessionRepository.ActiveSession;

/** The device that a sign-in request comes from. */
export interface ClientDevice extends sessionRepository.SessionDevice {
  hash: string;
}

interface SessionOptions {
  device?: sessionRepository.SessionDevice;
  sharedDevice?: DeviceReference;
}

const SESSION_IDLE_TIMEOUT_MS = 60 * DAY_MS;
const SESSION_RENEWAL_INTERVAL_MS = HOUR_MS;

function computeExpiry(context: SystemContext): Date {
  return new Date(context.clock.getCurrentTime().getTime() + SESSION_IDLE_TIMEOUT_MS);
}

export function computeLastUse(expiresAt: string): Date {
  return new Date(Date.parse(expiresAt) - SESSION_IDLE_TIMEOUT_MS);
}

export async function createSession(
  context: SystemContext,
  userId: string,
  { device, sharedDevice }: SessionOptions = {},
): Promise<Session> {
  const token = generateSecret();
  await sessionRepository.insertSession(context.db, {
    userId,
    tokenHash: computeSha256(token),
    expiresAt: computeExpiry(context),
    device,
    sharedDeviceId: sharedDevice?.id,
  });
  const user = await userRepository.updateUser(context.db, userId, { lastLoginAt: context.clock.getCurrentTime() });
  return {
    token,
    user: sessionRepository.buildSessionUser(user, sharedDevice?.groupId ?? null),
    facility: await facilityRepository.getFacility(context.db, user.facilityId),
  };
}

/** Emails a login that has a manager profile, whichever profile `user` is, unless `device` is registered. */
export async function recordSignIn(context: SystemContext, user: User, device: ClientDevice): Promise<void> {
  if (!(await knownDeviceRepository.insertDevice(context.db, user.authId, device.hash))) {
    return;
  }
  const accountUsers = await userRepository.listAccountUsers(context.db, user.authId);
  const manager = accountUsers.find(({ role, status }) => role === "manager" && status === "active");
  if (manager) {
    await securityNoticeService.enqueueNotice(context, manager, "newDevice", device.name);
  }
}

export async function authenticateToken(context: SystemContext, token: string | undefined): Promise<ActiveSession> {
  const { db, clock } = context;
  const session =
    token && (await sessionRepository.findActiveSession(db, computeSha256(token), clock.getCurrentTime()));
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

/** Closes the sockets of the account's revoked sessions, and makes its other clients refetch. */
export async function publishRevocation(context: SystemContext, authId: string | null): Promise<void> {
  for (const user of await userRepository.listAccountUsers(context.db, authId)) {
    const facility = await facilityRepository.getFacility(context.db, user.facilityId);
    await publishResync(buildFacilityContext(context, facility), [user.id]);
  }
}

/** The next sign-in of any device but that of `retainedSessionId` counts as that of a new device. */
export async function revokeAccountSessions(
  context: SystemContext,
  authId: string | null,
  retainedSessionId: string | null,
): Promise<void> {
  await sessionRepository.deleteAccountSessions(context.db, authId, retainedSessionId);
  await knownDeviceRepository.deleteAccountDevices(context.db, authId, retainedSessionId);
  await publishRevocation(context, authId);
}

/** A PIN is enough to use a session on a shared device, so that session has no access to the login's other sessions. */
export function assertPersonalSession(user: SessionUser): void {
  if (user.sharedDeviceGroupId) {
    throw new DomainError("FORBIDDEN", "A session on a shared device cannot create, list or revoke other sessions");
  }
}

export function listProfiles(context: ServiceContext, query: PageQuery): Promise<Page<Profile>> {
  return accountRepository.listProfiles(context.db, context.actor.authId, query);
}

/** Replaces `session` with a session for another user of the same account. */
export async function switchProfile(context: SystemContext, session: ActiveSession, userId: string): Promise<Session> {
  assertPersonalSession(session.user);
  assertFound(await accountRepository.findProfile(context.db, session.user.authId, userId), "Profile", userId);
  return runInTransaction(context, async (transactionContext) => {
    const device = await sessionRepository.deleteAccountSession(transactionContext.db, session.user.authId, session.id);
    if (!device) {
      throw new DomainError("UNAUTHENTICATED", `Session id=${session.id} was revoked during the request`);
    }
    return createSession(transactionContext, userId, { device });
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
