import { pipeline } from "node:stream/promises";
import { privacyEndpoints } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getSystemContext } from "../middleware/requestContext";
import * as accountDeletionService from "../services/privacy/accountDeletionService";
import * as archiveService from "../services/privacy/archiveService";
import * as auditService from "../services/privacy/auditService";
import * as erasureService from "../services/privacy/erasureService";
import type { Controller } from "./controller";

export const getArchive: Controller<typeof privacyEndpoints.getArchive> = (context, { params }) =>
  archiveService.getArchive(context, params.id);

export const requestArchive: Controller<typeof privacyEndpoints.requestArchive> = (context, { params, body }) =>
  archiveService.requestArchive(context, params.id, body);

export const deleteArchive: Controller<typeof privacyEndpoints.deleteArchive> = (context, { params }) =>
  archiveService.deleteArchive(context, params.id);

export const createDownloadLink: Controller<typeof privacyEndpoints.createDownloadLink> = (context, { params }) =>
  archiveService.createDownloadLink(context, params.id);

export const getChildRetention: Controller<typeof privacyEndpoints.getChildRetention> = (context, { params }) =>
  erasureService.getChildRetention(context, params.id);

export const eraseChild: Controller<typeof privacyEndpoints.eraseChild> = (context, { params }) =>
  erasureService.eraseChild(context, params.id);

export const getRetentionPolicy: Controller<typeof privacyEndpoints.getRetentionPolicy> = (context) =>
  erasureService.getRetentionPolicy(context);

export const updateRetentionPolicy: Controller<typeof privacyEndpoints.updateRetentionPolicy> = (context, { body }) =>
  erasureService.updateRetentionPolicy(context, body);

export const deleteOwnAccount: Controller<typeof privacyEndpoints.deleteOwnAccount> = (context, { body }) =>
  accountDeletionService.deleteOwnAccount(context, body);

export const listAuditEvents: Controller<typeof privacyEndpoints.listAuditEvents> = (context, { query }) =>
  auditService.listAuditEvents(context, query);

export const listAuditActors: Controller<typeof privacyEndpoints.listAuditActors> = (context, { query }) =>
  auditService.listAuditActors(context, query);

export async function streamArchive(request: Request, response: Response): Promise<void> {
  const { token } = privacyEndpoints.streamArchive.query.parse(request.query);
  const { fileName, sizeBytes, content } = await archiveService.openDownload(getSystemContext(request), token);
  response.attachment(fileName).set("Content-Length", String(sizeBytes));
  await pipeline(content, response).catch((error: Error) => {
    request.log.warn({ reason: error.message }, "Archive download was interrupted");
  });
}
