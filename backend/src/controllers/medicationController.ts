import type { medicationEndpoints } from "@nidelle/contracts";
import * as registerService from "../services/medications/doseRegisterService";
import * as doseService from "../services/medications/medicationDoseService";
import * as medicationService from "../services/medications/medicationService";
import type { Controllers } from "./controller";
import { runDocumentWrite } from "./documentWrite";

export const medicationController: Controllers<typeof medicationEndpoints> = {
  listMedications: (context, { query }) => medicationService.listMedications(context, query),
  createMedication: (context, { body }) => medicationService.createMedication(context, body),
  getMedication: (context, { params }) => medicationService.getMedication(context, params.id),
  updateMedication: (context, { params, body }) => medicationService.updateMedication(context, params.id, body),
  stopMedication: (context, { params }) => medicationService.stopMedication(context, params.id),
  listDoses: (context, { query }) => doseService.listDoses(context, query),
  createDose: (context, { body }) => doseService.createDose(context, body),
  cancelDose: (context, { params, body }) => doseService.cancelDose(context, params.id, body),
  createDoseRegister: (_context, { body }, { request }) =>
    runDocumentWrite(request, (context) => registerService.createDoseRegister(context, body)),
};
