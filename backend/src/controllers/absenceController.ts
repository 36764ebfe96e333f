import type { absenceEndpoints } from "@nidelle/contracts";
import * as absenceService from "../services/absences/absenceService";
import * as closureService from "../services/absences/closureService";
import type { Controller } from "./controller";

export const listAbsences: Controller<typeof absenceEndpoints.listAbsences> = (context, { query }) =>
  absenceService.listAbsences(context, query);

export const createAbsence: Controller<typeof absenceEndpoints.createAbsence> = (context, { body }) =>
  absenceService.createAbsence(context, body);

export const createAbsenceBatch: Controller<typeof absenceEndpoints.createAbsenceBatch> = (context, { body }) =>
  absenceService.createAbsenceBatch(context, body);

export const getAbsence: Controller<typeof absenceEndpoints.getAbsence> = (context, { params }) =>
  absenceService.getAbsence(context, params.id);

export const updateAbsence: Controller<typeof absenceEndpoints.updateAbsence> = (context, { params, body }) =>
  absenceService.updateAbsence(context, params.id, body);

export const listClosures: Controller<typeof absenceEndpoints.listClosures> = (context, { query }) =>
  closureService.listClosures(context, query);

export const createClosure: Controller<typeof absenceEndpoints.createClosure> = (context, { body }) =>
  closureService.createClosure(context, body);

export const listHolidaySuggestions: Controller<typeof absenceEndpoints.listHolidaySuggestions> = (context) =>
  closureService.listHolidaySuggestions(context);

export const createClosureBatch: Controller<typeof absenceEndpoints.createClosureBatch> = (context, { body }) =>
  closureService.createClosureBatch(context, body);

export const updateClosure: Controller<typeof absenceEndpoints.updateClosure> = (context, { params, body }) =>
  closureService.updateClosure(context, params.id, body);

export const deleteClosure: Controller<typeof absenceEndpoints.deleteClosure> = (context, { params }) =>
  closureService.deleteClosure(context, params.id);
