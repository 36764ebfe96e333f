import type { childEndpoints } from "@nidelle/contracts";
import * as childContactService from "../services/children/childContactService";
import * as childMergeService from "../services/children/childMergeService";
import * as childService from "../services/children/childService";
import * as departureService from "../services/children/departureService";
import * as guardianshipService from "../services/children/guardianshipService";
import * as mergePreviewService from "../services/children/mergePreviewService";
import * as pickupRestrictionService from "../services/children/pickupRestrictionService";
import * as plannedChangeService from "../services/children/plannedChangeService";
import * as erasureService from "../services/privacy/erasureService";
import type { Controllers } from "./controller";

export const childController: Controllers<typeof childEndpoints> = {
  listChildren: (context, { query }) => childService.listChildren(context, query),
  createChild: (context, { body }) => childService.createChild(context, body),
  getChildRecord: (context, { params }) => childService.getChildRecord(context, params.id),
  updateChild: (context, { params, body }) => childService.updateChild(context, params.id, body),
  deleteChild: (context, { params }) => erasureService.deleteChildWithoutHistory(context, params.id),
  previewLastDay: (context, { params, query }) =>
    departureService.previewLastDay(context, params.id, query.endDate ?? null),
  updatePlannedChange: (context, { params, body }) => plannedChangeService.updatePlannedChange(context, params, body),
  cancelPlannedChange: (context, { params }) => plannedChangeService.cancelPlannedChange(context, params),
  previewMerge: (context, { params, query }) =>
    mergePreviewService.previewMerge(context, params.id, query.duplicateChildId),
  mergeChildren: (context, { params, body }) => childMergeService.mergeChildren(context, params.id, body),
  createGuardianship: (context, { body }) => guardianshipService.createGuardianship(context, body),
  inviteGuardian: (context, { body }) => guardianshipService.inviteGuardian(context, body),
  updateGuardianship: (context, { params, body }) => guardianshipService.updateGuardianship(context, params.id, body),
  deleteGuardianship: (context, { params }) => guardianshipService.deleteGuardianship(context, params.id),
  createContact: (context, { body }) => childContactService.createContact(context, body),
  updateContact: (context, { params, body }) => childContactService.updateContact(context, params.id, body),
  deleteContact: (context, { params }) => childContactService.deleteContact(context, params.id),
  createRestriction: (context, { body }) => pickupRestrictionService.createRestriction(context, body),
  updateRestriction: (context, { params, body }) =>
    pickupRestrictionService.updateRestriction(context, params.id, body),
  deleteRestriction: (context, { params }) => pickupRestrictionService.deleteRestriction(context, params.id),
};
