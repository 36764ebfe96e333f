import { importEndpoints } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../middleware/requestContext";
import { receiveRosterFile } from "../middleware/rosterUpload";
import * as userService from "../services/facility/userService";
import * as groupChangeService from "../services/imports/groupChangeService";
import * as rosterImportService from "../services/imports/rosterImportService";
import { computeSha256 } from "../utils/crypto";
import type { Controller } from "./controller";

export async function importRoster(request: Request, response: Response): Promise<void> {
  const content = await receiveRosterFile(request, response);
  const { dryRun, ...options } = importEndpoints.importRoster.query.parse(request.query);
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

export const listUninvitedGuardians: Controller<typeof importEndpoints.listUninvitedGuardians> = (context, { query }) =>
  userService.listUninvitedGuardians(context, query);

export const sendPendingInvitations: Controller<typeof importEndpoints.sendPendingInvitations> = (context) =>
  userService.sendPendingInvitations(context);

export const listPlannedChanges: Controller<typeof importEndpoints.listPlannedChanges> = (context, { query }) =>
  groupChangeService.listPlannedChanges(context, query);

export const changeGroups: Controller<typeof importEndpoints.changeGroups> = (context, { body }) =>
  groupChangeService.changeGroups(context, body);
