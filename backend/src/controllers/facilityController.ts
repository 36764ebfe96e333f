import type { facilityEndpoints } from "@nidelle/contracts";
import * as facilityService from "../services/facility/facilityService";
import * as groupService from "../services/facility/groupService";
import * as substitutionService from "../services/facility/substitutionService";
import * as userService from "../services/facility/userService";
import * as accountDeletionService from "../services/privacy/accountDeletionService";
import type { Controllers } from "./controller";

export const facilityController: Controllers<typeof facilityEndpoints> = {
  updateFacility: (context, { body }) => facilityService.updateFacility(context, body),
  listGroups: (context, { query }) => groupService.listGroups(context, query),
  createGroup: (context, { body }) => groupService.createGroup(context, body),
  updateGroup: (context, { params, body }) => groupService.updateGroup(context, params.id, body),
  archiveGroup: (context, { params }) => groupService.archiveGroup(context, params.id),
  listUsers: (context, { query }) => userService.listUsers(context, query),
  inviteUser: (context, { body }) => userService.inviteUser(context, body),
  getUserRecord: (context, { params }) => userService.getUserRecord(context, params.id),
  updateUser: (context, { params, body }) => userService.updateUser(context, params.id, body),
  deleteGuardian: (context, { params }) => accountDeletionService.deleteGuardian(context, params.id),
  resendInvitation: (context, { params }) => userService.resendInvitation(context, params.id),
  deactivateUser: (context, { params }) => userService.deactivateUser(context, params.id),
  reactivateUser: (context, { params }) => userService.reactivateUser(context, params.id),
  createSubstitution: (context, { body }) => substitutionService.createSubstitution(context, body),
  deleteSubstitution: (context, { params }) => substitutionService.deleteSubstitution(context, params.id),
};
