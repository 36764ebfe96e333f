import { STAFF_ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as emailController from "../controllers/emails/emailController";
import { allowRoles } from "../middleware/authentication";

export const emailRouter = Router();

emailRouter.get("/email-recipients", allowRoles(...STAFF_ROLES), emailController.listRecipients);
emailRouter.get("/emails", allowRoles(...STAFF_ROLES), emailController.listEmails);
emailRouter.post("/emails", allowRoles(...STAFF_ROLES), emailController.sendEmail);
emailRouter.get("/emails/:id", allowRoles(...STAFF_ROLES), emailController.getEmail);
emailRouter.post("/emails/:id/retry", allowRoles(...STAFF_ROLES), emailController.retryFailedDeliveries);
emailRouter.delete("/emails/:id", allowRoles(...STAFF_ROLES), emailController.deleteEmail);
