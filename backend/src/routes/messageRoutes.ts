import { ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as conversationController from "../controllers/messages/conversationController";
import * as messageController from "../controllers/messages/messageController";
import * as presenceController from "../controllers/messages/presenceController";
import { allowRoles } from "../middleware/authentication";

export const messageRouter = Router();

messageRouter.get("/conversations", allowRoles(...ROLES), conversationController.listConversations);
messageRouter.post("/conversations", allowRoles(...ROLES), conversationController.createConversation);
messageRouter.get("/conversations/:id", allowRoles(...ROLES), conversationController.getConversation);
messageRouter.patch("/conversations/:id", allowRoles(...ROLES), conversationController.updateConversation);
messageRouter.post("/conversations/:id/members", allowRoles(...ROLES), conversationController.addMembers);
messageRouter.delete("/conversations/:id/members/:userId", allowRoles(...ROLES), conversationController.removeMember);
messageRouter.get("/conversation-recipients", allowRoles(...ROLES), conversationController.listRecipients);

messageRouter.get("/conversations/:id/messages", allowRoles(...ROLES), messageController.listMessages);
messageRouter.post("/conversations/:id/read", allowRoles(...ROLES), messageController.markConversationRead);
messageRouter.delete("/messages/:id", allowRoles(...ROLES), messageController.deleteMessage);
messageRouter.get("/presence", allowRoles(...ROLES), presenceController.getPresenceSnapshot);
