import { ROLES, STAFF_ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as logbookCommentController from "../controllers/logbook/logbookCommentController";
import * as logbookController from "../controllers/logbook/logbookController";
import { allowRoles } from "../middleware/authentication";

export const logbookRouter = Router();

logbookRouter.get("/logbook-template", allowRoles(...STAFF_ROLES), logbookController.getTemplate);
logbookRouter.put("/logbook-template", allowRoles("manager"), logbookController.updateTemplate);

logbookRouter.get("/logbook", allowRoles(...ROLES), logbookController.getEntry);
logbookRouter.get("/logbook/overview", allowRoles(...STAFF_ROLES), logbookController.getOverview);

logbookRouter.put("/logbook-items/:id", allowRoles(...STAFF_ROLES), logbookController.saveItem);
logbookRouter.delete("/logbook-items/:id", allowRoles(...STAFF_ROLES), logbookController.deleteItem);

logbookRouter.post("/logbook-comments", allowRoles(...ROLES), logbookCommentController.createComment);
logbookRouter.post("/logbook-comments/read", allowRoles(...STAFF_ROLES), logbookCommentController.markThreadRead);
logbookRouter.patch("/logbook-comments/:id", allowRoles(...ROLES), logbookCommentController.updateComment);
logbookRouter.delete("/logbook-comments/:id", allowRoles(...ROLES), logbookCommentController.deleteComment);
