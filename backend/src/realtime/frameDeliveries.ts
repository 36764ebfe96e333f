import type { Message, Presence, ServerFrame } from "@nidelle/contracts";
import { createBatchingClient } from "../db/batchingClient";
import { listChildItems } from "../repositories/logbook/logbookItemRepository";
import { findMessageDelivery, selectMessage } from "../repositories/messages/messageRepository";
import { selectPresence } from "../repositories/messages/presenceRepository";
import {
  findRecordDelivery,
  listNotificationDeliveries,
  listRecipientSessionIds,
  type Destination,
} from "../repositories/operations/realtimeRepository";
import { buildNotification } from "../services/notifications/notificationService";
import type { RealtimeEvent } from "../services/operations/realtimeService";
import type { SystemContext } from "../services/serviceContext";

interface FrameDelivery {
  frame: ServerFrame;
  sessionIds: string[];
}

async function loadNotificationDeliveries(
  { db, clock }: SystemContext,
  destination: Destination,
  notificationIds: string[],
): Promise<FrameDelivery[]> {
  const rows = await listNotificationDeliveries(db, destination, clock.getCurrentTime(), notificationIds);
  return rows.map((row) => ({
    frame: { type: "notification.new", payload: { ...buildNotification(row), unreadCount: row.unreadCount } },
    sessionIds: row.sessionIds,
  }));
}

async function loadLogbookDelivery(
  { pool, clock }: SystemContext,
  destination: Destination,
  childId: string,
): Promise<FrameDelivery> {
  const db = createBatchingClient(pool);
  const [items, sessionIds] = await Promise.all([
    listChildItems(db, childId, destination.date),
    listRecipientSessionIds(db, destination, clock.getCurrentTime()),
  ]);
  // When a later write has emptied the day, Home shows an earlier one, so recipients must refetch.
  const logbookDay = items[0] && { childId: items[0].childId, date: destination.date, items };
  return { frame: { type: "resource.changed", payload: { resource: "logbook", logbookDay } }, sessionIds };
}

function separateSessionIds<Row extends { sessionIds: string[] }>(
  row: Row | null,
): { payload: Omit<Row, "sessionIds">; sessionIds: string[] }[] {
  if (!row) {
    return [];
  }
  const { sessionIds, ...payload } = row;
  return [{ payload, sessionIds }];
}

/**
 * Uses one statement. A record that was deleted between publication and delivery has no frame. `hasSharedDevice` is
 * true when a shared device of the facility is connected to this instance.
 */
export async function loadFrameDeliveries(
  context: SystemContext,
  event: RealtimeEvent,
  hasSharedDevice: boolean,
): Promise<FrameDelivery[]> {
  const { db, clock } = context;
  const { content } = event;
  const currentTime = clock.getCurrentTime();
  if ("payload" in content) {
    return [{ frame: content, sessionIds: await listRecipientSessionIds(db, event, currentTime) }];
  }

  switch (content.type) {
    case "notification.new":
      return loadNotificationDeliveries(context, event, [content.recordId]);
    case "notification.batch":
      return loadNotificationDeliveries(context, event, content.notificationIds);
    case "logbook.day":
      return [await loadLogbookDelivery(context, event, content.childId)];
    case "message.new":
    case "message.deleted": {
      const { type, recordId: messageId, memberIds } = content;
      // `memberIds` does not reflect the narrower access of a session on a shared device.
      const row =
        memberIds && !hasSharedDevice
          ? await findMessageDelivery(db, { messageId, memberIds, currentTime })
          : await findRecordDelivery<Message>(db, event, currentTime, selectMessage(messageId));
      return separateSessionIds(row).map(({ payload, sessionIds }) => ({ frame: { type, payload }, sessionIds }));
    }
    case "presence": {
      const { type, recordId } = content;
      const row = await findRecordDelivery<Presence>(db, event, currentTime, selectPresence(recordId, currentTime));
      return separateSessionIds(row).map(({ payload, sessionIds }) => ({ frame: { type, payload }, sessionIds }));
    }
  }
}
