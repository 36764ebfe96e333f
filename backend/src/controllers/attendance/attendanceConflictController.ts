import { conflictListQuerySchema, idParamsSchema, resolveConflictSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as attendanceConflictService from "../../services/attendance/attendanceConflictService";

export async function listConflicts(request: Request, response: Response): Promise<void> {
  const query = conflictListQuerySchema.parse(request.query);
  response.json(await attendanceConflictService.listConflicts(getServiceContext(request), query));
}

export async function resolveConflict(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = resolveConflictSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => attendanceConflictService.resolveConflict(context, id, input)),
  );
}
