import type { Message, Presence, ServerFrame } from "@nidelle/contracts";
import { selectMessage } from "../repositories/messages/messageRepository";
import { selectPresence } from "../repositories/messages/presenceRepository";
import { selectNotification, type NotificationRow } from "../repositories/notifications/notificationRepository";
import { findRecordDelivery, listRecipientSessionIds } from "../repositories/operations/realtimeRepository";
import { buildNotification } from "../services/notifications/notificationService";
import type { RealtimeEvent } from "../services/operations/realtimeService";
import type { SystemContext } from "../services/serviceContext";

interface FrameDelivery {
  frame: ServerFrame;
  sessionIds: string[];
}

/** Uses one statement. Returns null when the event's record was deleted between publication and delivery. */
export async function loadFrameDelivery(
  { db, clock }: SystemContext,
  event: RealtimeEvent,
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
