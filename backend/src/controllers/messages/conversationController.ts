import {
  addConversationMembersSchema,
  conversationMemberParamsSchema,
  conversationQuerySchema,
  conversationRecipientQuerySchema,
  createConversationSchema,
  idParamsSchema,
  updateConversationSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as conversationService from "../../services/messages/conversationService";

export async function listConversations(request: Request, response: Response): Promise<void> {
  const query = conversationQuerySchema.parse(request.query);
  response.json(await conversationService.listConversations(getServiceContext(request), query));
}

export async function getConversation(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await conversationService.getConversation(getServiceContext(request), id));
}

export async function listRecipients(request: Request, response: Response): Promise<void> {
  const query = conversationRecipientQuerySchema.parse(request.query);
  response.json(await conversationService.listRecipients(getServiceContext(request), query));
}

export async function createConversation(request: Request, response: Response): Promise<void> {
  const input = createConversationSchema.parse(request.body);
  const conversation = await runWriteTransaction(request, (context) =>
    conversationService.createConversation(context, input),
  );
  response.status(201).json(conversation);
}

export async function updateConversation(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateConversationSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => conversationService.updateConversation(context, id, input)),
  );
}

export async function addMembers(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const { memberIds } = addConversationMembersSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => conversationService.addMembers(context, id, memberIds)),
  );
}

export async function removeMember(request: Request, response: Response): Promise<void> {
  const { id, userId } = conversationMemberParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => conversationService.removeMember(context, id, userId));
  response.status(204).end();
}
