import type { childEndpoints } from "@nidelle/contracts";
import * as childContactService from "../services/children/childContactService";
import * as childService from "../services/children/childService";
import * as guardianshipService from "../services/children/guardianshipService";
import * as pickupRestrictionService from "../services/children/pickupRestrictionService";
import type { Controller } from "./controller";

export const listChildren: Controller<typeof childEndpoints.listChildren> = (context, { query }) =>
  childService.listChildren(context, query);

export const createChild: Controller<typeof childEndpoints.createChild> = (context, { body }) =>
  childService.createChild(context, body);

export const getChildRecord: Controller<typeof childEndpoints.getChildRecord> = (context, { params }) =>
  childService.getChildRecord(context, params.id);

export const updateChild: Controller<typeof childEndpoints.updateChild> = (context, { params, body }) =>
  childService.updateChild(context, params.id, body);

export const createGuardianship: Controller<typeof childEndpoints.createGuardianship> = (context, { body }) =>
  guardianshipService.createGuardianship(context, body);

export const inviteGuardian: Controller<typeof childEndpoints.inviteGuardian> = (context, { body }) =>
  guardianshipService.inviteGuardian(context, body);

export const updateGuardianship: Controller<typeof childEndpoints.updateGuardianship> = (context, { params, body }) =>
  guardianshipService.updateGuardianship(context, params.id, body);

export const deleteGuardianship: Controller<typeof childEndpoints.deleteGuardianship> = (context, { params }) =>
  guardianshipService.deleteGuardianship(context, params.id);

export const createContact: Controller<typeof childEndpoints.createContact> = (context, { body }) =>
  childContactService.createContact(context, body);

export const updateContact: Controller<typeof childEndpoints.updateContact> = (context, { params, body }) =>
  childContactService.updateContact(context, params.id, body);

export const deleteContact: Controller<typeof childEndpoints.deleteContact> = (context, { params }) =>
  childContactService.deleteContact(context, params.id);

export const createRestriction: Controller<typeof childEndpoints.createRestriction> = (context, { body }) =>
  pickupRestrictionService.createRestriction(context, body);

export const updateRestriction: Controller<typeof childEndpoints.updateRestriction> = (context, { params, body }) =>
  pickupRestrictionService.updateRestriction(context, params.id, body);

export const deleteRestriction: Controller<typeof childEndpoints.deleteRestriction> = (context, { params }) =>
  pickupRestrictionService.deleteRestriction(context, params.id);
