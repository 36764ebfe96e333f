import { importEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as importController from "../controllers/importController";
import { mountEndpoint, mountHandler } from "./mountEndpoint";

export const importRouter = Router();

mountHandler(importRouter, importEndpoints.importRoster, importController.importRoster);
mountEndpoint(importRouter, importEndpoints.listUninvitedGuardians, importController.listUninvitedGuardians);
mountEndpoint(importRouter, importEndpoints.sendPendingInvitations, importController.sendPendingInvitations);
mountEndpoint(importRouter, importEndpoints.listPlannedChanges, importController.listPlannedChanges);
mountEndpoint(importRouter, importEndpoints.changeGroups, importController.changeGroups);
