import type { facilityEndpoints } from "@nidelle/contracts";
import * as facilityService from "../services/facility/facilityService";
import * as groupService from "../services/facility/groupService";
import * as substitutionService from "../services/facility/substitutionService";
import * as userService from "../services/facility/userService";
import type { Controller } from "./controller";

export const updateFacility: Controller<typeof facilityEndpoints.updateFacility> = (context, { body }) =>
  facilityService.updateFacility(context, body);

export const listGroups: Controller<typeof facilityEndpoints.listGroups> = (context, { query }) =>
  groupService.listGroups(context, query);

export const createGroup: Controller<typeof facilityEndpoints.createGroup> = (context, { body }) =>
  groupService.createGroup(context, body);

export const updateGroup: Controller<typeof facilityEndpoints.updateGroup> = (context, { params, body }) =>
  groupService.updateGroup(context, params.id, body);

export const archiveGroup: Controller<typeof facilityEndpoints.archiveGroup> = (context, { params }) =>
  groupService.archiveGroup(context, params.id);

export const listUsers: Controller<typeof facilityEndpoints.listUsers> = (context, { query }) =>
  userService.listUsers(context, query);

export const inviteUser: Controller<typeof facilityEndpoints.inviteUser> = (context, { body }) =>
  userService.inviteUser(context, body);

export const getUserRecord: Controller<typeof facilityEndpoints.getUserRecord> = (context, { params }) =>
  userService.getUserRecord(context, params.id);

export const updateUser: Controller<typeof facilityEndpoints.updateUser> = (context, { params, body }) =>
  userService.updateUser(context, params.id, body);

export const resendInvitation: Controller<typeof facilityEndpoints.resendInvitation> = (context, { params }) =>
  userService.resendInvitation(context, params.id);

export const deactivateUser: Controller<typeof facilityEndpoints.deactivateUser> = (context, { params }) =>
  userService.deactivateUser(context, params.id);

export const reactivateUser: Controller<typeof facilityEndpoints.reactivateUser> = (context, { params }) =>
  userService.reactivateUser(context, params.id);

export const createSubstitution: Controller<typeof facilityEndpoints.createSubstitution> = (context, { body }) =>
  substitutionService.createSubstitution(context, body);

export const deleteSubstitution: Controller<typeof facilityEndpoints.deleteSubstitution> = (context, { params }) =>
  substitutionService.deleteSubstitution(context, params.id);
