import {
  copyWeekPlanSchema,
  createPlanItemSchema,
  idParamsSchema,
  pageQuerySchema,
  updatePlanItemSchema,
  weekPlanQuerySchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as planItemService from "../../services/development/planItemService";

export async function listPlanGroups(request: Request, response: Response): Promise<void> {
  const query = pageQuerySchema.parse(request.query);
  response.json(await planItemService.listPlanGroups(getServiceContext(request), query));
}

export async function getWeekPlan(request: Request, response: Response): Promise<void> {
  const query = weekPlanQuerySchema.parse(request.query);
  response.json(await planItemService.getWeekPlan(getServiceContext(request), query));
}

export async function createPlanItem(request: Request, response: Response): Promise<void> {
  const input = createPlanItemSchema.parse(request.body);
  const item = await runWriteTransaction(request, (context) => planItemService.createPlanItem(context, input));
  response.status(201).json(item);
}

export async function updatePlanItem(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updatePlanItemSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => planItemService.updatePlanItem(context, id, input)));
}

export async function deletePlanItem(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => planItemService.deletePlanItem(context, id));
  response.status(204).end();
}

export async function copyWeekPlan(request: Request, response: Response): Promise<void> {
  const input = copyWeekPlanSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => planItemService.copyWeekPlan(context, input)));
}
