import { createSubstitutionSchema, idParamsSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { runWriteTransaction } from "../../middleware/requestContext";
import * as substitutionService from "../../services/facility/substitutionService";

export async function createSubstitution(request: Request, response: Response): Promise<void> {
  const input = createSubstitutionSchema.parse(request.body);
  const substitution = await runWriteTransaction(request, (context) =>
    substitutionService.createSubstitution(context, input),
  );
  response.status(201).json(substitution);
}

export async function deleteSubstitution(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => substitutionService.deleteSubstitution(context, id));
  response.status(204).end();
}
