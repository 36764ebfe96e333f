import { medicationEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as medicationController from "../controllers/medicationController";
import { mountEndpoint } from "./mountEndpoint";

export const medicationRouter = Router();

mountEndpoint(medicationRouter, medicationEndpoints.listMedications, medicationController.listMedications);
mountEndpoint(medicationRouter, medicationEndpoints.createMedication, medicationController.createMedication);
mountEndpoint(medicationRouter, medicationEndpoints.getMedication, medicationController.getMedication);
mountEndpoint(medicationRouter, medicationEndpoints.updateMedication, medicationController.updateMedication);
mountEndpoint(medicationRouter, medicationEndpoints.stopMedication, medicationController.stopMedication);
mountEndpoint(medicationRouter, medicationEndpoints.listDoses, medicationController.listDoses);
mountEndpoint(medicationRouter, medicationEndpoints.createDose, medicationController.createDose);
mountEndpoint(medicationRouter, medicationEndpoints.cancelDose, medicationController.cancelDose);
mountEndpoint(medicationRouter, medicationEndpoints.createDoseRegister, medicationController.createDoseRegister);
