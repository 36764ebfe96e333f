import { deleteAccountSchema, idParamsSchema, retentionPolicySchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as accountDeletionService from "../../services/privacy/accountDeletionService";
import * as erasureService from "../../services/privacy/erasureService";

export async function getRetentionPolicy(request: Request, response: Response): Promise<void> {
  response.json(await erasureService.getRetentionPolicy(getServiceContext(request)));
}

export async function updateRetentionPolicy(request: Request, response: Response): Promise<void> {
  const policy = retentionPolicySchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => erasureService.updateRetentionPolicy(context, policy)));
}

export async function getChildRetention(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await erasureService.getChildRetention(getServiceContext(request), id));
}

export async function eraseChild(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await runWriteTransaction(request, (context) => erasureService.eraseChild(context, id)));
}

export async function deleteOwnAccount(request: Request, response: Response): Promise<void> {
  await accountDeletionService.deleteOwnAccount(getServiceContext(request), deleteAccountSchema.parse(request.body));
  response.status(204).end();
}
