import { accountEndpoints, operationEndpoints, privacyEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as accountController from "../controllers/accountController";
import * as operationController from "../controllers/operationController";
import * as privacyController from "../controllers/privacyController";
import { mountHandler, mountPublicEndpoint } from "./mountEndpoint";

/** The only routes that require no session. */
export const publicRouter = Router();

mountHandler(publicRouter, operationEndpoints.getHealth, operationController.getHealth);
mountPublicEndpoint(publicRouter, accountEndpoints.logInUser, accountController.logInUser);
mountPublicEndpoint(publicRouter, accountEndpoints.requestPasswordReset, accountController.requestPasswordReset);
mountPublicEndpoint(publicRouter, accountEndpoints.confirmPasswordReset, accountController.confirmPasswordReset);
mountPublicEndpoint(publicRouter, accountEndpoints.previewInvitation, accountController.previewInvitation);
mountPublicEndpoint(publicRouter, accountEndpoints.acceptInvitation, accountController.acceptInvitation);
// Authorized by the token in its query, because a browser download cannot send a header.
mountHandler(publicRouter, privacyEndpoints.streamArchive, privacyController.streamArchive);
