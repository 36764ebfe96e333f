import { z } from "zod";
import { datePeriodSchema } from "../absences/datePeriod";
import { certificationSchema } from "../certifications/certifications";
import { createPageSchema, pageQuerySchema } from "../common";
import type { Endpoint } from "../endpoint";
import { archiveDownloadLinkSchema, archiveDownloadQuerySchema } from "../privacy/archives";

/** `photo` is an answer to the photo authorization. `attachments` are those of a contribution application. */
export const CHILD_FILE_ITEMS = ["registration", "agreement", "photo", "policies", "attachments"] as const;
export type ChildFileItem = (typeof CHILD_FILE_ITEMS)[number];

const fileItemStatusSchema = z.enum(["complete", "waiting", "missing", "not_required"]);
export type FileItemStatus = z.infer<typeof fileItemStatusSchema>;

const childFileSchema = z.object({
  /** The child's id. */
  id: z.uuid(),
  name: z.string(),
  groupId: z.uuid(),
  groupName: z.string(),
  items: z.record(z.enum(CHILD_FILE_ITEMS), fileItemStatusSchema),
  isComplete: z.boolean(),
});
export type ChildFile = z.infer<typeof childFileSchema>;

export const REQUIRED_CERTIFICATIONS = ["firstAid", "backgroundCheck"] as const;
export type RequiredCertification = (typeof REQUIRED_CERTIFICATIONS)[number];

const staffFileSchema = z.object({
  /** The user's id. */
  id: z.uuid(),
  name: z.string(),
  /** The certification with the latest expiry, if any. */
  items: z.record(z.enum(REQUIRED_CERTIFICATIONS), certificationSchema.nullable()),
  isComplete: z.boolean(),
});
export type StaffFile = z.infer<typeof staffFileSchema>;

export const completenessEndpoints = {
  listChildFiles: {
    method: "GET",
    path: "/child-files",
    roles: ["manager"],
    query: pageQuerySchema,
    response: createPageSchema(childFileSchema),
    dependsOn: ["children"],
    resource: "documents",
  },
  requestChildItems: {
    method: "POST",
    path: "/child-files/requests",
    roles: ["manager"],
    body: z.strictObject({ groupId: z.uuid().optional() }),
    status: 202,
    resource: "documents",
  },
  listStaffFiles: {
    method: "GET",
    path: "/staff-files",
    roles: ["manager"],
    response: createPageSchema(staffFileSchema),
    dependsOn: ["users"],
    resource: "certifications",
  },
  requestStaffItems: {
    method: "POST",
    path: "/staff-files/requests",
    roles: ["manager"],

    resource: "certifications",
  },
  createInspectionLink: {
    method: "POST",
    path: "/inspection-exports",
    roles: ["manager"],
    body: datePeriodSchema,
    response: archiveDownloadLinkSchema,
    status: 201,
    hasTransaction: false,
    resource: "archives",
  },
  streamInspectionExport: {
    method: "GET",
    path: "/inspection-download",
    roles: "public",
    query: archiveDownloadQuerySchema,
    downloadType: "application/zip",
    resource: "archives",
  },
} as const satisfies Record<string, Endpoint>;
