import { z } from "zod";
import {
  createTextSchema,
  dateSchema,
  instantSchema,
  pageQuerySchema,
  sequenceNumberSchema,
  versionSchema,
} from "../common";
import { ROLES } from "../facility/users";
import { notificationTargetSchema, type NotificationTarget } from "../notifications/targets";
import { SIGNATURE_METHODS } from "./signatures";

export const DOCUMENT_KINDS = [
  "authorization",
  "agreement",
  "registration",
  "contribution",
  "accident",
  "attendance_sheet",
  "portrait",
  "dose_register",
  "certificate",
  "report",
  "other",
] as const;
export type DocumentKind = (typeof DOCUMENT_KINDS)[number];

/** They hold one household's details, so sharing them with every guardian has no effect. */
export const HOUSEHOLD_DOCUMENT_KINDS: readonly DocumentKind[] = ["agreement", "registration", "contribution"];
/** A child's document of these kinds is not signed until a guardian signs: the record's own guardian, if it has one. */
export const GUARDIAN_SIGNED_DOCUMENT_KINDS: readonly DocumentKind[] = [
  ...HOUSEHOLD_DOCUMENT_KINDS,
  "accident",
  "attendance_sheet",
];
/** The child's educators read them. */
export const CARE_DOCUMENT_KINDS: readonly DocumentKind[] = ["authorization", "accident", "dose_register", "portrait"];
export const UPLOAD_DOCUMENT_KINDS = ["agreement", "registration", "contribution", "certificate", "other"] as const;

export const DOCUMENT_OWNER_TYPES = ["child", "staff", "facility"] as const;
export type DocumentOwnerType = (typeof DOCUMENT_OWNER_TYPES)[number];

const documentStatusSchema = z.enum(["draft", "awaiting_signature", "signed"]);

/** A document in one of these states can be neither sent nor signed. */
const CLOSED_STATES = ["revoked", "expired", "outdated", "archived"] as const;
/** `cancelled`: no request can apply any more. The document cannot be signed until it is sent again. */
export const DOCUMENT_STATES = [
  "awaiting_signature",
  "signed",
  "draft",
  "declined",
  "cancelled",
  ...CLOSED_STATES,
] as const;
export type DocumentState = (typeof DOCUMENT_STATES)[number];

export const MAX_SIGNER_COUNT = 50;
export const MAX_DOCUMENT_SEARCH_LENGTH = 200;

/** A file name has at most 255 bytes, and a UTF-16 code unit needs up to 3. */
const MAX_FILE_BASE_NAME_LENGTH = 83;

export const documentTitleSchema = createTextSchema(160).min(1);

export const uploadDocumentSchema = z.strictObject({
  ownerType: z.enum(DOCUMENT_OWNER_TYPES),
  ownerId: z.uuid(),
  kind: z.enum(UPLOAD_DOCUMENT_KINDS),
  title: documentTitleSchema,
  isShared: z.boolean().default(false),
  /** A PDF or a photo that the caller uploaded with the purpose `document`. */
  mediaId: z.uuid(),
});
export type UploadDocumentInput = z.infer<typeof uploadDocumentSchema>;

export const MAX_SCAN_PAGE_COUNT = 10;

/** Combines photos of paper into one PDF upload. A repeat with the same `id` returns that upload. */
export const createScanSchema = z.strictObject({
  id: z.uuid(),
  /** Photos that the caller uploaded with the purpose `document`, in page order. */
  pageMediaIds: z.array(z.uuid()).min(1).max(MAX_SCAN_PAGE_COUNT),
});
export type CreateScanInput = z.infer<typeof createScanSchema>;

export const updateDocumentSchema = uploadDocumentSchema
  .pick({ kind: true, title: true, mediaId: true })
  .extend({ isShared: z.boolean(), version: versionSchema, detailsVersion: versionSchema })
  .partial();
export type UpdateDocumentInput = z.infer<typeof updateDocumentSchema>;

export const sendDocumentSchema = z.strictObject({ signerIds: z.array(z.uuid()).min(1).max(MAX_SIGNER_COUNT) });
export type SendDocumentInput = z.infer<typeof sendDocumentSchema>;

export const documentQuerySchema = pageQuerySchema.extend({
  search: createTextSchema(MAX_DOCUMENT_SEARCH_LENGTH).optional(),
  kind: z.enum(DOCUMENT_KINDS).optional(),
  /** Compared with `state`. `awaiting_signature` includes `declined`. The default is every state but `archived`. */
  status: z.enum(DOCUMENT_STATES).optional(),
  ownerType: z.enum(DOCUMENT_OWNER_TYPES).optional(),
  ownerId: z.uuid().optional(),
});
export type DocumentQuery = z.infer<typeof documentQuerySchema>;

/** The screen of the record that generated a document. */
export type DocumentSource = NotificationTarget;

export const signerCandidateSchema = z.object({ userId: z.uuid(), name: z.string(), role: z.enum(ROLES) });
export type SignerCandidate = z.infer<typeof signerCandidateSchema>;

const documentSignerSchema = signerCandidateSchema.extend({
  /** False for a deactivated user, and for one who no longer has access to the child. */
  isEligible: z.boolean(),
  requestedAt: instantSchema,
  remindedAt: instantSchema.nullable(),
  signedAt: instantSchema.nullable(),
  declinedAt: instantSchema.nullable(),
  /** Null for everyone but managers and this signer. */
  declineReason: z.string().nullable(),
});
export type DocumentSigner = z.infer<typeof documentSignerSchema>;

const documentSignatureSchema = z.object({
  userId: z.uuid(),
  signedAt: instantSchema,
  method: z.enum([...SIGNATURE_METHODS, "paper"]),
  /** Null unless `method` is `paper`. `signedAt` is then the time at which `recordedByName` recorded it. */
  paperSignedOn: dateSchema.nullable(),
  recordedByName: z.string().nullable(),
  /** Null unless `method` is `drawn`. */
  imageKey: z.string().nullable(),
  /** Null unless `method` is `typed`. */
  typedName: z.string().nullable(),
  /** The hash of the PDF that the user signed. Null until that PDF is stored. */
  sha256: z.string().nullable(),
});

export const documentVersionSchema = z.object({
  version: z.int(),
  /** The PDF, with the signatures that it has so far. */
  fileMediaId: z.uuid(),
  /** False until `fileMediaId` is rendered and stored. */
  isFileReady: z.boolean(),
  /** The hash of the PDF without signatures. Null until that PDF is stored. */
  sha256: z.string().nullable(),
  signatureCount: z.int(),
  createdAt: instantSchema,
});
export type DocumentVersion = z.infer<typeof documentVersionSchema>;

/** What the caller can do with a document now. */
const documentPermissionsSchema = z.object({
  canEdit: z.boolean(),
  canArchive: z.boolean(),
  canSend: z.boolean(),
  canRemind: z.boolean(),
  canSign: z.boolean(),
});
export type DocumentPermissions = z.infer<typeof documentPermissionsSchema>;

export const documentSchema = z.object({
  ...documentVersionSchema.omit({ signatureCount: true }).shape,
  ...documentPermissionsSchema.shape,
  id: z.uuid(),
  facilityId: z.uuid(),
  ownerType: z.enum(DOCUMENT_OWNER_TYPES),
  ownerId: z.uuid(),
  ownerName: z.string(),
  kind: z.enum(DOCUMENT_KINDS),
  title: z.string(),
  /** `version` counts the files that signers receive. This also counts the edits that leave the file unchanged. */
  detailsVersion: versionSchema,
  /** The progress of the signatures. */
  status: documentStatusSchema,
  /** What users see: `status`, unless a signer declined or the document is closed. */
  state: z.enum(DOCUMENT_STATES),
  /** With the guardians for a child's document, and with the educators for the facility's. */
  isShared: z.boolean(),
  source: notificationTargetSchema.nullable(),
  /** True while the signer must first complete the form on the `source` screen. */
  needsCompletion: z.boolean(),
  signers: z.array(documentSignerSchema),
  signatures: z.array(documentSignatureSchema),
  createdBy: z.string(),
  sequenceNumber: sequenceNumberSchema,
});
export type Document = z.infer<typeof documentSchema>;

export const pendingSignatureSchema = documentSchema.pick({
  id: true,
  title: true,
  ownerId: true,
  ownerName: true,
  source: true,
});

export function isDocumentClosed({ state }: { state: DocumentState }): boolean {
  return CLOSED_STATES.some((closedState) => closedState === state);
}

export function isAwaitingResponse(signer: DocumentSigner): boolean {
  return signer.isEligible && signer.signedAt === null && signer.declinedAt === null;
}

/** Returns a name that is valid on every file system. */
export function buildPdfFileName(title: string): string {
  const baseName = title
    .replace(/\.pdf$/i, "")
    .slice(0, MAX_FILE_BASE_NAME_LENGTH)
    .replace(/[^\p{L}\p{M}\p{N}’'()_-]+/gu, " ");
  return `${baseName.trim() || "document"}.pdf`;
}
