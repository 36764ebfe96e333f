import {
  acceptInvitationSchema,
  loginSchema,
  previewInvitationSchema,
  redeemCodeSchema,
  requestResetSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getSystemContext } from "../../middleware/requestContext";
import * as authService from "../../services/accounts/authService";
import * as invitationService from "../../services/accounts/invitationService";

export async function logInUser(request: Request, response: Response): Promise<void> {
  const input = loginSchema.parse(request.body);
  response.json(await authService.logInUser(getSystemContext(request), input));
}

export async function requestPasswordReset(request: Request, response: Response): Promise<void> {
  const { email } = requestResetSchema.parse(request.body);
  await authService.requestPasswordReset(getSystemContext(request), email);
  response.status(202).json({});
}

export async function confirmPasswordReset(request: Request, response: Response): Promise<void> {
  const input = redeemCodeSchema.parse(request.body);
  response.json(await authService.confirmPasswordReset(getSystemContext(request), input));
}

export async function previewInvitation(request: Request, response: Response): Promise<void> {
  const { code } = previewInvitationSchema.parse(request.body);
  response.json(await invitationService.previewInvitation(getSystemContext(request), code));
}

export async function acceptInvitation(request: Request, response: Response): Promise<void> {
  const input = acceptInvitationSchema.parse(request.body);
  response.json(await invitationService.acceptInvitation(getSystemContext(request), input));
}
