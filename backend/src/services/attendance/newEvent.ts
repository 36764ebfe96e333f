import { randomUUID } from "node:crypto";
import type { StoredEvent } from "../../repositories/attendance/attendanceRepository";
import type { ServiceContext } from "../serviceContext";

type EventContent = Pick<
  StoredEvent,
  | "childId"
  | "type"
  | "at"
  | "date"
  | "groupId"
  | "pickupName"
  | "knownDepartureAt"
  | "overrideReason"
  | "correctionReason"
>;

/** Builds the actor's event in the format of a later read: a lowercase id, and instants in UTC. */
export function buildNewEvent(context: ServiceContext, content: EventContent & { id?: string }): StoredEvent {
  const { id = randomUUID(), at, knownDepartureAt, ...otherContent } = content;
  return {
    id: id.toLowerCase(),
    at: new Date(at).toISOString(),
    knownDepartureAt: knownDepartureAt && new Date(knownDepartureAt).toISOString(),
    byUserId: context.actor.id,
    byUserName: context.actor.name,
    receivedAt: context.clock.getCurrentTime().toISOString(),
    recordedOffline: context.replay !== undefined,
    supersededAt: null,
    supersededByUserName: null,
    supersededReason: null,
    ...otherContent,
  };
}
