import { ROLES, STAFF_ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as gridController from "../controllers/development/gridController";
import * as observationController from "../controllers/development/observationController";
import * as planItemController from "../controllers/development/planItemController";
import * as portraitController from "../controllers/development/portraitController";
import * as suggestionController from "../controllers/development/suggestionController";
import { allowRoles } from "../middleware/authentication";

export const developmentRouter = Router();

developmentRouter.get("/grids", allowRoles(...STAFF_ROLES), gridController.listGrids);
developmentRouter.post("/grids", allowRoles("manager"), gridController.createGrid);
developmentRouter.put("/grids/:id", allowRoles("manager"), gridController.updateGrid);
developmentRouter.delete("/grids/:id", allowRoles("manager"), gridController.archiveGrid);

developmentRouter.get("/observations", allowRoles(...STAFF_ROLES), observationController.listObservations);
developmentRouter.post("/observations", allowRoles(...STAFF_ROLES), observationController.createObservation);
developmentRouter.get("/observations/latest", allowRoles(...STAFF_ROLES), observationController.listLatestObservations);
developmentRouter.get("/observations/progress", allowRoles(...STAFF_ROLES), observationController.listDomainProgress);
developmentRouter.get("/observations/:id", allowRoles(...STAFF_ROLES), observationController.getObservation);
developmentRouter.patch("/observations/:id", allowRoles(...STAFF_ROLES), observationController.updateObservation);
developmentRouter.delete("/observations/:id", allowRoles(...STAFF_ROLES), observationController.deleteObservation);

developmentRouter.get("/portraits", allowRoles(...ROLES), portraitController.listPortraits);
developmentRouter.post("/portraits", allowRoles(...STAFF_ROLES), portraitController.createPortrait);
developmentRouter.get("/portraits/progress", allowRoles(...STAFF_ROLES), portraitController.getPortraitProgress);
developmentRouter.get("/portraits/:id", allowRoles(...ROLES), portraitController.getPortrait);
developmentRouter.patch("/portraits/:id", allowRoles(...STAFF_ROLES), portraitController.updatePortrait);
developmentRouter.delete("/portraits/:id", allowRoles(...STAFF_ROLES), portraitController.deletePortrait);
developmentRouter.post("/portraits/:id/publish", allowRoles(...STAFF_ROLES), portraitController.publishPortrait);
developmentRouter.post("/portraits/:id/withdraw", allowRoles(...STAFF_ROLES), portraitController.withdrawPortrait);

developmentRouter.get("/plan-items/groups", allowRoles(...ROLES), planItemController.listPlanGroups);
developmentRouter.get("/plan-items/week", allowRoles(...ROLES), planItemController.getWeekPlan);
developmentRouter.post("/plan-items", allowRoles(...STAFF_ROLES), planItemController.createPlanItem);
developmentRouter.post("/plan-items/copy-week", allowRoles(...STAFF_ROLES), planItemController.copyWeekPlan);
developmentRouter.patch("/plan-items/:id", allowRoles(...STAFF_ROLES), planItemController.updatePlanItem);
developmentRouter.delete("/plan-items/:id", allowRoles(...STAFF_ROLES), planItemController.deletePlanItem);

developmentRouter.get("/ai/status", allowRoles(...STAFF_ROLES), suggestionController.getAiAvailability);
developmentRouter.post("/ai/suggest", allowRoles(...STAFF_ROLES), suggestionController.suggestText);
