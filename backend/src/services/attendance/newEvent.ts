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
  const { id = randomUUID(), at, knownDepartureAt } = content;
  return {
    id: id.toLowerCase(),
    childId: content.childId,
    type: content.type,
    date: content.date,
    groupId: content.groupId,
    pickupName: content.pickupName,
    overrideReason: content.overrideReason,
    correctionReason: content.correctionReason,
    at: new Date(at).toISOString(),
    knownDepartureAt: knownDepartureAt && new Date(knownDepartureAt).toISOString(),
    byUserId: context.actor.id,
    byUserName: context.actor.name,
    receivedAt: context.clock.getCurrentTime().toISOString(),
    recordedOffline: context.replay !== undefined,
    supersededAt: null,
    supersededByUserName: null,
    supersededReason: null,
  };
}
