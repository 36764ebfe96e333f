import { createPageSchema, idParamsSchema } from "../common";
import type { Endpoint } from "../endpoint";
import { STAFF_ROLES } from "../facility/users";
import {
  certificationQuerySchema,
  certificationSchema,
  createCertificationSchema,
  updateCertificationSchema,
} from "./certifications";

export const certificationEndpoints = {
  /** With `staffUserId`, that user's history. Without it, the certifications in effect. */
  listCertifications: {
    method: "GET",
    path: "/certifications",
    roles: STAFF_ROLES,
    query: certificationQuerySchema,
    response: createPageSchema(certificationSchema),
    resource: "certifications",
    dependsOn: ["users"],
  },
  createCertification: {
    method: "POST",
    path: "/certifications",
    roles: ["manager"],
    body: createCertificationSchema,
    response: certificationSchema,
    status: 201,
    resource: "certifications",
  },
  getCertification: {
    method: "GET",
    path: "/certifications/:id",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    response: certificationSchema,
    resource: "certifications",
  },
  updateCertification: {
    method: "PUT",
    path: "/certifications/:id",
    roles: ["manager"],
    params: idParamsSchema,
    body: updateCertificationSchema,
    response: certificationSchema,
    resource: "certifications",
  },
  deleteCertification: {
    method: "DELETE",
    path: "/certifications/:id",
    roles: ["manager"],
    params: idParamsSchema,
    resource: "certifications",
  },
} as const satisfies Record<string, Endpoint>;
