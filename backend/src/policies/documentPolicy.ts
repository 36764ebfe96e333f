import {
  HOUSEHOLD_DOCUMENT_KINDS,
  isAwaitingResponse,
  isDocumentClosed,
  isStaff,
  REGISTER_DOCUMENT_KINDS,
  UPLOAD_DOCUMENT_KINDS,
  type Document,
  type DocumentKind,
  type DocumentPermissions,
  type DocumentSigner,
  type User,
} from "@nidelle/contracts";
import { DomainError } from "../domainError";
import type { DocumentRow } from "../repositories/documents/documentRepository";
import * as userRepository from "../repositories/facility/userRepository";
import { lockChildForWrite, type ChildWriteOptions, type PolicyContext } from "./childPolicy";

/** Printouts that can be generated again, so archiving one affects no other record. */
const EXPORT_KINDS: DocumentKind[] = ["attendance_sheet", "dose_register", "report"];

export function getDocumentPermissions(
  actor: User,
  document: DocumentRow,
  signers: DocumentSigner[],
): DocumentPermissions {
  const isManager = actor.role === "manager";
  const isOpen = !isDocumentClosed(document);
  const hasOpenRequests = isOpen && document.state !== "cancelled";
  // A document with a source is edited and archived through its source record.
  const isUpload = document.source === null && UPLOAD_DOCUMENT_KINDS.some((kind) => kind === document.kind);
  const canManageUpload = isUpload && (isManager || (document.createdBy === actor.id && document.status === "draft"));
  return {
    canEdit: isOpen && canManageUpload,
    canArchive: canManageUpload || (isManager && EXPORT_KINDS.includes(document.kind)),
    // An authorization goes to every guardian, so its signers are not chosen.
    canSend: isOpen && isManager && document.status !== "signed" && document.kind !== "authorization",
    canRemind:
      hasOpenRequests &&
      isManager &&
      signers.some((signer) => signer.userId !== actor.id && isAwaitingResponse(signer)),
    canSign: hasOpenRequests && signers.some((signer) => signer.userId === actor.id && signer.signedAt === null),
  };
}

/** A guardian signs a facility's document through a campaign, apart from every other signer. */
export function isCampaignSigner({ ownerType }: Pick<Document, "ownerType">, { role }: User): boolean {
  return ownerType === "facility" && role === "guardian";
}

export function assertDocumentPermission(document: Document, permission: keyof DocumentPermissions): void {
  if (!document[permission]) {
    throw new DomainError("FORBIDDEN", `Document id=${document.id} has ${permission}=false for this user`);
  }
}

export function assertDocumentOpen(document: Pick<Document, "id" | "state">): void {
  if (isDocumentClosed(document)) {
    throw new DomainError("DOCUMENT_CLOSED", `Document id=${document.id} has state=${document.state}`);
  }
}

/** A guardian completes the forms of a returning child, and a manager prints the registers that an erasure retains. */
export function getDocumentWriteOptions(kind: DocumentKind): ChildWriteOptions {
  return {
    allowDeparted: HOUSEHOLD_DOCUMENT_KINDS.includes(kind),
    allowErased: REGISTER_DOCUMENT_KINDS.includes(kind),
  };
}

/** A manager uploads for any owner, an educator to their own staff file, and a guardian for their child. */
export async function authorizeUpload(
  context: PolicyContext,
  { ownerType, ownerId, kind }: Pick<Document, "ownerType" | "ownerId" | "kind">,
): Promise<void> {
  const { db, actor } = context;
  if ((actor.role === "educator" && ownerType !== "staff") || (actor.role === "guardian" && ownerType !== "child")) {
    throw new DomainError("FORBIDDEN", `role=${actor.role} cannot upload a document with ownerType=${ownerType}`);
  }
  if (ownerType === "child") {
    return lockChildForWrite(context, ownerId, getDocumentWriteOptions(kind));
  }

  const notFoundError = new DomainError("NOT_FOUND", `Owner id=${ownerId} does not exist or is out of scope`);
  if (ownerType === "facility" && ownerId !== actor.facilityId) {
    throw notFoundError;
  }
  if (ownerType === "staff" && ownerId !== actor.id) {
    const owner = await userRepository.findFacilityUser(db, actor.facilityId, ownerId);
    if (actor.role !== "manager" || !owner || !isStaff(owner)) {
      throw notFoundError;
    }
  }
}
