import type { messageEndpoints } from "@nidelle/contracts";
import * as conversationService from "../services/messages/conversationService";
import * as messageService from "../services/messages/messageService";
import * as presenceService from "../services/messages/presenceService";
import type { Controller } from "./controller";

export const listConversations: Controller<typeof messageEndpoints.listConversations> = (context, { query }) =>
  conversationService.listConversations(context, query);

export const createConversation: Controller<typeof messageEndpoints.createConversation> = (context, { body }) =>
  conversationService.createConversation(context, body);

export const getConversation: Controller<typeof messageEndpoints.getConversation> = (context, { params }) =>
  conversationService.getConversation(context, params.id);

export const updateConversation: Controller<typeof messageEndpoints.updateConversation> = (context, { params, body }) =>
  conversationService.updateConversation(context, params.id, body);

export const addMembers: Controller<typeof messageEndpoints.addMembers> = (context, { params, body }) =>
  conversationService.addMembers(context, params.id, body.memberIds);

export const removeMember: Controller<typeof messageEndpoints.removeMember> = (context, { params }) =>
  conversationService.removeMember(context, params.id, params.userId);

export const listRecipients: Controller<typeof messageEndpoints.listRecipients> = (context, { query }) =>
  conversationService.listRecipients(context, query);

export const listMessages: Controller<typeof messageEndpoints.listMessages> = (context, { params, query }) =>
  messageService.listMessages(context, params.id, query);

export const markConversationRead: Controller<typeof messageEndpoints.markConversationRead> = (
  context,
  { params, body },
) => messageService.markConversationRead(context, params.id, body.sequence);

export const deleteMessage: Controller<typeof messageEndpoints.deleteMessage> = (context, { params }) =>
  messageService.deleteMessage(context, params.id);

export const getPresenceSnapshot: Controller<typeof messageEndpoints.getPresenceSnapshot> = (context) =>
  presenceService.getPresenceSnapshot(context);
