import { idParamsSchema, markConversationReadSchema, pageQuerySchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as messageService from "../../services/messages/messageService";

export async function listMessages(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const query = pageQuerySchema.parse(request.query);
  response.json(await messageService.listMessages(getServiceContext(request), id, query));
}

export async function markConversationRead(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const { sequence } = markConversationReadSchema.parse(request.body);
  await runWriteTransaction(request, (context) => messageService.markConversationRead(context, id, sequence));
  response.status(204).end();
}

export async function deleteMessage(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => messageService.deleteMessage(context, id));
  response.status(204).end();
}
