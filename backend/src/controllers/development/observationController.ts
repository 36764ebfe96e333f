import {
  createObservationSchema,
  domainProgressQuerySchema,
  idParamsSchema,
  observationQuerySchema,
  updateObservationSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as observationService from "../../services/development/observationService";

export async function listObservations(request: Request, response: Response): Promise<void> {
  const query = observationQuerySchema.parse(request.query);
  response.json(await observationService.listObservations(getServiceContext(request), query));
}

export async function listLatestObservations(request: Request, response: Response): Promise<void> {
  response.json(await observationService.listLatestObservations(getServiceContext(request)));
}

export async function listDomainProgress(request: Request, response: Response): Promise<void> {
  const { childId } = domainProgressQuerySchema.parse(request.query);
  response.json(await observationService.listDomainProgress(getServiceContext(request), childId));
}

export async function getObservation(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await observationService.getObservation(getServiceContext(request), id));
}

export async function createObservation(request: Request, response: Response): Promise<void> {
  const input = createObservationSchema.parse(request.body);
  const observation = await runWriteTransaction(request, (context) =>
    observationService.createObservation(context, input),
  );
  response.status(201).json(observation);
}

export async function updateObservation(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateObservationSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => observationService.updateObservation(context, id, input)),
  );
}

export async function deleteObservation(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => observationService.deleteObservation(context, id));
  response.status(204).end();
}
