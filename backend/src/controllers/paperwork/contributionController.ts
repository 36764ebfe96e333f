import {
  contributionAttachmentParamsSchema,
  contributionDecisionSchema,
  contributionRateValuesSchema,
  contributionYearParamsSchema,
  createContributionAttachmentSchema,
  createContributionSchema,
  idParamsSchema,
  paperworkQuerySchema,
  updateContributionSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as decisionService from "../../services/paperwork/contributionDecisionService";
import * as rateService from "../../services/paperwork/contributionRateService";
import * as contributionService from "../../services/paperwork/contributionService";
import * as usageService from "../../services/paperwork/contributionUsageService";

export async function listApplications(request: Request, response: Response): Promise<void> {
  const query = paperworkQuerySchema.parse(request.query);
  response.json(await contributionService.listApplications(getServiceContext(request), query));
}

export async function getApplication(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await contributionService.getApplication(getServiceContext(request), id));
}

export async function createApplication(request: Request, response: Response): Promise<void> {
  const input = createContributionSchema.parse(request.body);
  const application = await runWriteTransaction(request, (context) =>
    contributionService.createApplication(context, input),
  );
  response.status(201).json(application);
}

export async function updateApplication(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateContributionSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => contributionService.updateApplication(context, id, input)),
  );
}

export async function archiveApplication(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => contributionService.archiveApplication(context, id));
  response.status(204).end();
}

export async function addAttachment(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = createContributionAttachmentSchema.parse(request.body);
  const application = await runWriteTransaction(request, (context) =>
    contributionService.addAttachment(context, id, input),
  );
  response.status(201).json(application);
}

export async function removeAttachment(request: Request, response: Response): Promise<void> {
  const { id, documentId } = contributionAttachmentParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => contributionService.removeAttachment(context, id, documentId));
  response.status(204).end();
}

export async function saveDecision(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = contributionDecisionSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => decisionService.saveDecision(context, id, input)));
}

export async function getUsage(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await usageService.getUsage(getServiceContext(request), id));
}

export async function listRates(request: Request, response: Response): Promise<void> {
  response.json(await rateService.listRates(getServiceContext(request)));
}

export async function saveRate(request: Request, response: Response): Promise<void> {
  const { year } = contributionYearParamsSchema.parse(request.params);
  const values = contributionRateValuesSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => rateService.saveRate(context, year, values)));
}

export async function deleteRate(request: Request, response: Response): Promise<void> {
  const { year } = contributionYearParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => rateService.deleteRate(context, year));
  response.status(204).end();
}
