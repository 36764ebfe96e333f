import type { Message, Presence, ServerFrame } from "@nidelle/contracts";
import { selectMessage } from "../repositories/messages/messageRepository";
import { selectPresence } from "../repositories/messages/presenceRepository";
import { selectNotification, type NotificationRow } from "../repositories/notifications/notificationRepository";
import {
  findRecordDelivery,
  listNotificationDeliveries,
  listRecipientSessionIds,
  type Destination,
} from "../repositories/operations/realtimeRepository";
import { buildNotification } from "../services/notifications/notificationService";
import type { RealtimeEvent, RecordReference } from "../services/operations/realtimeService";
import type { SystemContext } from "../services/serviceContext";

interface FrameDelivery {
  frame: ServerFrame;
  sessionIds: string[];
}

/** Returns null when the event's record was deleted between publication and delivery. */
async function loadFrameDelivery(
  { db, clock }: SystemContext,
  event: Destination & { content: ServerFrame | RecordReference },
): Promise<FrameDelivery | null> {
  const currentTime = clock.getCurrentTime();
  if (!("recordId" in event.content)) {
    return { frame: event.content, sessionIds: await listRecipientSessionIds(db, event, currentTime) };
  }

  const { type, recordId } = event.content;
  switch (type) {
    case "notification.new": {
      const row = await findRecordDelivery<NotificationRow>(db, event, currentTime, selectNotification(recordId));
      return row && { frame: { type, payload: buildNotification(row.record) }, sessionIds: row.sessionIds };
    }
    case "message.new":
    case "message.deleted": {
      const row = await findRecordDelivery<Message>(db, event, currentTime, selectMessage(recordId));
      return row && { frame: { type, payload: row.record }, sessionIds: row.sessionIds };
    }
    case "presence": {
      const row = await findRecordDelivery<Presence>(db, event, currentTime, selectPresence(recordId, currentTime));
      return row && { frame: { type, payload: row.record }, sessionIds: row.sessionIds };
    }
  }
}

/** Uses one statement. */
export async function loadFrameDeliveries(context: SystemContext, event: RealtimeEvent): Promise<FrameDelivery[]> {
  const { content } = event;
  if (content.type !== "notification.batch") {
    const delivery = await loadFrameDelivery(context, { ...event, content });
    return delivery ? [delivery] : [];
  }
  const rows = await listNotificationDeliveries(
    context.db,
    event,
    context.clock.getCurrentTime(),
    content.notificationIds,
  );
  return rows.map((row) => ({
    frame: { type: "notification.new", payload: buildNotification(row) },
    sessionIds: row.sessionIds,
  }));
}
