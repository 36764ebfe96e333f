import { z } from "zod";
import { rosterContactSchema } from "../attendance/roster";
import { messageSchema } from "./messages";

const urgentMessageSchema = messageSchema
  .pick({ id: true, conversationId: true, senderId: true, senderName: true, body: true, sentAt: true })
  .extend({ childId: z.uuid(), childFirstName: z.string() });

/** `contacts` has the child's guardians, then the emergency contacts. */
const overdueMessageSchema = urgentMessageSchema.extend({ contacts: z.array(rosterContactSchema) });
export type OverdueMessage = z.infer<typeof overdueMessageSchema>;

export const messageHomeSectionSchema = z.object({
  unreadCount: z.int(),
  /** A guardian's unread urgent messages, newest first. Empty for staff. */
  urgentMessages: z.array(urgentMessageSchema),
  /** The user's own urgent messages that no guardian has read within URGENT_MESSAGE_TIMEOUT_MINUTES, newest first. */
  overdueMessages: z.array(overdueMessageSchema),
});
export type MessageHomeSection = z.infer<typeof messageHomeSectionSchema>;
