import { ROLES, STAFF_ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as medicationController from "../controllers/medications/medicationController";
import * as medicationDoseController from "../controllers/medications/medicationDoseController";
import { allowRoles } from "../middleware/authentication";

export const medicationRouter = Router();

medicationRouter.get("/medications", allowRoles(...ROLES), medicationController.listMedications);
medicationRouter.post("/medications", allowRoles("guardian", "manager"), medicationController.createMedication);
medicationRouter.get("/medications/:id", allowRoles(...ROLES), medicationController.getMedication);
medicationRouter.put("/medications/:id", allowRoles("guardian", "manager"), medicationController.updateMedication);
medicationRouter.post("/medications/:id/stop", allowRoles("guardian", "manager"), medicationController.stopMedication);

medicationRouter.get("/medication-doses", allowRoles(...ROLES), medicationDoseController.listDoses);
medicationRouter.post("/medication-doses", allowRoles(...STAFF_ROLES), medicationDoseController.createDose);
medicationRouter.post("/medication-doses/:id/cancel", allowRoles(...STAFF_ROLES), medicationDoseController.cancelDose);
medicationRouter.post("/dose-registers", allowRoles(...ROLES), medicationDoseController.createDoseRegister);
