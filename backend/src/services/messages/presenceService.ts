import { getLocalDate, SOCKET_HEARTBEAT_INTERVAL_MS, type PresenceSnapshot } from "@nidelle/contracts";
import * as presenceRepository from "../../repositories/messages/presenceRepository";
import type { LeaseHolder, PresenceLease } from "../../repositories/messages/presenceRepository";
import * as realtimeRepository from "../../repositories/operations/realtimeRepository";
import type { RealtimeEvent } from "../operations/realtimeService";
import type { ServiceContext, SystemContext } from "../serviceContext";

const LEASE_DURATION_MS = 3 * SOCKET_HEARTBEAT_INTERVAL_MS;

/** The event has no `isOnline` value: it is read at delivery, so concurrent changes converge on the stored state. */
async function publishPresence(context: SystemContext, holders: LeaseHolder[]): Promise<void> {
  const events = holders.map(({ timezone, ...user }): RealtimeEvent => ({
    facilityId: user.facilityId,
    date: getLocalDate(context.clock.getCurrentTime(), timezone),
    audience: { kind: "presencePeers", user },
    content: { type: "presence", recordId: user.id },
  }));
  await realtimeRepository.notifyInstances(context.db, events);
}

/** Creates or extends the lease of each open connection. */
export async function renewLeases(context: SystemContext, leases: PresenceLease[]): Promise<void> {
  const expiresAt = new Date(context.clock.getCurrentTime().getTime() + LEASE_DURATION_MS);
  await publishPresence(context, await presenceRepository.upsertLeases(context.db, leases, expiresAt));
}

export async function releaseLease(context: SystemContext, connectionId: string): Promise<void> {
  await publishPresence(context, await presenceRepository.deleteLease(context.db, connectionId));
}

/** Releases the leases of instances that stopped without closing their sockets. */
export async function releaseExpiredLeases(context: SystemContext): Promise<void> {
  const holders = await presenceRepository.deleteExpiredLeases(context.db, context.clock.getCurrentTime());
  await publishPresence(context, holders);
}

export async function getPresenceSnapshot(context: ServiceContext): Promise<PresenceSnapshot> {
  const currentTime = context.clock.getCurrentTime();
  return { onlineUserIds: await presenceRepository.listOnlinePeerIds(context.db, context, currentTime) };
}
