import { privacyEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as privacyController from "../controllers/privacyController";
import { mountEndpoint } from "./mountEndpoint";

export const privacyRouter = Router();

mountEndpoint(privacyRouter, privacyEndpoints.getArchive, privacyController.getArchive);
mountEndpoint(privacyRouter, privacyEndpoints.requestArchive, privacyController.requestArchive);
mountEndpoint(privacyRouter, privacyEndpoints.deleteArchive, privacyController.deleteArchive);
mountEndpoint(privacyRouter, privacyEndpoints.createDownloadLink, privacyController.createDownloadLink, {
  hasTransaction: false,
});
mountEndpoint(privacyRouter, privacyEndpoints.getChildRetention, privacyController.getChildRetention);
mountEndpoint(privacyRouter, privacyEndpoints.eraseChild, privacyController.eraseChild);
mountEndpoint(privacyRouter, privacyEndpoints.getRetentionPolicy, privacyController.getRetentionPolicy);
mountEndpoint(privacyRouter, privacyEndpoints.updateRetentionPolicy, privacyController.updateRetentionPolicy);
mountEndpoint(privacyRouter, privacyEndpoints.deleteOwnAccount, privacyController.deleteOwnAccount, {
  hasTransaction: false,
});
mountEndpoint(privacyRouter, privacyEndpoints.listAuditEvents, privacyController.listAuditEvents);
mountEndpoint(privacyRouter, privacyEndpoints.listAuditActors, privacyController.listAuditActors);
