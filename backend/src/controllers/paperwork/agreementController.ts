import { createAgreementSchema, idParamsSchema, paperworkQuerySchema, updateAgreementSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as agreementService from "../../services/paperwork/agreementService";

export async function listAgreements(request: Request, response: Response): Promise<void> {
  const query = paperworkQuerySchema.parse(request.query);
  response.json(await agreementService.listAgreements(getServiceContext(request), query));
}

export async function getAgreement(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await agreementService.getAgreement(getServiceContext(request), id));
}

export async function createAgreement(request: Request, response: Response): Promise<void> {
  const input = createAgreementSchema.parse(request.body);
  const agreement = await runWriteTransaction(request, (context) => agreementService.createAgreement(context, input));
  response.status(201).json(agreement);
}

export async function updateAgreement(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateAgreementSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => agreementService.updateAgreement(context, id, input)));
}

export async function archiveAgreement(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => agreementService.archiveAgreement(context, id));
  response.status(204).end();
}
