import { Router } from "express";
import * as archiveController from "../controllers/privacy/archiveController";
import * as authController from "../controllers/accounts/authController";
import * as healthController from "../controllers/operations/healthController";

/** The only routes that require no session. */
export const publicRouter = Router();

publicRouter.get("/health", healthController.getHealth);
publicRouter.post("/auth/login", authController.logInUser);
publicRouter.post("/auth/reset", authController.requestPasswordReset);
publicRouter.post("/auth/confirm-reset", authController.confirmPasswordReset);
publicRouter.post("/auth/preview-invite", authController.previewInvitation);
publicRouter.post("/auth/accept-invite", authController.acceptInvitation);
// Authorized by the token in its query, because a browser download cannot send a header.
publicRouter.get("/archive-download", archiveController.streamArchive);
