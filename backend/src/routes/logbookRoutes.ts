import { logbookEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as logbookController from "../controllers/logbookController";
import { mountEndpoint } from "./mountEndpoint";

export const logbookRouter = Router();

mountEndpoint(logbookRouter, logbookEndpoints.getTemplate, logbookController.getTemplate);
mountEndpoint(logbookRouter, logbookEndpoints.updateTemplate, logbookController.updateTemplate);
mountEndpoint(logbookRouter, logbookEndpoints.getEntry, logbookController.getEntry);
mountEndpoint(logbookRouter, logbookEndpoints.getOverview, logbookController.getOverview);
mountEndpoint(logbookRouter, logbookEndpoints.saveItem, logbookController.saveItem);
mountEndpoint(logbookRouter, logbookEndpoints.deleteItem, logbookController.deleteItem);
mountEndpoint(logbookRouter, logbookEndpoints.createComment, logbookController.createComment);
mountEndpoint(logbookRouter, logbookEndpoints.markThreadRead, logbookController.markThreadRead);
mountEndpoint(logbookRouter, logbookEndpoints.updateComment, logbookController.updateComment);
mountEndpoint(logbookRouter, logbookEndpoints.deleteComment, logbookController.deleteComment);
