import {
  closureQuerySchema,
  createClosureBatchSchema,
  createClosureSchema,
  idParamsSchema,
  updateClosureSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as closureService from "../../services/absences/closureService";

export async function listClosures(request: Request, response: Response): Promise<void> {
  const query = closureQuerySchema.parse(request.query);
  response.json(await closureService.listClosures(getServiceContext(request), query));
}

export async function listHolidaySuggestions(request: Request, response: Response): Promise<void> {
  response.json(await closureService.listHolidaySuggestions(getServiceContext(request)));
}

export async function createClosure(request: Request, response: Response): Promise<void> {
  const input = createClosureSchema.parse(request.body);
  const closure = await runWriteTransaction(request, (context) => closureService.createClosure(context, input));
  response.status(201).json(closure);
}

export async function createClosureBatch(request: Request, response: Response): Promise<void> {
  const input = createClosureBatchSchema.parse(request.body);
  const page = await runWriteTransaction(request, (context) => closureService.createClosureBatch(context, input));
  response.status(201).json(page);
}

export async function updateClosure(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateClosureSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => closureService.updateClosure(context, id, input)));
}

export async function deleteClosure(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => closureService.deleteClosure(context, id));
  response.status(204).end();
}
