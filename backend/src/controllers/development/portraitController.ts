import {
  createPortraitSchema,
  idParamsSchema,
  portraitProgressQuerySchema,
  portraitQuerySchema,
  publishPortraitSchema,
  updatePortraitSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as portraitPublicationService from "../../services/development/portraitPublicationService";
import * as portraitService from "../../services/development/portraitService";

export async function listPortraits(request: Request, response: Response): Promise<void> {
  const query = portraitQuerySchema.parse(request.query);
  response.json(await portraitService.listPortraits(getServiceContext(request), query));
}

export async function getPortraitProgress(request: Request, response: Response): Promise<void> {
  const { date } = portraitProgressQuerySchema.parse(request.query);
  response.json(await portraitService.getPortraitProgress(getServiceContext(request), date));
}

export async function getPortrait(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await portraitService.getPortrait(getServiceContext(request), id));
}

export async function createPortrait(request: Request, response: Response): Promise<void> {
  const input = createPortraitSchema.parse(request.body);
  const portrait = await runWriteTransaction(request, (context) => portraitService.createPortrait(context, input));
  response.status(201).json(portrait);
}

export async function updatePortrait(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updatePortraitSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => portraitService.updatePortrait(context, id, input)));
}

export async function deletePortrait(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => portraitService.deletePortrait(context, id));
  response.status(204).end();
}

export async function publishPortrait(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = publishPortraitSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => portraitPublicationService.publishPortrait(context, id, input)),
  );
}

export async function withdrawPortrait(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(
    await runWriteTransaction(request, (context) => portraitPublicationService.withdrawPortrait(context, id)),
  );
}
