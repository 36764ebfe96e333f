import { accountEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as accountController from "../controllers/accountController";
import { mountEndpoint } from "./mountEndpoint";

export const accountRouter = Router();

mountEndpoint(accountRouter, accountEndpoints.getIdentity, accountController.getIdentity);
mountEndpoint(accountRouter, accountEndpoints.updateOwnUser, accountController.updateOwnUser);
mountEndpoint(accountRouter, accountEndpoints.listProfiles, accountController.listProfiles);
mountEndpoint(accountRouter, accountEndpoints.switchProfile, accountController.switchProfile, {
  hasTransaction: false,
});
mountEndpoint(accountRouter, accountEndpoints.changePassword, accountController.changePassword, {
  hasTransaction: false,
});
mountEndpoint(accountRouter, accountEndpoints.revokeSession, accountController.revokeSession, {
  hasTransaction: false,
});
