import { pageQuerySchema, rosterImportQuerySchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import { receiveRosterFile } from "../../middleware/rosterUpload";
import * as rosterImportService from "../../services/imports/rosterImportService";
import * as userService from "../../services/facility/userService";
import { computeSha256 } from "../../utils/crypto";

export async function importRoster(request: Request, response: Response): Promise<void> {
  const content = await receiveRosterFile(request, response);
  const { dryRun, ...options } = rosterImportQuerySchema.parse(request.query);
  if (dryRun) {
    response.json(await rosterImportService.previewImport(getServiceContext(request), content, options));
    return;
  }
  const result = await runWriteTransaction(
    request,
    (context) => rosterImportService.importRoster(context, content, options),
    computeSha256(content),
  );
  response.status(201).json(result);
}

export async function listUninvitedGuardians(request: Request, response: Response): Promise<void> {
  response.json(
    await userService.listUninvitedGuardians(getServiceContext(request), pageQuerySchema.parse(request.query)),
  );
}

export async function sendPendingInvitations(request: Request, response: Response): Promise<void> {
  response.json(await runWriteTransaction(request, userService.sendPendingInvitations));
}
