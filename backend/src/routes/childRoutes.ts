import { childEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as childController from "../controllers/childController";
import { mountEndpoint } from "./mountEndpoint";

export const childRouter = Router();

mountEndpoint(childRouter, childEndpoints.listChildren, childController.listChildren);
mountEndpoint(childRouter, childEndpoints.createChild, childController.createChild);
mountEndpoint(childRouter, childEndpoints.getChildRecord, childController.getChildRecord);
mountEndpoint(childRouter, childEndpoints.updateChild, childController.updateChild);
mountEndpoint(childRouter, childEndpoints.createGuardianship, childController.createGuardianship);
mountEndpoint(childRouter, childEndpoints.inviteGuardian, childController.inviteGuardian);
mountEndpoint(childRouter, childEndpoints.updateGuardianship, childController.updateGuardianship);
mountEndpoint(childRouter, childEndpoints.deleteGuardianship, childController.deleteGuardianship);
mountEndpoint(childRouter, childEndpoints.createContact, childController.createContact);
mountEndpoint(childRouter, childEndpoints.updateContact, childController.updateContact);
mountEndpoint(childRouter, childEndpoints.deleteContact, childController.deleteContact);
mountEndpoint(childRouter, childEndpoints.createRestriction, childController.createRestriction);
mountEndpoint(childRouter, childEndpoints.updateRestriction, childController.updateRestriction);
mountEndpoint(childRouter, childEndpoints.deleteRestriction, childController.deleteRestriction);
