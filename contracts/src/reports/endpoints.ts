import { documentSchema } from "../documents/documents";
import type { Endpoint } from "../endpoint";
import {
  generateSheetSchema,
  sheetBatchSchema,
  sheetOverviewSchema,
  sheetPeriodSchema,
  sheetSettingsSchema,
  startSheetBatchSchema,
  updateSheetSettingsSchema,
} from "./attendanceSheets";
import { dashboardQuerySchema, dashboardSchema } from "./dashboard";

export const reportEndpoints = {
  getSheetOverview: {
    method: "GET",
    path: "/attendance-sheets",
    roles: ["manager"],
    query: sheetPeriodSchema,
    response: sheetOverviewSchema,
    resource: "attendanceSheets",
    dependsOn: ["documents", "attendance", "conflicts", "children"],
  },
  generateSheet: {
    method: "POST",
    path: "/attendance-sheets",
    roles: ["manager"],
    body: generateSheetSchema,
    response: documentSchema,
    status: 201,
    resource: "documents",
  },
  downloadSheets: {
    method: "GET",
    path: "/attendance-sheets/pdf",
    roles: ["manager"],
    query: sheetPeriodSchema,
    downloadType: "application/pdf",
    resource: "attendanceSheets",
  },
  startSheetBatch: {
    method: "POST",
    path: "/attendance-sheets/batches",
    roles: ["manager"],
    body: startSheetBatchSchema,
    response: sheetBatchSchema,
    status: 202,
    resource: "attendanceSheets",
  },
  getSheetSettings: {
    method: "GET",
    path: "/attendance-sheets/settings",
    roles: ["manager"],
    response: sheetSettingsSchema,
    resource: "attendanceSheets",
  },
  updateSheetSettings: {
    method: "PUT",
    path: "/attendance-sheets/settings",
    roles: ["manager"],
    body: updateSheetSettingsSchema,
    response: sheetSettingsSchema,
    resource: "attendanceSheets",
  },
  getDashboard: {
    method: "GET",
    path: "/dashboard",
    roles: ["manager"],
    query: dashboardQuerySchema,
    response: dashboardSchema,
    resource: "dashboard",
    dependsOn: ["closures", "groups"],
  },
  exportDashboard: {
    method: "POST",
    path: "/dashboard/exports",
    roles: ["manager"],
    body: dashboardQuerySchema,
    response: documentSchema,
    status: 201,
    resource: "documents",
  },
} as const satisfies Record<string, Endpoint>;
