import type { medicationEndpoints } from "@nidelle/contracts";
import * as registerService from "../services/medications/doseRegisterService";
import * as illnessService from "../services/medications/illnessReportService";
import * as doseService from "../services/medications/medicationDoseService";
import * as giverService from "../services/medications/medicationGiverService";
import * as medicationService from "../services/medications/medicationService";
import * as missedDoseService from "../services/medications/missedDoseService";
import type { Controllers } from "./controller";
import { runDocumentWrite } from "../middleware/documentWrite";

export const medicationController: Controllers<typeof medicationEndpoints> = {
  listMedications: (context, { query }) => medicationService.listMedications(context, query),
  createMedication: (context, { body }) => medicationService.createMedication(context, body),
  getMedication: (context, { params }) => medicationService.getMedication(context, params.id),
  updateMedication: (context, { params, body }) => medicationService.updateMedication(context, params.id, body),
  stopMedication: (context, { params }) => medicationService.stopMedication(context, params.id),
  confirmWeight: (context, { params, body }) => medicationService.confirmWeight(context, params.id, body.weightKg),
  releaseMedicationHolds: (context, { params, body }) =>
    medicationService.overrideHolds(context, params.id, body.reason),
  listDoses: (context, { query }) => doseService.listDoses(context, query),
  createDose: (context, { body }) => doseService.createDose(context, body),
  createHomeDose: (context, { body }) => doseService.createHomeDose(context, body),
  createMissedDose: (context, { body }) => missedDoseService.createMissedDose(context, body),
  cancelDose: (context, { params, body }) => doseService.cancelDose(context, params.id, body),
  createDoseRegister: (_context, { body }, { request }) =>
    runDocumentWrite(request, (context) => registerService.createDoseRegister(context, body)),
  listMedicationGivers: (context, { query }) => giverService.listGivers(context, query),
  updateMedicationDesignation: (context, { params, body }) =>
    giverService.updateDesignation(context, params.id, body.isDesignated),
  getGiverSignature: (context) => giverService.getSignature(context),
  updateGiverSignature: (context, { body }) => giverService.updateSignature(context, body),
  listIllnessReports: (context, { query }) => illnessService.listReports(context, query),
  createIllnessReport: (context, { body }) => illnessService.createReport(context, body),
  getIllnessReport: (context, { params }) => illnessService.getReport(context, params.id),
  updateIllnessReport: (context, { params, body }) => illnessService.updateReport(context, params.id, body),
  deleteIllnessReport: (context, { params }) => illnessService.deleteReport(context, params.id),
};
