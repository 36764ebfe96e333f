import { readFile } from "node:fs/promises";
import { importEndpoints } from "@nidelle/contracts";
import { runWriteTransaction } from "../middleware/requestContext";
import { receiveRosterFile } from "../middleware/rosterUpload";
import * as userService from "../services/facility/userService";
import * as groupChangeService from "../services/imports/groupChangeService";
import * as rosterImportService from "../services/imports/rosterImportService";
import { computeSha256 } from "../utils/crypto";
import type { Controllers } from "./controller";

export const importController: Controllers<typeof importEndpoints> = {
  importRoster: async (context, { query: { dryRun, ...options } }, { request, response }) => {
    const { roster, fileHash } = await receiveRosterFile(request, response, async (filePath) => ({
      roster: await rosterImportService.readRoster(context, filePath, options),
      fileHash: dryRun ? undefined : computeSha256(await readFile(filePath)),
    }));
    if (dryRun) {
      response.status(200);
      return rosterImportService.previewImport(context, roster, options);
    }
    return runWriteTransaction(
      request,
      (transactionContext) => rosterImportService.importRoster(transactionContext, roster, options),
      fileHash,
    );
  },
  listUninvitedGuardians: (context, { query }) => userService.listUninvitedGuardians(context, query),
  sendPendingInvitations: (context) => userService.sendPendingInvitations(context),
  listPlannedChanges: (context, { query }) => groupChangeService.listPlannedChanges(context, query),
  changeGroups: (context, { body }) => groupChangeService.changeGroups(context, body),
};
