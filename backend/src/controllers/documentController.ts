import type { campaignEndpoints, documentEndpoints } from "@nidelle/contracts";
import * as authorizationFormService from "../services/documents/authorizationFormService";
import * as authorizationService from "../services/documents/authorizationService";
import * as campaignService from "../services/documents/campaigns/campaignService";
import * as documentCentreService from "../services/documents/documentCentreService";
import * as documentReadService from "../services/documents/documentReadService";
import * as scanService from "../services/documents/scanService";
import * as signatureRequestService from "../services/documents/signatureRequestService";
import * as signatureService from "../services/documents/signatureService";
import * as signedCopyService from "../services/documents/signedCopyService";
import type { Controllers } from "./controller";
import { runDocumentWrite } from "../middleware/documentWrite";

export const documentController: Controllers<typeof documentEndpoints> = {
  listDocuments: (context, { query }) => documentReadService.listDocuments(context, query),
  uploadDocument: (_context, { body }, { request }) =>
    runDocumentWrite(request, (context) => documentCentreService.uploadDocument(context, body)),
  getDocument: (context, { params }) => documentReadService.getDocumentWithFile(context, params.id),
  updateDocument: (_context, { params, body }, { request }) =>
    runDocumentWrite(request, (context) => documentCentreService.updateDocument(context, params.id, body)),
  listVersions: (context, { params }) => documentReadService.listVersions(context, params.id),
  archiveDocument: (context, { params }) => documentCentreService.archiveDocument(context, params.id),
  restoreDocument: (context, { params }) => documentCentreService.restoreDocument(context, params.id),
  listSignerCandidates: (context, { params }) => documentReadService.listSignerCandidates(context, params.id),
  sendDocument: (context, { params, body }) => documentCentreService.sendDocument(context, params.id, body),
  remindSigners: (context, { params }) => signatureRequestService.remindSigners(context, params.id),
  signDocument: (_context, { params, body }, { request }) =>
    runDocumentWrite(request, (context) => signatureService.signDocument(context, params.id, body)),
  recordPaperSignature: (_context, { params, body }, { request }) =>
    runDocumentWrite(request, (context) => signatureService.recordPaperSignature(context, params.id, body)),
  downloadSignedCopy: async (context, { params, query }, { response }) => {
    const bytes = await signedCopyService.renderSignedCopy(context, params.id, query.signerId);
    response.attachment("signed-copy.pdf").send(bytes);
  },
  createScan: (context, { body }) => scanService.createScan(context, body),
  declineDocument: (context, { params, body }) => signatureService.declineDocument(context, params.id, body),
  listAuthorizations: (context, { query }) => authorizationService.listAuthorizations(context, query),
  createAuthorizations: (context, { body }) => authorizationFormService.createAuthorizations(context, body),
  getAuthorization: (context, { params }) => authorizationService.getAuthorization(context, params.id),
  updateAuthorization: (context, { params, body }) =>
    authorizationFormService.updateAuthorization(context, params.id, body),
  sendAuthorization: (context, { params }) => authorizationService.sendAuthorization(context, params.id),
  archiveAuthorization: (context, { params }) => authorizationService.archiveAuthorization(context, params.id),
  withdrawAuthorization: (context, { params }) => authorizationService.withdrawAuthorization(context, params.id),
};

export const campaignController: Controllers<typeof campaignEndpoints> = {
  listCampaigns: (context, { query }) => campaignService.listCampaigns(context, query),
  createCampaign: (context, { body }) => campaignService.createCampaign(context, body),
  getCampaign: (context, { params }) => campaignService.getCampaign(context, params.id),
  updateCampaign: (context, { params, body }) => campaignService.updateCampaign(context, params.id, body),
  listCampaignRecipients: (context, { params, query }) => campaignService.listRecipients(context, params.id, query),
  remindCampaignRecipients: (context, { params }) => campaignService.remindRecipients(context, params.id),
  cancelCampaign: (context, { params }) => campaignService.cancelCampaign(context, params.id),
};
