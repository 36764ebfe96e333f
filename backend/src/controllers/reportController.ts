import { reportEndpoints } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext } from "../middleware/requestContext";
import * as attendanceSheetService from "../services/reports/attendanceSheetService";
import * as dashboardService from "../services/reports/dashboardService";
import * as sheetBatchService from "../services/reports/sheetBatchService";
import * as sheetOverviewService from "../services/reports/sheetOverviewService";
import * as sheetSettingsService from "../services/reports/sheetSettingsService";
import type { Controller } from "./controller";

export const getSheetOverview: Controller<typeof reportEndpoints.getSheetOverview> = (context, { query }) =>
  sheetOverviewService.getOverview(context, query);

export const generateSheet: Controller<typeof reportEndpoints.generateSheet> = (context, { body }) =>
  attendanceSheetService.generateSheet(context, body);

export async function downloadSheets(request: Request, response: Response): Promise<void> {
  const period = reportEndpoints.downloadSheets.query.parse(request.query);
  const bytes = await sheetOverviewService.mergeSheets(getServiceContext(request), period);
  response.attachment(`attendance-sheets-${period.from}-${period.to}.pdf`).send(bytes);
}

export const startSheetBatch: Controller<typeof reportEndpoints.startSheetBatch> = (context, { body }) =>
  sheetBatchService.startBatch(context, body);

export const getSheetSettings: Controller<typeof reportEndpoints.getSheetSettings> = (context) =>
  sheetSettingsService.getSettings(context);

export const updateSheetSettings: Controller<typeof reportEndpoints.updateSheetSettings> = (context, { body }) =>
  sheetSettingsService.updateSettings(context, body);

export const getDashboard: Controller<typeof reportEndpoints.getDashboard> = (context, { query }) =>
  dashboardService.getDashboard(context, query);

export const exportDashboard: Controller<typeof reportEndpoints.exportDashboard> = (context, { body }) =>
  dashboardService.exportDashboard(context, body);
