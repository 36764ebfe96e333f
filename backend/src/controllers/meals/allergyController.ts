import { createAllergySchema, idParamsSchema, updateAllergySchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { runWriteTransaction } from "../../middleware/requestContext";
import * as allergyService from "../../services/meals/allergyService";

export async function createAllergy(request: Request, response: Response): Promise<void> {
  const input = createAllergySchema.parse(request.body);
  const allergy = await runWriteTransaction(request, (context) => allergyService.createAllergy(context, input));
  response.status(201).json(allergy);
}

export async function updateAllergy(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateAllergySchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => allergyService.updateAllergy(context, id, input)));
}

export async function removeAllergy(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const { isDeleted } = await runWriteTransaction(request, (context) => allergyService.removeAllergy(context, id));
  response.status(isDeleted ? 204 : 202).end();
}

export async function cancelAllergyRemoval(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => allergyService.cancelAllergyRemoval(context, id));
  response.status(204).end();
}
