import { createDietRestrictionSchema, dietRestrictionFieldsSchema, idParamsSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { runWriteTransaction } from "../../middleware/requestContext";
import * as dietRestrictionService from "../../services/meals/dietRestrictionService";

export async function createDietRestriction(request: Request, response: Response): Promise<void> {
  const input = createDietRestrictionSchema.parse(request.body);
  const restriction = await runWriteTransaction(request, (context) =>
    dietRestrictionService.createDietRestriction(context, input),
  );
  response.status(201).json(restriction);
}

export async function updateDietRestriction(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = dietRestrictionFieldsSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => dietRestrictionService.updateDietRestriction(context, id, input)),
  );
}

export async function removeDietRestriction(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const { isDeleted } = await runWriteTransaction(request, (context) =>
    dietRestrictionService.removeDietRestriction(context, id),
  );
  response.status(isDeleted ? 204 : 202).end();
}

export async function cancelDietRestrictionRemoval(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => dietRestrictionService.cancelDietRestrictionRemoval(context, id));
  response.status(204).end();
}
