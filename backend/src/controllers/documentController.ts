import type { documentEndpoints } from "@nidelle/contracts";
import * as authorizationFormService from "../services/documents/authorizationFormService";
import * as authorizationService from "../services/documents/authorizationService";
import * as documentCentreService from "../services/documents/documentCentreService";
import * as documentReadService from "../services/documents/documentReadService";
import * as signatureRequestService from "../services/documents/signatureRequestService";
import * as signatureService from "../services/documents/signatureService";
import type { Controller } from "./controller";

export const listDocuments: Controller<typeof documentEndpoints.listDocuments> = (context, { query }) =>
  documentReadService.listDocuments(context, query);

export const uploadDocument: Controller<typeof documentEndpoints.uploadDocument> = (context, { body }) =>
  documentCentreService.uploadDocument(context, body);

export const getDocument: Controller<typeof documentEndpoints.getDocument> = (context, { params }) =>
  documentReadService.getDocument(context, params.id);

export const updateDocument: Controller<typeof documentEndpoints.updateDocument> = (context, { params, body }) =>
  documentCentreService.updateDocument(context, params.id, body);

export const listVersions: Controller<typeof documentEndpoints.listVersions> = (context, { params }) =>
  documentReadService.listVersions(context, params.id);

export const archiveDocument: Controller<typeof documentEndpoints.archiveDocument> = (context, { params }) =>
  documentCentreService.archiveDocument(context, params.id);

export const restoreDocument: Controller<typeof documentEndpoints.restoreDocument> = (context, { params }) =>
  documentCentreService.restoreDocument(context, params.id);

export const listSignerCandidates: Controller<typeof documentEndpoints.listSignerCandidates> = (context, { params }) =>
  documentReadService.listSignerCandidates(context, params.id);

export const sendDocument: Controller<typeof documentEndpoints.sendDocument> = (context, { params, body }) =>
  documentCentreService.sendDocument(context, params.id, body);

export const remindSigners: Controller<typeof documentEndpoints.remindSigners> = (context, { params }) =>
  signatureRequestService.remindSigners(context, params.id);

export const signDocument: Controller<typeof documentEndpoints.signDocument> = (context, { params, body }) =>
  signatureService.signDocument(context, params.id, body);

export const declineDocument: Controller<typeof documentEndpoints.declineDocument> = (context, { params, body }) =>
  signatureService.declineDocument(context, params.id, body);

export const listAuthorizations: Controller<typeof documentEndpoints.listAuthorizations> = (context, { query }) =>
  authorizationService.listAuthorizations(context, query);

export const createAuthorizations: Controller<typeof documentEndpoints.createAuthorizations> = (context, { body }) =>
  authorizationFormService.createAuthorizations(context, body);

export const getAuthorization: Controller<typeof documentEndpoints.getAuthorization> = (context, { params }) =>
  authorizationService.getAuthorization(context, params.id);

export const updateAuthorization: Controller<typeof documentEndpoints.updateAuthorization> = (
  context,
  { params, body },
) => authorizationFormService.updateAuthorization(context, params.id, body);

export const sendAuthorization: Controller<typeof documentEndpoints.sendAuthorization> = (context, { params }) =>
  authorizationService.sendAuthorization(context, params.id);

export const archiveAuthorization: Controller<typeof documentEndpoints.archiveAuthorization> = (context, { params }) =>
  authorizationService.archiveAuthorization(context, params.id);

export const withdrawAuthorization: Controller<typeof documentEndpoints.withdrawAuthorization> = (
  context,
  { params },
) => authorizationService.withdrawAuthorization(context, params.id);
