import { mediaEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as mediaController from "../controllers/mediaController";
import { mountEndpoint, mountHandler } from "./mountEndpoint";

export const mediaRouter = Router();

mountHandler(mediaRouter, mediaEndpoints.uploadMedia, mediaController.uploadMedia);
mountHandler(mediaRouter, mediaEndpoints.streamMedia, mediaController.streamMedia);
mountHandler(mediaRouter, mediaEndpoints.getThumbnail, mediaController.getThumbnail);
mountEndpoint(mediaRouter, mediaEndpoints.listGalleryItems, mediaController.listGalleryItems);
mountEndpoint(mediaRouter, mediaEndpoints.getMediaDetails, mediaController.getMediaDetails);
mountEndpoint(mediaRouter, mediaEndpoints.updateGalleryItem, mediaController.updateGalleryItem);
mountEndpoint(mediaRouter, mediaEndpoints.deleteGalleryItem, mediaController.deleteGalleryItem);
mountEndpoint(mediaRouter, mediaEndpoints.getTaggingOptions, mediaController.getTaggingOptions);
mountEndpoint(mediaRouter, mediaEndpoints.markGalleryRead, mediaController.markGalleryRead);
