import { messageEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as messageController from "../controllers/messageController";
import { mountEndpoint } from "./mountEndpoint";

export const messageRouter = Router();

mountEndpoint(messageRouter, messageEndpoints.listConversations, messageController.listConversations);
mountEndpoint(messageRouter, messageEndpoints.createConversation, messageController.createConversation);
mountEndpoint(messageRouter, messageEndpoints.getConversation, messageController.getConversation);
mountEndpoint(messageRouter, messageEndpoints.updateConversation, messageController.updateConversation);
mountEndpoint(messageRouter, messageEndpoints.addMembers, messageController.addMembers);
mountEndpoint(messageRouter, messageEndpoints.removeMember, messageController.removeMember);
mountEndpoint(messageRouter, messageEndpoints.listRecipients, messageController.listRecipients);
mountEndpoint(messageRouter, messageEndpoints.listMessages, messageController.listMessages);
mountEndpoint(messageRouter, messageEndpoints.markConversationRead, messageController.markConversationRead);
mountEndpoint(messageRouter, messageEndpoints.deleteMessage, messageController.deleteMessage);
mountEndpoint(messageRouter, messageEndpoints.getPresenceSnapshot, messageController.getPresenceSnapshot);
