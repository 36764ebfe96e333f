import { createGroupSchema, idParamsSchema, pageQuerySchema, updateGroupSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as groupService from "../../services/facility/groupService";

export async function listGroups(request: Request, response: Response): Promise<void> {
  const query = pageQuerySchema.parse(request.query);
  response.json(await groupService.listGroups(getServiceContext(request), query));
}

export async function createGroup(request: Request, response: Response): Promise<void> {
  const input = createGroupSchema.parse(request.body);
  const group = await runWriteTransaction(request, (context) => groupService.createGroup(context, input));
  response.status(201).json(group);
}

export async function updateGroup(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateGroupSchema.parse(request.body);
  const group = await runWriteTransaction(request, (context) => groupService.updateGroup(context, id, input));
  response.json(group);
}

export async function archiveGroup(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => groupService.archiveGroup(context, id));
  response.status(204).end();
}
