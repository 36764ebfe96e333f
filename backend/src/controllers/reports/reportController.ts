import {
  dashboardQuerySchema,
  generateMonthSheetSchema,
  generateSheetSchema,
  sheetPeriodSchema,
  startSheetBatchSchema,
  updateSheetSettingsSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as attendanceSheetService from "../../services/reports/attendanceSheetService";
import * as dashboardService from "../../services/reports/dashboardService";
import * as sheetBatchService from "../../services/reports/sheetBatchService";
import * as sheetOverviewService from "../../services/reports/sheetOverviewService";
import * as sheetSettingsService from "../../services/reports/sheetSettingsService";

export async function getSheetOverview(request: Request, response: Response): Promise<void> {
  const period = sheetPeriodSchema.parse(request.query);
  response.json(await sheetOverviewService.getOverview(getServiceContext(request), period));
}

export async function downloadSheets(request: Request, response: Response): Promise<void> {
  const period = sheetPeriodSchema.parse(request.query);
  const bytes = await sheetOverviewService.mergeSheets(getServiceContext(request), period);
  response.attachment(`attendance-sheets-${period.from}-${period.to}.pdf`).send(bytes);
}

export async function generateSheet(request: Request, response: Response): Promise<void> {
  const hasMonth = request.body?.month !== undefined;
  const input = hasMonth ? generateMonthSheetSchema.parse(request.body) : generateSheetSchema.parse(request.body);
  const document = await runWriteTransaction(request, (context) =>
    attendanceSheetService.generateSheet(context, input),
  );
  response.status(201).json(document);
}

export async function startSheetBatch(request: Request, response: Response): Promise<void> {
  const input = startSheetBatchSchema.parse(request.body);
  const batch = await runWriteTransaction(request, (context) => sheetBatchService.startBatch(context, input));
  response.status(202).json(batch);
}

export async function getSheetSettings(request: Request, response: Response): Promise<void> {
  response.json(await sheetSettingsService.getSettings(getServiceContext(request)));
}

export async function updateSheetSettings(request: Request, response: Response): Promise<void> {
  const input = updateSheetSettingsSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => sheetSettingsService.updateSettings(context, input)));
}

export async function getDashboard(request: Request, response: Response): Promise<void> {
  const query = dashboardQuerySchema.parse(request.query);
  response.json(await dashboardService.getDashboard(getServiceContext(request), query));
}

export async function exportDashboard(request: Request, response: Response): Promise<void> {
  const query = dashboardQuerySchema.parse(request.body);
  const document = await runWriteTransaction(request, (context) => dashboardService.exportDashboard(context, query));
  response.status(201).json(document);
}
