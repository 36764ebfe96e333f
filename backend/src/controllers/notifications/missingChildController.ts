import { idParamsSchema, updateMissingChildAlertSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { runWriteTransaction } from "../../middleware/requestContext";
import * as missingChildService from "../../services/notifications/missingChildService";

export async function updateAlert(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateMissingChildAlertSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => missingChildService.updateAlert(context, id, input)));
}
