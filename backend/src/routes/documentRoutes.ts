import { ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as authorizationController from "../controllers/documents/authorizationController";
import * as documentController from "../controllers/documents/documentController";
import { allowRoles } from "../middleware/authentication";

export const documentRouter = Router();

documentRouter.get("/documents", allowRoles(...ROLES), documentController.listDocuments);
documentRouter.post("/documents", allowRoles(...ROLES), documentController.uploadDocument);
documentRouter.get("/documents/:id", allowRoles(...ROLES), documentController.getDocument);
documentRouter.patch("/documents/:id", allowRoles(...ROLES), documentController.updateDocument);
documentRouter.get("/documents/:id/versions", allowRoles(...ROLES), documentController.listVersions);
documentRouter.post("/documents/:id/archive", allowRoles(...ROLES), documentController.archiveDocument);
documentRouter.post("/documents/:id/restore", allowRoles(...ROLES), documentController.restoreDocument);

documentRouter.get("/documents/:id/signer-candidates", allowRoles("manager"), documentController.listSignerCandidates);
documentRouter.post("/documents/:id/send", allowRoles("manager"), documentController.sendDocument);
documentRouter.post("/documents/:id/remind", allowRoles("manager"), documentController.remindSigners);
documentRouter.post("/documents/:id/sign", allowRoles(...ROLES), documentController.signDocument);
documentRouter.post("/documents/:id/decline", allowRoles(...ROLES), documentController.declineDocument);

documentRouter.get("/authorizations", allowRoles(...ROLES), authorizationController.listAuthorizations);
documentRouter.post("/authorizations", allowRoles("manager"), authorizationController.createAuthorizations);
documentRouter.get("/authorizations/:id", allowRoles(...ROLES), authorizationController.getAuthorization);
documentRouter.patch("/authorizations/:id", allowRoles("manager"), authorizationController.updateAuthorization);
documentRouter.post("/authorizations/:id/send", allowRoles("manager"), authorizationController.sendAuthorization);
documentRouter.post("/authorizations/:id/archive", allowRoles("manager"), authorizationController.archiveAuthorization);
documentRouter.post(
  "/authorizations/:id/withdraw",
  allowRoles("guardian"),
  authorizationController.withdrawAuthorization,
);
