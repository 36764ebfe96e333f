import { createGridSchema, idParamsSchema, pageQuerySchema, updateGridSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as gridService from "../../services/development/gridService";

export async function listGrids(request: Request, response: Response): Promise<void> {
  const query = pageQuerySchema.parse(request.query);
  response.json(await gridService.listGrids(getServiceContext(request), query));
}

export async function createGrid(request: Request, response: Response): Promise<void> {
  const input = createGridSchema.parse(request.body);
  const grid = await runWriteTransaction(request, (context) => gridService.createGrid(context, input));
  response.status(201).json(grid);
}

export async function updateGrid(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateGridSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => gridService.updateGrid(context, id, input)));
}

export async function archiveGrid(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => gridService.archiveGrid(context, id));
  response.status(204).end();
}
