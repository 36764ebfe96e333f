import type { ServerFrame } from "@nidelle/contracts";
import * as messageService from "../services/messages/messageService";
import * as presenceService from "../services/messages/presenceService";
import type { RecordReference } from "../services/operations/realtimeService";
import type { SystemContext } from "../services/serviceContext";
import * as notificationService from "../services/notifications/notificationService";

/** Returns null when the record was deleted between publication and delivery. */
export async function loadRecordFrame(
  context: SystemContext,
  { type, recordId }: RecordReference,
): Promise<ServerFrame | null> {
  switch (type) {
    case "notification.new": {
      const payload = await notificationService.loadNotificationFramePayload(context, recordId);
      return payload && { type, payload };
    }
    case "message.new":
    case "message.deleted": {
      const payload = await messageService.loadMessageFramePayload(context, recordId);
      return payload && { type, payload };
    }
    case "presence":
      return { type, payload: await presenceService.loadPresenceFramePayload(context, recordId) };
  }
}
