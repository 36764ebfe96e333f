import { reportEndpoints } from "@nidelle/contracts";
import * as attendanceSheetService from "../services/reports/attendanceSheetService";
import * as dashboardService from "../services/reports/dashboardService";
import * as sheetBatchService from "../services/reports/sheetBatchService";
import * as sheetOverviewService from "../services/reports/sheetOverviewService";
import * as sheetSettingsService from "../services/reports/sheetSettingsService";
import type { Controllers } from "./controller";
import { runDocumentWrite } from "../middleware/documentWrite";

export const reportController: Controllers<typeof reportEndpoints> = {
  getSheetOverview: (context, { query }) => sheetOverviewService.getOverview(context, query),
  generateSheet: (_context, { body }, { request }) =>
    runDocumentWrite(request, (context) => attendanceSheetService.generateSheet(context, body)),
  downloadSheets: async (context, { query: period }, { response }) => {
    const bytes = await sheetOverviewService.mergeSheets(context, period);
    response.attachment(`attendance-sheets-${period.from}-${period.to}.pdf`).send(bytes);
  },
  exportAttendance: async (context, { query }, { response }) => {
    const bytes = await sheetOverviewService.exportAttendance(context, query);
    response.attachment(`attendance-${query.from}-${query.to}.${query.format}`).send(bytes);
  },
  startSheetBatch: (context, { body }) => sheetBatchService.startBatch(context, body),
  getSheetSettings: (context) => sheetSettingsService.getSettings(context),
  updateSheetSettings: (context, { body }) => sheetSettingsService.updateSettings(context, body),
  getDashboard: (context, { query }) => dashboardService.getDashboard(context, query),
  exportDashboard: (_context, { body }, { request }) =>
    runDocumentWrite(request, (context) => dashboardService.exportDashboard(context, body)),
};
