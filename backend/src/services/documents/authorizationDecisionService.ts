import type { AuditActionOf, Authorization, AuthorizationDecision } from "@nidelle/contracts";
import * as authorizationRepository from "../../repositories/documents/authorizationRepository";
import { closeAuthorizedPeriod } from "../medications/lapsedDoseService";
import { applyGuardianDecision } from "../medications/medicationHoldService";
import { recordAuditEvent } from "../privacy/auditService";
import { closeDocument } from "./documentService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";
import { lockDocument, sendDocumentNotification } from "./documentChangeService";

export async function recordAuthorizationChange(
  context: ServiceContext,
  action: AuditActionOf<"authorization">,
  { id, childId, kind }: Pick<Authorization, "id" | "childId" | "kind">,
): Promise<void> {
  await recordAuditEvent(context, { action, childId, recordId: id, details: { kind } });
  if (kind === "photo") {
    // Photo consent determines what the other families see.
    await publishResourceChange(context, { resource: "media" });
  }
}

/** Stores the actor's response. A refusal or a withdrawal is final. */
export async function recordAuthorizationDecision(
  context: ServiceContext,
  documentId: string,
  decision: AuthorizationDecision,
): Promise<void> {
  const { db, actor, clock } = context;
  const authorization = await authorizationRepository.findAuthorizationOfDocument(db, documentId);
  if (!authorization) {
    return;
  }
  if (decision !== "signed") {
    await closeAuthorizedPeriod(context, authorization.id);
    await closeDocument(context, documentId, "revoked");
  }
  await authorizationRepository.upsertResponse(db, authorization.id, actor, decision, clock.getCurrentTime());
  if (authorization.kind === "medication") {
    await applyGuardianDecision(context, authorization.id, decision);
  } else if (decision !== "signed") {
    // The other guardians would otherwise rely on their own signature.
    const event = decision === "refused" ? "declined" : "withdrawn";
    await sendDocumentNotification(context, event, await lockDocument(context, documentId), {
      recipients: "guardians",
      revealsAttendance: authorization.kind === "outing",
      emailTopic: "signatures",
    });
  }
  await recordAuthorizationChange(context, `authorization.${decision}`, authorization);
}
