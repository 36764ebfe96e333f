import {
  declineDocumentSchema,
  documentQuerySchema,
  idParamsSchema,
  sendDocumentSchema,
  signDocumentSchema,
  updateDocumentSchema,
  uploadDocumentSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as documentCentreService from "../../services/documents/documentCentreService";
import * as documentReadService from "../../services/documents/documentReadService";
import * as signatureRequestService from "../../services/documents/signatureRequestService";
import * as signatureService from "../../services/documents/signatureService";

export async function listDocuments(request: Request, response: Response): Promise<void> {
  const query = documentQuerySchema.parse(request.query);
  response.json(await documentReadService.listDocuments(getServiceContext(request), query));
}

export async function getDocument(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await documentReadService.getDocument(getServiceContext(request), id));
}

export async function listVersions(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await documentReadService.listVersions(getServiceContext(request), id));
}

export async function listSignerCandidates(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await documentReadService.listSignerCandidates(getServiceContext(request), id));
}

export async function uploadDocument(request: Request, response: Response): Promise<void> {
  const input = uploadDocumentSchema.parse(request.body);
  const document = await runWriteTransaction(request, (context) =>
    documentCentreService.uploadDocument(context, input),
  );
  response.status(201).json(document);
}

export async function updateDocument(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateDocumentSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => documentCentreService.updateDocument(context, id, input)),
  );
}

export async function archiveDocument(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => documentCentreService.archiveDocument(context, id));
  response.status(204).end();
}

export async function restoreDocument(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => documentCentreService.restoreDocument(context, id));
  response.status(204).end();
}

export async function sendDocument(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = sendDocumentSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => documentCentreService.sendDocument(context, id, input)),
  );
}

export async function remindSigners(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => signatureRequestService.remindSigners(context, id));
  response.status(204).end();
}

export async function signDocument(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = signDocumentSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => signatureService.signDocument(context, id, input)));
}

export async function declineDocument(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = declineDocumentSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => signatureService.declineDocument(context, id, input)));
}
