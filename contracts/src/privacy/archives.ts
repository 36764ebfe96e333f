import { z } from "zod";
import { instantSchema } from "../common";

export const ARCHIVE_LIFETIME_DAYS = 7;

/** With `guardianId`, a manager's archive holds only the items that this guardian can read too. */
export const requestArchiveSchema = z.strictObject({ guardianId: z.uuid().optional() }).default({});
export type RequestArchiveInput = z.infer<typeof requestArchiveSchema>;

export const archiveDownloadQuerySchema = z.object({ token: z.base64url().min(1).max(100) });

/** `revoked`: the ZIP file holds an item that its owner or its guardian can no longer read. */
const archiveStatusSchema = z.enum(["none", "pending", "ready", "failed", "expired", "revoked"]);
export type ArchiveStatus = z.infer<typeof archiveStatusSchema>;

/** The actor's archive of one child. A user has at most one for each child. */
export const childArchiveSchema = z.union([
  z.object({
    status: archiveStatusSchema.exclude(["ready"]),
    guardianId: z.uuid().nullable(),
  }),
  z.object({
    status: z.literal("ready"),
    guardianId: z.uuid().nullable(),
    requestedAt: instantSchema,
    expiresAt: instantSchema,
    sizeBytes: z.int(),
  }),
]);
export type ChildArchive = z.infer<typeof childArchiveSchema>;

export const archiveDownloadLinkSchema = z.object({
  /** Relative to the API URL. It holds a short-lived token, so the request needs no Authorization header. */
  path: z.string(),
  fileName: z.string(),
});
export type ArchiveDownloadLink = z.infer<typeof archiveDownloadLinkSchema>;
