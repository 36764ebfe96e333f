import { Router } from "express";
import * as groupChangeController from "../controllers/imports/groupChangeController";
import * as rosterImportController from "../controllers/imports/rosterImportController";
import { allowRoles } from "../middleware/authentication";

export const importRouter = Router();

importRouter.post("/children/import", allowRoles("manager"), rosterImportController.importRoster);
importRouter.get("/pending-invitations", allowRoles("manager"), rosterImportController.listUninvitedGuardians);
importRouter.post("/pending-invitations/send", allowRoles("manager"), rosterImportController.sendPendingInvitations);

importRouter.get("/group-changes", allowRoles("manager"), groupChangeController.listPlannedChanges);
importRouter.post("/group-changes", allowRoles("manager"), groupChangeController.changeGroups);
