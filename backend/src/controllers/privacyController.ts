import { pipeline } from "node:stream/promises";
import { privacyEndpoints } from "@nidelle/contracts";
import * as accountDeletionService from "../services/privacy/accountDeletionService";
import * as archiveService from "../services/privacy/archiveService";
import * as auditService from "../services/privacy/auditService";
import * as erasureService from "../services/privacy/erasureService";
import type { Controllers } from "./controller";

export const privacyController: Controllers<typeof privacyEndpoints> = {
  getArchive: (context, { params }) => archiveService.getArchive(context, params.id),
  requestArchive: (context, { params, body }) => archiveService.requestArchive(context, params.id, body),
  deleteArchive: (context, { params }) => archiveService.deleteArchive(context, params.id),
  createDownloadLink: (context, { params }) => archiveService.createDownloadLink(context, params.id),
  getChildRetention: (context, { params }) => erasureService.getChildRetention(context, params.id),
  eraseChild: (context, { params }) => erasureService.eraseChild(context, params.id),
  getRetentionPolicy: (context) => erasureService.getRetentionPolicy(context),
  updateRetentionPolicy: (context, { body }) => erasureService.updateRetentionPolicy(context, body),
  deleteOwnAccount: (context, { body }) => accountDeletionService.deleteOwnAccount(context, body),
  listAuditEvents: (context, { query }) => auditService.listAuditEvents(context, query),
  listAuditActors: (context, { query }) => auditService.listAuditActors(context, query),
  streamArchive: async (context, { query: { token } }, { request, response }) => {
    const { fileName, sizeBytes, content } = await archiveService.openDownload(context, token);
    response.attachment(fileName).set("Content-Length", String(sizeBytes));
    await pipeline(content, response).catch((error: Error) => {
      request.log.warn({ reason: error.message }, "Archive download was interrupted");
    });
  },
};
