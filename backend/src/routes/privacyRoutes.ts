import { ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as archiveController from "../controllers/privacy/archiveController";
import * as auditController from "../controllers/privacy/auditController";
import * as erasureController from "../controllers/privacy/erasureController";
import { allowRoles } from "../middleware/authentication";

export const privacyRouter = Router();

privacyRouter.get("/children/:id/archive", allowRoles("guardian", "manager"), archiveController.getArchive);
privacyRouter.post("/children/:id/archive", allowRoles("guardian", "manager"), archiveController.requestArchive);
privacyRouter.delete("/children/:id/archive", allowRoles("guardian", "manager"), archiveController.deleteArchive);
privacyRouter.post(
  "/children/:id/archive/link",
  allowRoles("guardian", "manager"),
  archiveController.createDownloadLink,
);

privacyRouter.get("/children/:id/retention", allowRoles("guardian", "manager"), erasureController.getChildRetention);
privacyRouter.post("/children/:id/erase", allowRoles("manager"), erasureController.eraseChild);
privacyRouter.get("/retention-policy", allowRoles("manager"), erasureController.getRetentionPolicy);
privacyRouter.put("/retention-policy", allowRoles("manager"), erasureController.updateRetentionPolicy);
privacyRouter.post("/auth/delete-account", allowRoles(...ROLES), erasureController.deleteOwnAccount);

privacyRouter.get("/audit-events", allowRoles("manager"), auditController.listAuditEvents);
privacyRouter.get("/audit-actors", allowRoles("manager"), auditController.listAuditActors);
