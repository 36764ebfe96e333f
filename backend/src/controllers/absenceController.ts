import type { absenceEndpoints } from "@nidelle/contracts";
import * as absenceService from "../services/absences/absenceService";
import * as closureService from "../services/absences/closureService";
import type { Controllers } from "./controller";

export const absenceController: Controllers<typeof absenceEndpoints> = {
  listAbsences: (context, { query }) => absenceService.listAbsences(context, query),
  createAbsence: (context, { body }) => absenceService.createAbsence(context, body),
  createAbsenceBatch: (context, { body }) => absenceService.createAbsenceBatch(context, body),
  approveAbsences: (context, { body }) => absenceService.approveAbsences(context, body),
  getAbsence: (context, { params }) => absenceService.getAbsence(context, params.id),
  updateAbsence: (context, { params, body }) => absenceService.updateAbsence(context, params.id, body),
  listClosures: (context, { query }) => closureService.listClosures(context, query),
  createClosure: (context, { body }) => closureService.createClosure(context, body),
  listHolidaySuggestions: (context) => closureService.listHolidaySuggestions(context),
  createClosureBatch: (context, { body }) => closureService.createClosureBatch(context, body),
  updateClosure: (context, { params, body }) => closureService.updateClosure(context, params.id, body),
  deleteClosure: (context, { params }) => closureService.deleteClosure(context, params.id),
};
