import { pipeline } from "node:stream/promises";
import { archiveDownloadQuerySchema, idParamsSchema, requestArchiveSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, getSystemContext, runWriteTransaction } from "../../middleware/requestContext";
import * as archiveService from "../../services/privacy/archiveService";

export async function getArchive(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await archiveService.getArchive(getServiceContext(request), id));
}

export async function requestArchive(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = requestArchiveSchema.parse(request.body);
  const archive = await runWriteTransaction(request, (context) => archiveService.requestArchive(context, id, input));
  response.status(202).json(archive);
}

export async function deleteArchive(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => archiveService.deleteArchive(context, id));
  response.status(204).end();
}

export async function createDownloadLink(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.status(201).json(await archiveService.createDownloadLink(getServiceContext(request), id));
}

export async function streamArchive(request: Request, response: Response): Promise<void> {
  const { token } = archiveDownloadQuerySchema.parse(request.query);
  const { fileName, sizeBytes, content } = await archiveService.openDownload(getSystemContext(request), token);
  response.attachment(fileName).set("Content-Length", String(sizeBytes));
  await pipeline(content, response).catch((error: Error) => {
    request.log.warn({ reason: error.message }, "Archive download was interrupted");
  });
}
