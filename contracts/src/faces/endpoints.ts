import { idParamsSchema } from "../common";
import type { Endpoint } from "../endpoint";
import { ROLES, STAFF_ROLES } from "../facility/users";
import {
  faceImageQuerySchema,
  faceImagesSchema,
  faceIndexSchema,
  facePhotoSchema,
  uploadFacePhotoSchema,
} from "./faces";

export const faceEndpoints = {
  getFaceIndex: {
    method: "GET",
    path: "/faces",
    roles: ROLES,
    response: faceIndexSchema,
    resource: "faces",
    dependsOn: ["children", "groups", "users"],
  },
  getFaceImages: {
    method: "GET",
    path: "/faces/images",
    roles: ROLES,
    query: faceImageQuerySchema,
    response: faceImagesSchema,
    resource: "faces",
  },
  uploadFacePhoto: {
    method: "POST",
    path: "/faces",
    roles: ROLES,
    body: uploadFacePhotoSchema,
    response: facePhotoSchema,
    status: 201,
    isUpload: true,
    hasTransaction: false,
    resource: "faces",
  },
  approveFacePhoto: {
    method: "POST",
    path: "/faces/:id/approve",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    resource: "faces",
  },
  deleteFacePhoto: { method: "DELETE", path: "/faces/:id", roles: ROLES, params: idParamsSchema, resource: "faces" },
} as const satisfies Record<string, Endpoint>;
