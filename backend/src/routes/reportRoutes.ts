import { reportEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as reportController from "../controllers/reportController";
import { mountEndpoint, mountHandler } from "./mountEndpoint";

export const reportRouter = Router();

mountEndpoint(reportRouter, reportEndpoints.getSheetOverview, reportController.getSheetOverview);
mountEndpoint(reportRouter, reportEndpoints.generateSheet, reportController.generateSheet);
mountHandler(reportRouter, reportEndpoints.downloadSheets, reportController.downloadSheets);
mountEndpoint(reportRouter, reportEndpoints.startSheetBatch, reportController.startSheetBatch);
mountEndpoint(reportRouter, reportEndpoints.getSheetSettings, reportController.getSheetSettings);
mountEndpoint(reportRouter, reportEndpoints.updateSheetSettings, reportController.updateSheetSettings);
mountEndpoint(reportRouter, reportEndpoints.getDashboard, reportController.getDashboard);
mountEndpoint(reportRouter, reportEndpoints.exportDashboard, reportController.exportDashboard);
