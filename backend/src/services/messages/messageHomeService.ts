import type { MessageHomeSection } from "@nidelle/contracts";
import * as conversationRepository from "../../repositories/messages/conversationRepository";
import type { ServiceContext } from "../serviceContext";

export async function getHomeSection(context: ServiceContext): Promise<MessageHomeSection> {
  return { unreadCount: await conversationRepository.countUnreadMessages(context.db, context) };
}
