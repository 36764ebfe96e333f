import { Router } from "express";
import * as reportController from "../controllers/reports/reportController";
import { allowRoles } from "../middleware/authentication";

export const reportRouter = Router();

reportRouter.get("/attendance-sheets", allowRoles("manager"), reportController.getSheetOverview);
reportRouter.post("/attendance-sheets", allowRoles("manager"), reportController.generateSheet);
reportRouter.get("/attendance-sheets/pdf", allowRoles("manager"), reportController.downloadSheets);
reportRouter.post("/attendance-sheets/batches", allowRoles("manager"), reportController.startSheetBatch);
reportRouter.get("/attendance-sheets/settings", allowRoles("manager"), reportController.getSheetSettings);
reportRouter.put("/attendance-sheets/settings", allowRoles("manager"), reportController.updateSheetSettings);

reportRouter.get("/dashboard", allowRoles("manager"), reportController.getDashboard);
reportRouter.post("/dashboard/exports", allowRoles("manager"), reportController.exportDashboard);
