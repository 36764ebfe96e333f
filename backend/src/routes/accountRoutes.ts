import { ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as accountController from "../controllers/accounts/accountController";
import { allowRoles } from "../middleware/authentication";

export const accountRouter = Router();

accountRouter.get("/me", allowRoles(...ROLES), accountController.getIdentity);
accountRouter.patch("/me", allowRoles(...ROLES), accountController.updateOwnUser);
accountRouter.get("/me/profiles", allowRoles(...ROLES), accountController.listProfiles);
accountRouter.post("/auth/switch-profile", allowRoles(...ROLES), accountController.switchProfile);
accountRouter.post("/auth/change-password", allowRoles(...ROLES), accountController.changePassword);
accountRouter.post("/auth/logout", allowRoles(...ROLES), accountController.revokeSession);
