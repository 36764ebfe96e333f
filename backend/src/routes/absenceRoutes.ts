import { absenceEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as absenceController from "../controllers/absenceController";
import { mountEndpoint } from "./mountEndpoint";

export const absenceRouter = Router();

mountEndpoint(absenceRouter, absenceEndpoints.listAbsences, absenceController.listAbsences);
mountEndpoint(absenceRouter, absenceEndpoints.createAbsence, absenceController.createAbsence);
mountEndpoint(absenceRouter, absenceEndpoints.createAbsenceBatch, absenceController.createAbsenceBatch);
mountEndpoint(absenceRouter, absenceEndpoints.getAbsence, absenceController.getAbsence);
mountEndpoint(absenceRouter, absenceEndpoints.updateAbsence, absenceController.updateAbsence);
mountEndpoint(absenceRouter, absenceEndpoints.listClosures, absenceController.listClosures);
mountEndpoint(absenceRouter, absenceEndpoints.createClosure, absenceController.createClosure);
mountEndpoint(absenceRouter, absenceEndpoints.listHolidaySuggestions, absenceController.listHolidaySuggestions);
mountEndpoint(absenceRouter, absenceEndpoints.createClosureBatch, absenceController.createClosureBatch);
mountEndpoint(absenceRouter, absenceEndpoints.updateClosure, absenceController.updateClosure);
mountEndpoint(absenceRouter, absenceEndpoints.deleteClosure, absenceController.deleteClosure);
