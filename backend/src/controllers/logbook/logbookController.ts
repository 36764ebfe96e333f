import {
  deleteLogbookItemQuerySchema,
  idParamsSchema,
  logbookEntryQuerySchema,
  logbookTemplateSchema,
  saveLogbookItemSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as logbookEntryService from "../../services/logbook/logbookEntryService";
import * as logbookItemService from "../../services/logbook/logbookItemService";
import * as logbookTemplateService from "../../services/logbook/logbookTemplateService";

export async function getTemplate(request: Request, response: Response): Promise<void> {
  response.json(await logbookTemplateService.getTemplate(getServiceContext(request)));
}

export async function updateTemplate(request: Request, response: Response): Promise<void> {
  const input = logbookTemplateSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => logbookTemplateService.updateTemplate(context, input)));
}

export async function getEntry(request: Request, response: Response): Promise<void> {
  const query = logbookEntryQuerySchema.parse(request.query);
  response.json(await logbookEntryService.getEntry(getServiceContext(request), query));
}

export async function getOverview(request: Request, response: Response): Promise<void> {
  response.json(await logbookEntryService.getOverview(getServiceContext(request)));
}

export async function saveItem(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = saveLogbookItemSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => logbookItemService.saveItem(context, id, input)));
}

export async function deleteItem(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const { childId } = deleteLogbookItemQuerySchema.parse(request.query);
  await runWriteTransaction(request, (context) => logbookItemService.deleteItem(context, id, childId));
  response.status(204).end();
}
