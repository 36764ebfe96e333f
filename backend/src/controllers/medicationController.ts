import type { medicationEndpoints } from "@nidelle/contracts";
import * as registerService from "../services/medications/doseRegisterService";
import * as doseService from "../services/medications/medicationDoseService";
import * as medicationService from "../services/medications/medicationService";
import type { Controller } from "./controller";

export const listMedications: Controller<typeof medicationEndpoints.listMedications> = (context, { query }) =>
  medicationService.listMedications(context, query);

export const createMedication: Controller<typeof medicationEndpoints.createMedication> = (context, { body }) =>
  medicationService.createMedication(context, body);

export const getMedication: Controller<typeof medicationEndpoints.getMedication> = (context, { params }) =>
  medicationService.getMedication(context, params.id);

export const updateMedication: Controller<typeof medicationEndpoints.updateMedication> = (context, { params, body }) =>
  medicationService.updateMedication(context, params.id, body);

export const stopMedication: Controller<typeof medicationEndpoints.stopMedication> = (context, { params }) =>
  medicationService.stopMedication(context, params.id);

export const listDoses: Controller<typeof medicationEndpoints.listDoses> = (context, { query }) =>
  doseService.listDoses(context, query);

export const createDose: Controller<typeof medicationEndpoints.createDose> = (context, { body }) =>
  doseService.createDose(context, body);

export const cancelDose: Controller<typeof medicationEndpoints.cancelDose> = (context, { params, body }) =>
  doseService.cancelDose(context, params.id, body);

export const createDoseRegister: Controller<typeof medicationEndpoints.createDoseRegister> = (context, { body }) =>
  registerService.createDoseRegister(context, body);
