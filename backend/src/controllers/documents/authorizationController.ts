import {
  authorizationQuerySchema,
  createAuthorizationsSchema,
  idParamsSchema,
  updateAuthorizationSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as authorizationFormService from "../../services/documents/authorizationFormService";
import * as authorizationService from "../../services/documents/authorizationService";

export async function listAuthorizations(request: Request, response: Response): Promise<void> {
  const query = authorizationQuerySchema.parse(request.query);
  response.json(await authorizationService.listAuthorizations(getServiceContext(request), query));
}

export async function getAuthorization(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await authorizationService.getAuthorization(getServiceContext(request), id));
}

export async function createAuthorizations(request: Request, response: Response): Promise<void> {
  const input = createAuthorizationsSchema.parse(request.body);
  const page = await runWriteTransaction(request, (context) =>
    authorizationFormService.createAuthorizations(context, input),
  );
  response.status(201).json(page);
}

export async function updateAuthorization(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateAuthorizationSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => authorizationFormService.updateAuthorization(context, id, input)),
  );
}

export async function sendAuthorization(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await runWriteTransaction(request, (context) => authorizationService.sendAuthorization(context, id)));
}

export async function withdrawAuthorization(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(
    await runWriteTransaction(request, (context) => authorizationService.withdrawAuthorization(context, id)),
  );
}

export async function archiveAuthorization(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => authorizationService.archiveAuthorization(context, id));
  response.status(204).end();
}
