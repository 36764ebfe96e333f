import type { DeviceSession, Page, PageQuery } from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import * as knownDeviceRepository from "../../repositories/accounts/knownDeviceRepository";
import * as sessionRepository from "../../repositories/accounts/sessionRepository";
import * as userService from "../facility/userService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import * as sessionService from "./sessionService";

export async function listOwnSessions(
  { db, actor, clock }: ServiceContext,
  currentSessionId: string,
  query: PageQuery,
): Promise<Page<DeviceSession>> {
  sessionService.assertPersonalSession(actor);
  const page = await sessionRepository.listAccountSessions(db, actor.authId, clock.getCurrentTime(), query);
  const items = page.items.map(({ expiresAt, ...session }) => ({
    ...session,
    isCurrent: session.id === currentSessionId,
    lastUsedAt: sessionService.computeLastUse(expiresAt).toISOString(),
  }));
  return { ...page, items };
}

/** The device's next sign-in counts as that of a new device. */
export async function revokeOwnSession(context: ServiceContext, sessionId: string): Promise<void> {
  const { db, actor } = context;
  sessionService.assertPersonalSession(actor);
  const device = await sessionRepository.deleteAccountSession(db, actor.authId, sessionId);
  assertFound(device, "Session", sessionId);
  await knownDeviceRepository.deleteDevice(db, actor.authId, device.hash);
  await sessionService.publishRevocation(context, actor.authId);
}

export function revokeOtherSessions(context: ServiceContext, currentSessionId: string): Promise<void> {
  sessionService.assertPersonalSession(context.actor);
  return sessionService.revokeAccountSessions(context, context.actor.authId, currentSessionId);
}

/** Includes the sessions of the login's other profiles, which could switch to this one without a password. */
export async function revokeStaffSessions(
  context: ServiceContext,
  currentSessionId: string,
  userId: string,
): Promise<void> {
  const user = await userService.getUser(context, userId);
  userService.assertStaffUser(user);
  await sessionService.revokeAccountSessions(context, user.authId, currentSessionId);
  await recordAuditEvent(context, { action: "user.sessions_revoked", recordId: userId });
}
