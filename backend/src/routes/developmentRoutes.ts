import { developmentEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as developmentController from "../controllers/developmentController";
import { mountEndpoint } from "./mountEndpoint";

export const developmentRouter = Router();

mountEndpoint(developmentRouter, developmentEndpoints.listGrids, developmentController.listGrids);
mountEndpoint(developmentRouter, developmentEndpoints.createGrid, developmentController.createGrid);
mountEndpoint(developmentRouter, developmentEndpoints.updateGrid, developmentController.updateGrid);
mountEndpoint(developmentRouter, developmentEndpoints.archiveGrid, developmentController.archiveGrid);
mountEndpoint(developmentRouter, developmentEndpoints.listObservations, developmentController.listObservations);
mountEndpoint(developmentRouter, developmentEndpoints.createObservation, developmentController.createObservation);
mountEndpoint(
  developmentRouter,
  developmentEndpoints.listLatestObservations,
  developmentController.listLatestObservations,
);
mountEndpoint(developmentRouter, developmentEndpoints.listDomainProgress, developmentController.listDomainProgress);
mountEndpoint(developmentRouter, developmentEndpoints.getObservation, developmentController.getObservation);
mountEndpoint(developmentRouter, developmentEndpoints.updateObservation, developmentController.updateObservation);
mountEndpoint(developmentRouter, developmentEndpoints.deleteObservation, developmentController.deleteObservation);
mountEndpoint(developmentRouter, developmentEndpoints.listPortraits, developmentController.listPortraits);
mountEndpoint(developmentRouter, developmentEndpoints.createPortrait, developmentController.createPortrait);
mountEndpoint(developmentRouter, developmentEndpoints.getPortraitProgress, developmentController.getPortraitProgress);
mountEndpoint(developmentRouter, developmentEndpoints.getPortrait, developmentController.getPortrait);
mountEndpoint(developmentRouter, developmentEndpoints.updatePortrait, developmentController.updatePortrait);
mountEndpoint(developmentRouter, developmentEndpoints.deletePortrait, developmentController.deletePortrait);
mountEndpoint(developmentRouter, developmentEndpoints.publishPortrait, developmentController.publishPortrait);
mountEndpoint(developmentRouter, developmentEndpoints.withdrawPortrait, developmentController.withdrawPortrait);
mountEndpoint(developmentRouter, developmentEndpoints.listPlanGroups, developmentController.listPlanGroups);
mountEndpoint(developmentRouter, developmentEndpoints.getWeekPlan, developmentController.getWeekPlan);
mountEndpoint(developmentRouter, developmentEndpoints.createPlanItem, developmentController.createPlanItem);
mountEndpoint(developmentRouter, developmentEndpoints.copyWeekPlan, developmentController.copyWeekPlan);
mountEndpoint(developmentRouter, developmentEndpoints.updatePlanItem, developmentController.updatePlanItem);
mountEndpoint(developmentRouter, developmentEndpoints.deletePlanItem, developmentController.deletePlanItem);
mountEndpoint(developmentRouter, developmentEndpoints.getAiAvailability, developmentController.getAiAvailability);
mountEndpoint(developmentRouter, developmentEndpoints.suggestText, developmentController.suggestText, {
  hasTransaction: false,
});
