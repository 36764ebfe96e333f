import {
  createRegistrationSchema,
  idParamsSchema,
  paperworkQuerySchema,
  recordVersionSchema,
  updateRegistrationSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as acceptanceService from "../../services/paperwork/registrationAcceptanceService";
import * as registrationService from "../../services/paperwork/registrationService";

export async function listRegistrations(request: Request, response: Response): Promise<void> {
  const query = paperworkQuerySchema.parse(request.query);
  response.json(await registrationService.listRegistrations(getServiceContext(request), query));
}

export async function getRegistration(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await registrationService.getRegistration(getServiceContext(request), id));
}

export async function createRegistration(request: Request, response: Response): Promise<void> {
  const input = createRegistrationSchema.parse(request.body);
  const registration = await runWriteTransaction(request, (context) =>
    registrationService.createRegistration(context, input),
  );
  response.status(201).json(registration);
}

export async function updateRegistration(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateRegistrationSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => registrationService.updateRegistration(context, id, input)),
  );
}

export async function previewChanges(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await acceptanceService.previewChanges(getServiceContext(request), id));
}

export async function acceptRegistration(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = recordVersionSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => acceptanceService.acceptRegistration(context, id, input)),
  );
}

export async function archiveRegistration(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => registrationService.archiveRegistration(context, id));
  response.status(204).end();
}
