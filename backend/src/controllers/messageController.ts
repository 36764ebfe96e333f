import type { messageEndpoints } from "@nidelle/contracts";
import * as conversationMemberService from "../services/messages/conversationMemberService";
import * as conversationService from "../services/messages/conversationService";
import * as messageSendService from "../services/messages/messageSendService";
import * as messageService from "../services/messages/messageService";
import * as presenceService from "../services/messages/presenceService";
import type { Controllers } from "./controller";

export const messageController: Controllers<typeof messageEndpoints> = {
  listConversations: (context, { query }) => conversationService.listConversations(context, query),
  createConversation: (context, { body }) => conversationService.createConversation(context, body),
  getConversation: (context, { params }) => conversationService.getConversation(context, params.id),
  updateConversation: (context, { params, body }) => conversationService.updateConversation(context, params.id, body),
  addMembers: (context, { params, body }) => conversationMemberService.addMembers(context, params.id, body.memberIds),
  removeMember: (context, { params }) => conversationMemberService.removeMember(context, params.id, params.userId),
  listDefaultConversations: (context, { query }) => conversationService.listDefaultConversations(context, query),
  listRecipients: (context, { query }) => conversationService.listRecipients(context, query),
  listMessages: (context, { params, query }) => messageService.listMessages(context, params.id, query),
  markConversationRead: (context, { params, body }) =>
    messageService.markConversationRead(context, params.id, body.sequence),
  sendMessage: (context, { body }) => messageSendService.sendMessage(context, body),
  deleteMessage: (context, { params }) => messageService.deleteMessage(context, params.id),
  getPresenceSnapshot: (context) => presenceService.getPresenceSnapshot(context),
};
