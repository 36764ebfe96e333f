import type { accountEndpoints } from "@nidelle/contracts";
import { getClientDevice } from "../middleware/clientDevice";
import { getSession } from "../middleware/requestContext";
import * as authService from "../services/accounts/authService";
import * as deviceSessionService from "../services/accounts/deviceSessionService";
import * as emailChangeService from "../services/accounts/emailChangeService";
import * as invitationService from "../services/accounts/invitationService";
import * as sessionService from "../services/accounts/sessionService";
import * as totpSetupService from "../services/accounts/totpSetupService";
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
  logInUser: (context, { body }, { request }) => authService.logInUser(context, body, getClientDevice(request, body)),
  requestPasswordReset: async (context, { body }) => {
    await authService.requestPasswordReset(context, body.email);
    return {};
  },
  confirmPasswordReset: (context, { body }, { request }) =>
    authService.confirmPasswordReset(context, body, getClientDevice(request, body)),
  previewInvitation: (context, { body }) => invitationService.previewInvitation(context, body.code),
  acceptInvitation: (context, { body }, { request }) =>
    invitationService.acceptInvitation(context, body, getClientDevice(request, body)),
  getTotpStatus: (context) => totpSetupService.getStatus(context),
  startTotpSetup: (context, { body }, { request }) =>
    totpSetupService.startSetup(context, getSession(request).id, body),
  confirmTotpSetup: (context, { body }, { request }) =>
    totpSetupService.confirmSetup(context, getSession(request).id, body.code),
  renewRecoveryCodes: (context, { body }) => totpSetupService.renewRecoveryCodes(context, body),
  disableTotp: (context, { body }) => totpSetupService.disableTotp(context, body),
  listOwnSessions: (context, { query }, { request }) =>
    deviceSessionService.listOwnSessions(context, getSession(request).id, query),
  revokeOtherSessions: (context, _input, { request }) =>
    deviceSessionService.revokeOtherSessions(context, getSession(request).id),
  revokeOwnSession: (context, { params }) => deviceSessionService.revokeOwnSession(context, params.id),
  revokeStaffSessions: (context, { params }, { request }) =>
    deviceSessionService.revokeStaffSessions(context, getSession(request).id, params.id),
};
