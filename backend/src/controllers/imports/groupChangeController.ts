import { changeGroupsSchema, pageQuerySchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as groupChangeService from "../../services/imports/groupChangeService";

export async function listPlannedChanges(request: Request, response: Response): Promise<void> {
  const query = pageQuerySchema.parse(request.query);
  response.json(await groupChangeService.listPlannedChanges(getServiceContext(request), query));
}

export async function changeGroups(request: Request, response: Response): Promise<void> {
  const input = changeGroupsSchema.parse(request.body);
  await runWriteTransaction(request, (context) => groupChangeService.changeGroups(context, input));
  response.status(204).end();
}
