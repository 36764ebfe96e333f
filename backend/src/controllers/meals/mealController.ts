import {
  copyMealWeekSchema,
  createMealCheckSchema,
  createMealSchema,
  idParamsSchema,
  mealQuerySchema,
  updateMealSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as mealCheckService from "../../services/meals/mealCheckService";
import * as mealService from "../../services/meals/mealService";

export async function listMeals(request: Request, response: Response): Promise<void> {
  response.json(await mealService.listMeals(getServiceContext(request), mealQuerySchema.parse(request.query)));
}

export async function createMeal(request: Request, response: Response): Promise<void> {
  const input = createMealSchema.parse(request.body);
  response.status(201).json(await runWriteTransaction(request, (context) => mealService.createMeal(context, input)));
}

export async function updateMeal(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateMealSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => mealService.updateMeal(context, id, input)));
}

export async function archiveMeal(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => mealService.archiveMeal(context, id));
  response.status(204).end();
}

export async function copyMealWeek(request: Request, response: Response): Promise<void> {
  const input = copyMealWeekSchema.parse(request.body);
  response.status(201).json(await runWriteTransaction(request, (context) => mealService.copyMealWeek(context, input)));
}

export async function listMealPlates(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await mealCheckService.listMealPlates(getServiceContext(request), id));
}

export async function createMealCheck(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = createMealCheckSchema.parse(request.body);
  const check = await runWriteTransaction(request, (context) => mealCheckService.createMealCheck(context, id, input));
  response.status(201).json(check);
}

export async function cancelMealCheck(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => mealCheckService.cancelMealCheck(context, id));
  response.status(204).end();
}
