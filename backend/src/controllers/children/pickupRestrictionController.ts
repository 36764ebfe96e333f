import { createPickupRestrictionSchema, idParamsSchema, updatePickupRestrictionSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { runWriteTransaction } from "../../middleware/requestContext";
import * as pickupRestrictionService from "../../services/children/pickupRestrictionService";

export async function createRestriction(request: Request, response: Response): Promise<void> {
  const input = createPickupRestrictionSchema.parse(request.body);
  const restriction = await runWriteTransaction(request, (context) =>
    pickupRestrictionService.createRestriction(context, input),
  );
  response.status(201).json(restriction);
}

export async function updateRestriction(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updatePickupRestrictionSchema.parse(request.body);
  const restriction = await runWriteTransaction(request, (context) =>
    pickupRestrictionService.updateRestriction(context, id, input),
  );
  response.json(restriction);
}

export async function deleteRestriction(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => pickupRestrictionService.deleteRestriction(context, id));
  response.status(204).end();
}
