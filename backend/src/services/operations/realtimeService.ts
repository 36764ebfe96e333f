import type { ResourceName, Role, ServerFrame } from "@nidelle/contracts";
import * as realtimeRepository from "../../repositories/operations/realtimeRepository";
import type { Audience, Destination } from "../../repositories/operations/realtimeRepository";
import type { FacilityContext } from "../serviceContext";

/** A frame whose payload is a stored record. Instances exchange the id, and each one loads the record. */
interface RecordReference {
  type: "notification.new" | "message.new" | "message.deleted" | "presence";
  recordId: string;
  /** The members of the conversation, when the write of a new message has just read them. */
  memberIds?: string[];
}

/** Notifications of a few users, which one statement loads. Each user receives `notification.new` for their own. */
interface NotificationBatch {
  type: "notification.batch";
  notificationIds: string[];
}

/** The items of the child's logbook on the event's date, which recipients get in `resource.changed`. */
interface LogbookDayReference {
  type: "logbook.day";
  childId: string;
}

export interface RealtimeEvent extends Destination {
  content: ServerFrame | RecordReference | NotificationBatch | LogbookDayReference;
}

export type Delivery = Pick<RealtimeEvent, "audience" | "content">;

export interface ResourceChange {
  resource: ResourceName;
  /** Limits the audience to the users with access to this child. The default is the whole facility. */
  childId?: string;
  roles?: readonly Role[];
}

export function buildResourceDelivery({ resource, childId, roles }: ResourceChange): Delivery {
  return {
    audience: childId ? { kind: "child", childId, roles } : { kind: "facility", roles },
    content: { type: "resource.changed", payload: { resource } },
  };
}

/** Sends each `content` to its audience's open sockets, on every instance, after any current transaction commits. */
export async function publishEvents(context: FacilityContext, deliveries: Delivery[]): Promise<void> {
  const { db, facility, today } = context;
  const events: RealtimeEvent[] = deliveries.map((delivery) => ({ facilityId: facility.id, date: today, ...delivery }));
  await realtimeRepository.notifyInstances(db, events);
}

export async function publishEvent(
  context: FacilityContext,
  audience: Audience,
  content: RealtimeEvent["content"],
): Promise<void> {
  await publishEvents(context, [{ audience, content }]);
}

/** Makes clients refetch what reads each `resource`. PostgreSQL delivers equal changes once. */
export async function publishResourceChanges(context: FacilityContext, changes: ResourceChange[]): Promise<void> {
  await publishEvents(context, changes.map(buildResourceDelivery));
}

export async function publishResourceChange(context: FacilityContext, change: ResourceChange): Promise<void> {
  await publishResourceChanges(context, [change]);
}

export function buildUserResourceDelivery(userId: string, resource: ResourceName): Delivery {
  return {
    audience: { kind: "users", userIds: [userId] },
    content: { type: "resource.changed", payload: { resource } },
  };
}

/** Like publishResourceChange, for the clients of one user. */
export async function publishUserResourceChange(
  context: FacilityContext,
  userId: string,
  resource: ResourceName,
): Promise<void> {
  await publishEvents(context, [buildUserResourceDelivery(userId, resource)]);
}

/** Makes the users' clients refetch every query, after a change to their access. */
export async function publishResync(context: FacilityContext, userIds: string[]): Promise<void> {
  // One event for each user, because the size of an event is limited.
  await publishEvents(
    context,
    userIds.map((userId) => ({
      audience: { kind: "users", userIds: [userId] },
      content: { type: "resync", payload: {} },
    })),
  );
}
