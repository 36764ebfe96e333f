import { facilityEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as facilityController from "../controllers/facilityController";
import { mountEndpoint } from "./mountEndpoint";

export const facilityRouter = Router();

mountEndpoint(facilityRouter, facilityEndpoints.updateFacility, facilityController.updateFacility);
mountEndpoint(facilityRouter, facilityEndpoints.listGroups, facilityController.listGroups);
mountEndpoint(facilityRouter, facilityEndpoints.createGroup, facilityController.createGroup);
mountEndpoint(facilityRouter, facilityEndpoints.updateGroup, facilityController.updateGroup);
mountEndpoint(facilityRouter, facilityEndpoints.archiveGroup, facilityController.archiveGroup);
mountEndpoint(facilityRouter, facilityEndpoints.listUsers, facilityController.listUsers);
mountEndpoint(facilityRouter, facilityEndpoints.inviteUser, facilityController.inviteUser);
mountEndpoint(facilityRouter, facilityEndpoints.getUserRecord, facilityController.getUserRecord);
mountEndpoint(facilityRouter, facilityEndpoints.updateUser, facilityController.updateUser);
mountEndpoint(facilityRouter, facilityEndpoints.resendInvitation, facilityController.resendInvitation);
mountEndpoint(facilityRouter, facilityEndpoints.deactivateUser, facilityController.deactivateUser);
mountEndpoint(facilityRouter, facilityEndpoints.reactivateUser, facilityController.reactivateUser);
mountEndpoint(facilityRouter, facilityEndpoints.createSubstitution, facilityController.createSubstitution);
mountEndpoint(facilityRouter, facilityEndpoints.deleteSubstitution, facilityController.deleteSubstitution);
