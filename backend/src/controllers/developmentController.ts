import type { developmentEndpoints } from "@nidelle/contracts";
import * as gridService from "../services/development/gridService";
import * as observationService from "../services/development/observationService";
import * as planItemService from "../services/development/planItemService";
import * as portraitPublicationService from "../services/development/portraitPublicationService";
import * as portraitService from "../services/development/portraitService";
import * as suggestionService from "../services/development/suggestionService";
import type { Controllers } from "./controller";

export const developmentController: Controllers<typeof developmentEndpoints> = {
  listGrids: (context, { query }) => gridService.listGrids(context, query),
  createGrid: (context, { body }) => gridService.createGrid(context, body),
  updateGrid: (context, { params, body }) => gridService.updateGrid(context, params.id, body),
  archiveGrid: (context, { params }) => gridService.archiveGrid(context, params.id),
  listObservations: (context, { query }) => observationService.listObservations(context, query),
  createObservation: (context, { body }) => observationService.createObservation(context, body),
  listLatestObservations: (context) => observationService.listLatestObservations(context),
  listDomainProgress: (context, { query }) => observationService.listDomainProgress(context, query.childId),
  getObservation: (context, { params }) => observationService.getObservation(context, params.id),
  updateObservation: (context, { params, body }) => observationService.updateObservation(context, params.id, body),
  deleteObservation: (context, { params }) => observationService.deleteObservation(context, params.id),
  listPortraits: (context, { query }) => portraitService.listPortraits(context, query),
  createPortrait: (context, { body }) => portraitService.createPortrait(context, body),
  getPortraitProgress: (context, { query }) => portraitService.getPortraitProgress(context, query.date),
  getPortrait: (context, { params }) => portraitService.getPortraitDetails(context, params.id),
  listPortraitPhotoOptions: (context, { params, query }) => portraitService.listPhotoOptions(context, params.id, query),
  updatePortrait: (context, { params, body }) => portraitService.updatePortrait(context, params.id, body),
  deletePortrait: (context, { params }) => portraitService.deletePortrait(context, params.id),
  publishPortrait: (context, { params, body }) => portraitPublicationService.publishPortrait(context, params.id, body),
  withdrawPortrait: (context, { params }) => portraitPublicationService.withdrawPortrait(context, params.id),
  listPlanGroups: (context, { query }) => planItemService.listPlanGroups(context, query),
  getWeekPlan: (context, { query }) => planItemService.getWeekPlan(context, query),
  createPlanItem: (context, { body }) => planItemService.createPlanItem(context, body),
  copyWeekPlan: (context, { body }) => planItemService.copyWeekPlan(context, body),
  updatePlanItem: (context, { params, body }) => planItemService.updatePlanItem(context, params.id, body),
  deletePlanItem: (context, { params }) => planItemService.deletePlanItem(context, params.id),
  getAiAvailability: async (context) => suggestionService.getAiAvailability(context),
  checkNames: (context, { body }) => suggestionService.checkNames(context, body),
  suggestText: (context, { query, body }, { response }) => {
    const abortController = new AbortController();
    response.on("close", () => abortController.abort());
    return suggestionService.suggestText(context, query.mode, body, abortController.signal);
  },
};
