import { ROLES, STAFF_ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as galleryController from "../controllers/media/galleryController";
import * as mediaController from "../controllers/media/mediaController";
import { allowRoles } from "../middleware/authentication";

export const mediaRouter = Router();

mediaRouter.post("/media", allowRoles(...ROLES), mediaController.uploadMedia);
mediaRouter.get("/media/:id", allowRoles(...ROLES), mediaController.streamMedia);
mediaRouter.get("/media/:id/thumbnail", allowRoles(...ROLES), mediaController.getThumbnail);

mediaRouter.get("/media", allowRoles(...ROLES), galleryController.listGalleryItems);
mediaRouter.get("/media/:id/metadata", allowRoles(...ROLES), galleryController.getMediaDetails);
mediaRouter.put("/media/:id/metadata", allowRoles(...STAFF_ROLES), galleryController.updateGalleryItem);
mediaRouter.delete("/media/:id", allowRoles(...STAFF_ROLES), galleryController.deleteGalleryItem);
mediaRouter.get("/media-tagging-options", allowRoles(...ROLES), galleryController.getTaggingOptions);
mediaRouter.put("/gallery-read-marker", allowRoles("guardian"), galleryController.markGalleryRead);
