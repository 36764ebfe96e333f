import type { developmentEndpoints } from "@nidelle/contracts";
import * as gridService from "../services/development/gridService";
import * as observationService from "../services/development/observationService";
import * as planItemService from "../services/development/planItemService";
import * as portraitPublicationService from "../services/development/portraitPublicationService";
import * as portraitService from "../services/development/portraitService";
import * as suggestionService from "../services/development/suggestionService";
import type { Controller } from "./controller";

export const listGrids: Controller<typeof developmentEndpoints.listGrids> = (context, { query }) =>
  gridService.listGrids(context, query);

export const createGrid: Controller<typeof developmentEndpoints.createGrid> = (context, { body }) =>
  gridService.createGrid(context, body);

export const updateGrid: Controller<typeof developmentEndpoints.updateGrid> = (context, { params, body }) =>
  gridService.updateGrid(context, params.id, body);

export const archiveGrid: Controller<typeof developmentEndpoints.archiveGrid> = (context, { params }) =>
  gridService.archiveGrid(context, params.id);

export const listObservations: Controller<typeof developmentEndpoints.listObservations> = (context, { query }) =>
  observationService.listObservations(context, query);

export const createObservation: Controller<typeof developmentEndpoints.createObservation> = (context, { body }) =>
  observationService.createObservation(context, body);

export const listLatestObservations: Controller<typeof developmentEndpoints.listLatestObservations> = (context) =>
  observationService.listLatestObservations(context);

export const listDomainProgress: Controller<typeof developmentEndpoints.listDomainProgress> = (context, { query }) =>
  observationService.listDomainProgress(context, query.childId);

export const getObservation: Controller<typeof developmentEndpoints.getObservation> = (context, { params }) =>
  observationService.getObservation(context, params.id);

export const updateObservation: Controller<typeof developmentEndpoints.updateObservation> = (
  context,
  { params, body },
) => observationService.updateObservation(context, params.id, body);

export const deleteObservation: Controller<typeof developmentEndpoints.deleteObservation> = (context, { params }) =>
  observationService.deleteObservation(context, params.id);

export const listPortraits: Controller<typeof developmentEndpoints.listPortraits> = (context, { query }) =>
  portraitService.listPortraits(context, query);

export const createPortrait: Controller<typeof developmentEndpoints.createPortrait> = (context, { body }) =>
  portraitService.createPortrait(context, body);

export const getPortraitProgress: Controller<typeof developmentEndpoints.getPortraitProgress> = (context, { query }) =>
  portraitService.getPortraitProgress(context, query.date);

export const getPortrait: Controller<typeof developmentEndpoints.getPortrait> = (context, { params }) =>
  portraitService.getPortrait(context, params.id);

export const updatePortrait: Controller<typeof developmentEndpoints.updatePortrait> = (context, { params, body }) =>
  portraitService.updatePortrait(context, params.id, body);

export const deletePortrait: Controller<typeof developmentEndpoints.deletePortrait> = (context, { params }) =>
  portraitService.deletePortrait(context, params.id);

export const publishPortrait: Controller<typeof developmentEndpoints.publishPortrait> = (context, { params, body }) =>
  portraitPublicationService.publishPortrait(context, params.id, body);

export const withdrawPortrait: Controller<typeof developmentEndpoints.withdrawPortrait> = (context, { params }) =>
  portraitPublicationService.withdrawPortrait(context, params.id);

export const listPlanGroups: Controller<typeof developmentEndpoints.listPlanGroups> = (context, { query }) =>
  planItemService.listPlanGroups(context, query);

export const getWeekPlan: Controller<typeof developmentEndpoints.getWeekPlan> = (context, { query }) =>
  planItemService.getWeekPlan(context, query);

export const createPlanItem: Controller<typeof developmentEndpoints.createPlanItem> = (context, { body }) =>
  planItemService.createPlanItem(context, body);

export const copyWeekPlan: Controller<typeof developmentEndpoints.copyWeekPlan> = (context, { body }) =>
  planItemService.copyWeekPlan(context, body);

export const updatePlanItem: Controller<typeof developmentEndpoints.updatePlanItem> = (context, { params, body }) =>
  planItemService.updatePlanItem(context, params.id, body);

export const deletePlanItem: Controller<typeof developmentEndpoints.deletePlanItem> = (context, { params }) =>
  planItemService.deletePlanItem(context, params.id);

export const getAiAvailability: Controller<typeof developmentEndpoints.getAiAvailability> = async (context) =>
  suggestionService.getAiAvailability(context);

export const suggestText: Controller<typeof developmentEndpoints.suggestText> = (
  context,
  { query, body },
  { response },
) => {
  const abortController = new AbortController();
  response.on("close", () => abortController.abort());
  return suggestionService.suggestText(context, query.mode, body, abortController.signal);
};
