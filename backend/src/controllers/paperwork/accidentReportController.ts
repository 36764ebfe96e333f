import {
  createAccidentReportSchema,
  idParamsSchema,
  paperworkQuerySchema,
  recordVersionSchema,
  updateAccidentReportSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as accidentReportService from "../../services/paperwork/accidentReportService";

export async function listReports(request: Request, response: Response): Promise<void> {
  const query = paperworkQuerySchema.parse(request.query);
  response.json(await accidentReportService.listReports(getServiceContext(request), query));
}

export async function getReport(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await accidentReportService.getReport(getServiceContext(request), id));
}

export async function listWitnesses(request: Request, response: Response): Promise<void> {
  response.json(await accidentReportService.listWitnesses(getServiceContext(request)));
}

export async function createReport(request: Request, response: Response): Promise<void> {
  const input = createAccidentReportSchema.parse(request.body);
  const report = await runWriteTransaction(request, (context) => accidentReportService.createReport(context, input));
  response.status(201).json(report);
}

export async function updateReport(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateAccidentReportSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => accidentReportService.updateReport(context, id, input)),
  );
}

export async function reviewReport(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = recordVersionSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => accidentReportService.reviewReport(context, id, input)),
  );
}

export async function archiveReport(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => accidentReportService.archiveReport(context, id));
  response.status(204).end();
}
