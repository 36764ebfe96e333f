import { emailEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as emailController from "../controllers/emailController";
import { mountEndpoint } from "./mountEndpoint";

export const emailRouter = Router();

mountEndpoint(emailRouter, emailEndpoints.listRecipients, emailController.listRecipients);
mountEndpoint(emailRouter, emailEndpoints.listEmails, emailController.listEmails);
mountEndpoint(emailRouter, emailEndpoints.sendEmail, emailController.sendEmail);
mountEndpoint(emailRouter, emailEndpoints.getEmail, emailController.getEmail);
mountEndpoint(emailRouter, emailEndpoints.retryFailedDeliveries, emailController.retryFailedDeliveries);
mountEndpoint(emailRouter, emailEndpoints.deleteEmail, emailController.deleteEmail);
