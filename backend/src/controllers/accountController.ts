import type { accountEndpoints } from "@nidelle/contracts";
import { getSession } from "../middleware/requestContext";
import * as authService from "../services/accounts/authService";
import * as emailChangeService from "../services/accounts/emailChangeService";
import * as invitationService from "../services/accounts/invitationService";
import * as sessionService from "../services/accounts/sessionService";
import * as userService from "../services/facility/userService";
import type { Controllers } from "./controller";

export const accountController: Controllers<typeof accountEndpoints> = {
  getIdentity: async ({ actor, facility }) => ({
    user: actor,
    facility,
  }),
  updateOwnUser: (context, { body }) => userService.updateOwnUser(context, body),
  listProfiles: (context, { query }) => sessionService.listProfiles(context, query),
  switchProfile: (context, { body }, { request }) =>
    sessionService.switchProfile(context, getSession(request), body.userId),
  changePassword: (context, { body }, { request }) => authService.changePassword(context, getSession(request), body),
  requestEmailChange: (context, { body }) => emailChangeService.requestEmailChange(context, body),
  confirmEmailChange: (context, { body }) => emailChangeService.confirmEmailChange(context, body),
  revokeSession: (context, _input, { request }) => sessionService.revokeSession(context, getSession(request).id),
  logInUser: (context, { body }) => authService.logInUser(context, body),
  requestPasswordReset: async (context, { body }) => {
    await authService.requestPasswordReset(context, body.email);
    return {};
  },
  confirmPasswordReset: (context, { body }) => authService.confirmPasswordReset(context, body),
  previewInvitation: (context, { body }) => invitationService.previewInvitation(context, body.code),
  acceptInvitation: (context, { body }) => invitationService.acceptInvitation(context, body),
};
