import { createUserSchema, idParamsSchema, updateUserSchema, userQuerySchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as userService from "../../services/facility/userService";

export async function listUsers(request: Request, response: Response): Promise<void> {
  const query = userQuerySchema.parse(request.query);
  response.json(await userService.listUsers(getServiceContext(request), query));
}

export async function getUserRecord(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await userService.getUserRecord(getServiceContext(request), id));
}

export async function inviteUser(request: Request, response: Response): Promise<void> {
  const input = createUserSchema.parse(request.body);
  const user = await runWriteTransaction(request, (context) => userService.inviteUser(context, input));
  response.status(201).json(user);
}

export async function updateUser(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateUserSchema.parse(request.body);
  const user = await runWriteTransaction(request, (context) => userService.updateUser(context, id, input));
  response.json(user);
}

export async function resendInvitation(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => userService.resendInvitation(context, id));
  response.status(204).end();
}

export async function deactivateUser(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const user = await runWriteTransaction(request, (context) => userService.deactivateUser(context, id));
  response.json(user);
}

export async function reactivateUser(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const user = await runWriteTransaction(request, (context) => userService.reactivateUser(context, id));
  response.json(user);
}
