import {
  createLogbookCommentSchema,
  idParamsSchema,
  logbookCommentBodySchema,
  logbookThreadKeySchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { runWriteTransaction } from "../../middleware/requestContext";
import * as logbookCommentService from "../../services/logbook/logbookCommentService";

export async function createComment(request: Request, response: Response): Promise<void> {
  const input = createLogbookCommentSchema.parse(request.body);
  const comment = await runWriteTransaction(request, (context) => logbookCommentService.createComment(context, input));
  response.status(201).json(comment);
}

export async function updateComment(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = logbookCommentBodySchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => logbookCommentService.updateComment(context, id, input)),
  );
}

export async function deleteComment(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => logbookCommentService.deleteComment(context, id));
  response.status(204).end();
}

export async function markThreadRead(request: Request, response: Response): Promise<void> {
  const thread = logbookThreadKeySchema.parse(request.body);
  await runWriteTransaction(request, (context) => logbookCommentService.markThreadRead(context, thread));
  response.status(204).end();
}
