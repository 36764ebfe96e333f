import type { AttendanceEvent } from "./attendance";
import type { ErrorBody } from "./errorCodes";
import type { LogbookDayItems } from "./logbook";
import type { Message, Presence, ReadReceipt } from "./messages";
import type { AppNotification } from "./notifications";
import type { ResourceName } from "./resources";

/** Payloads of the frames that the server sends, by frame type. */
export interface ServerPayloads {
  "message.new": Message;
  "message.deleted": Message;
  "message.ack": { clientId: string; message: Message };
  /** `clientId` is null when the rejected frame has none. */
  "message.error": { clientId: string | null; error: ErrorBody };
  "conversation.read": ReadReceipt;
  presence: Presence;
  /** `unreadCount` is that of the user's inbox when the frame is sent. */
  "notification.new": AppNotification & { unreadCount: number };
  "attendance.event": AttendanceEvent;
  /** With `logbookDay`, only the items of that child-day have changed. */
  "resource.changed": { resource: ResourceName; logbookDay?: LogbookDayItems };
  resync: Record<string, never>;
  heartbeat: Record<string, never>;
}

export type ServerFrame = {
  [Type in keyof ServerPayloads]: { type: Type; payload: ServerPayloads[Type] };
}[keyof ServerPayloads];

export const SOCKET_HEARTBEAT_INTERVAL_MS = 20_000;
export const SOCKET_CLOSE_UNAUTHENTICATED = 4401;
