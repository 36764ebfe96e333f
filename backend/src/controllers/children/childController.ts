import { childQuerySchema, createChildSchema, idParamsSchema, updateChildSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as childService from "../../services/children/childService";

export async function listChildren(request: Request, response: Response): Promise<void> {
  const query = childQuerySchema.parse(request.query);
  response.json(await childService.listChildren(getServiceContext(request), query));
}

export async function getChildRecord(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await childService.getChildRecord(getServiceContext(request), id));
}

export async function createChild(request: Request, response: Response): Promise<void> {
  const input = createChildSchema.parse(request.body);
  const child = await runWriteTransaction(request, (context) => childService.createChild(context, input));
  response.status(201).json(child);
}

export async function updateChild(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateChildSchema.parse(request.body);
  const child = await runWriteTransaction(request, (context) => childService.updateChild(context, id, input));
  response.json(child);
}
