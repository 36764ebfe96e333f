import { changePasswordSchema, pageQuerySchema, switchProfileSchema, updateOwnUserSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, getSession, getSystemContext, runWriteTransaction } from "../../middleware/requestContext";
import * as authService from "../../services/accounts/authService";
import * as sessionService from "../../services/accounts/sessionService";
import * as userService from "../../services/facility/userService";

export function getIdentity(request: Request, response: Response): void {
  const { user, facility } = getSession(request);
  response.json({ user, facility });
}

export async function updateOwnUser(request: Request, response: Response): Promise<void> {
  const input = updateOwnUserSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => userService.updateOwnUser(context, input)));
}

export async function listProfiles(request: Request, response: Response): Promise<void> {
  const query = pageQuerySchema.parse(request.query);
  response.json(await sessionService.listProfiles(getServiceContext(request), query));
}

// The handlers below bypass runWriteTransaction, which would store a token or a fast hash of a password.

export async function switchProfile(request: Request, response: Response): Promise<void> {
  const { userId } = switchProfileSchema.parse(request.body);
  response.json(await sessionService.switchProfile(getSystemContext(request), getSession(request), userId));
}

export async function changePassword(request: Request, response: Response): Promise<void> {
  const input = changePasswordSchema.parse(request.body);
  await authService.changePassword(getSystemContext(request), getSession(request), input);
  response.status(204).end();
}

export async function revokeSession(request: Request, response: Response): Promise<void> {
  await sessionService.revokeSession(getSystemContext(request), getSession(request).id);
  response.status(204).end();
}
