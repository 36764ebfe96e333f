import {
  HOUSEHOLD_DOCUMENT_KINDS,
  isStaff,
  REGISTER_DOCUMENT_KINDS,
  type AuditAction,
  type DocumentKind,
} from "@nidelle/contracts";
import { DomainError } from "../domainError";
import type { NewAuditEvent } from "../repositories/privacy/auditRepository";
import * as retentionRepository from "../repositories/privacy/retentionRepository";
import { isSameUuid } from "../utils/uuids";
import type { PolicyContext } from "./childPolicy";

/**
 * After a departure, a guardian can still complete and sign what the facility sends (such as the registration of a
 * returning child), withdraw a consent, write to the staff, export, and delete their account.
 */
const GUARDIAN_ACTIONS_AFTER_DEPARTURE: AuditAction[] = [
  "archive.downloaded",
  "archive.deleted",
  "archive.requested",
  "authorization.refused",
  "authorization.signed",
  "authorization.withdrawn",
  "contribution.attachment_added",
  "contribution.attachment_removed",
  "contribution.updated",
  "conversation.created",
  "conversation.member_removed",
  "conversation.members_added",
  "conversation.renamed",
  "document.declined",
  "document.revoked",
  "document.sent",
  "document.signed",
  "guardianship.deleted",
  "registration.updated",
];

const ACTIONS_AFTER_ERASURE: AuditAction[] = [
  "accident_report.reviewed",
  "archive.downloaded",
  "archive.deleted",
  "archive.requested",
  "child.erased",
];

function isDocumentChange({ action, details }: NewAuditEvent, kinds: readonly DocumentKind[]): boolean {
  return action.startsWith("document.") && kinds.some((kind) => kind === details?.kind);
}

function isAllowedAfterDeparture(event: NewAuditEvent): boolean {
  return GUARDIAN_ACTIONS_AFTER_DEPARTURE.includes(event.action) || isDocumentChange(event, HOUSEHOLD_DOCUMENT_KINDS);
}

/** A manager can still produce the PDF of a retained register. */
function isAllowedAfterErasure(event: NewAuditEvent): boolean {
  return ACTIONS_AFTER_ERASURE.includes(event.action) || isDocumentChange(event, REGISTER_DOCUMENT_KINDS);
}

/** A departed child's data is read-only for guardians, and an erased child's data is read-only for every role. */
export async function assertChildrenWritable(context: PolicyContext, events: NewAuditEvent[]): Promise<void> {
  const childIds = events.flatMap(({ childId }) => childId ?? []);
  for (const { id, erasedAt } of await retentionRepository.listDepartedChildren(context.db, childIds, context.today)) {
    for (const event of events.filter(({ childId }) => isSameUuid(id, childId))) {
      if (erasedAt && !isAllowedAfterErasure(event)) {
        throw new DomainError("CHILD_ERASED", `action=${event.action} is not allowed: child id=${id} is erased`);
      }
      if (!isStaff(context.actor) && !isAllowedAfterDeparture(event)) {
        throw new DomainError("CHILD_LEFT", `action=${event.action} is not allowed: child id=${id} has left`);
      }
    }
  }
}
