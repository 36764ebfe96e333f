import type { accountEndpoints } from "@nidelle/contracts";
import { getSession } from "../middleware/requestContext";
import * as authService from "../services/accounts/authService";
import * as invitationService from "../services/accounts/invitationService";
import * as sessionService from "../services/accounts/sessionService";
import * as userService from "../services/facility/userService";
import type { Controller, PublicController } from "./controller";

export const getIdentity: Controller<typeof accountEndpoints.getIdentity> = async ({ actor, facility }) => ({
  user: actor,
  facility,
});

export const updateOwnUser: Controller<typeof accountEndpoints.updateOwnUser> = (context, { body }) =>
  userService.updateOwnUser(context, body);

export const listProfiles: Controller<typeof accountEndpoints.listProfiles> = (context, { query }) =>
  sessionService.listProfiles(context, query);

export const switchProfile: Controller<typeof accountEndpoints.switchProfile> = (context, { body }, { request }) =>
  sessionService.switchProfile(context, getSession(request), body.userId);

export const changePassword: Controller<typeof accountEndpoints.changePassword> = (context, { body }, { request }) =>
  authService.changePassword(context, getSession(request), body);

export const revokeSession: Controller<typeof accountEndpoints.revokeSession> = (context, _input, { request }) =>
  sessionService.revokeSession(context, getSession(request).id);

export const logInUser: PublicController<typeof accountEndpoints.logInUser> = (context, { body }) =>
  authService.logInUser(context, body);

export const requestPasswordReset: PublicController<typeof accountEndpoints.requestPasswordReset> = async (
  context,
  { body },
) => {
  await authService.requestPasswordReset(context, body.email);
  return {};
};

export const confirmPasswordReset: PublicController<typeof accountEndpoints.confirmPasswordReset> = (
  context,
  { body },
) => authService.confirmPasswordReset(context, body);

export const previewInvitation: PublicController<typeof accountEndpoints.previewInvitation> = (context, { body }) =>
  invitationService.previewInvitation(context, body.code);

export const acceptInvitation: PublicController<typeof accountEndpoints.acceptInvitation> = (context, { body }) =>
  invitationService.acceptInvitation(context, body);
