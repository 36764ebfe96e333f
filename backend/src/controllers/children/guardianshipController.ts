import {
  createGuardianshipSchema,
  idParamsSchema,
  inviteGuardianSchema,
  updateGuardianshipSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { runWriteTransaction } from "../../middleware/requestContext";
import * as guardianshipService from "../../services/children/guardianshipService";

export async function createGuardianship(request: Request, response: Response): Promise<void> {
  const input = createGuardianshipSchema.parse(request.body);
  const guardianship = await runWriteTransaction(request, (context) =>
    guardianshipService.createGuardianship(context, input),
  );
  response.status(201).json(guardianship);
}

export async function inviteGuardian(request: Request, response: Response): Promise<void> {
  const input = inviteGuardianSchema.parse(request.body);
  const guardianship = await runWriteTransaction(request, (context) =>
    guardianshipService.inviteGuardian(context, input),
  );
  response.status(201).json(guardianship);
}

export async function updateGuardianship(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateGuardianshipSchema.parse(request.body);
  const guardianship = await runWriteTransaction(request, (context) =>
    guardianshipService.updateGuardianship(context, id, input),
  );
  response.json(guardianship);
}

export async function deleteGuardianship(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => guardianshipService.deleteGuardianship(context, id));
  response.status(204).end();
}
