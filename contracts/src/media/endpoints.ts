import { createPageSchema, idParamsSchema } from "../common";
import type { Endpoint } from "../endpoint";
import { ROLES, STAFF_ROLES } from "../facility/users";
import {
  galleryQuerySchema,
  markGalleryReadSchema,
  mediaDetailsSchema,
  taggingOptionsSchema,
  updateGalleryItemSchema,
} from "./gallery";
import { mediaSchema, uploadMediaSchema } from "./media";

export const mediaEndpoints = {
  uploadMedia: {
    method: "POST",
    path: "/media",
    roles: ROLES,
    body: uploadMediaSchema,
    response: mediaSchema,
    status: 201,
    isUpload: true,
    hasTransaction: false,
    resource: "media",
    isQueueable: true,
  },
  streamMedia: {
    method: "GET",
    path: "/media/:id",
    roles: ROLES,
    params: idParamsSchema,
    downloadType: "*/*",
    resource: "media",
  },
  getThumbnail: {
    method: "GET",
    path: "/media/:id/thumbnail",
    roles: ROLES,
    params: idParamsSchema,
    downloadType: "image/jpeg",
    resource: "media",
  },
  listGalleryItems: {
    method: "GET",
    path: "/media",
    roles: ROLES,
    query: galleryQuerySchema,
    response: createPageSchema(mediaDetailsSchema),
    resource: "media",
  },
  getMediaDetails: {
    method: "GET",
    path: "/media/:id/metadata",
    roles: ROLES,
    params: idParamsSchema,
    response: mediaDetailsSchema,
    resource: "media",
  },
  updateGalleryItem: {
    method: "PUT",
    path: "/media/:id/metadata",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    body: updateGalleryItemSchema,
    response: mediaDetailsSchema,
    resource: "media",
  },
  deleteGalleryItem: {
    method: "DELETE",
    path: "/media/:id",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    resource: "media",
  },
  getTaggingOptions: {
    method: "GET",
    path: "/media-tagging-options",
    roles: ROLES,
    response: taggingOptionsSchema,
    resource: "media",
    dependsOn: ["children", "groups"],
  },
  markGalleryRead: {
    method: "PUT",
    path: "/gallery-read-marker",
    roles: ["guardian"],
    body: markGalleryReadSchema,
    resource: "home",
  },
} as const satisfies Record<string, Endpoint>;
