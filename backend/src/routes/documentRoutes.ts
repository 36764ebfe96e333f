import { documentEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as documentController from "../controllers/documentController";
import { mountEndpoint } from "./mountEndpoint";

export const documentRouter = Router();

mountEndpoint(documentRouter, documentEndpoints.listDocuments, documentController.listDocuments);
mountEndpoint(documentRouter, documentEndpoints.uploadDocument, documentController.uploadDocument);
mountEndpoint(documentRouter, documentEndpoints.getDocument, documentController.getDocument);
mountEndpoint(documentRouter, documentEndpoints.updateDocument, documentController.updateDocument);
mountEndpoint(documentRouter, documentEndpoints.listVersions, documentController.listVersions);
mountEndpoint(documentRouter, documentEndpoints.archiveDocument, documentController.archiveDocument);
mountEndpoint(documentRouter, documentEndpoints.restoreDocument, documentController.restoreDocument);
mountEndpoint(documentRouter, documentEndpoints.listSignerCandidates, documentController.listSignerCandidates);
mountEndpoint(documentRouter, documentEndpoints.sendDocument, documentController.sendDocument);
mountEndpoint(documentRouter, documentEndpoints.remindSigners, documentController.remindSigners);
mountEndpoint(documentRouter, documentEndpoints.signDocument, documentController.signDocument);
mountEndpoint(documentRouter, documentEndpoints.declineDocument, documentController.declineDocument);
mountEndpoint(documentRouter, documentEndpoints.listAuthorizations, documentController.listAuthorizations);
mountEndpoint(documentRouter, documentEndpoints.createAuthorizations, documentController.createAuthorizations);
mountEndpoint(documentRouter, documentEndpoints.getAuthorization, documentController.getAuthorization);
mountEndpoint(documentRouter, documentEndpoints.updateAuthorization, documentController.updateAuthorization);
mountEndpoint(documentRouter, documentEndpoints.sendAuthorization, documentController.sendAuthorization);
mountEndpoint(documentRouter, documentEndpoints.archiveAuthorization, documentController.archiveAuthorization);
mountEndpoint(documentRouter, documentEndpoints.withdrawAuthorization, documentController.withdrawAuthorization);
