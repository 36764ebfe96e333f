// The steps that accident reports, registrations, agreements and contribution applications share.

import type { AuditAction, PaperworkRecord } from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { renderPdf, type PdfContent, type RenderedPdf } from "../../pdf/renderPdf";
import { assertDocumentOpen } from "../../policies/documentPolicy";
import { authorizeAndAuditChildWrite } from "../privacy/auditService";
import { lockDocument } from "../documents/documentChangeService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

export interface RenderedDocument {
  title: string;
  file: RenderedPdf;
}

export async function renderDocument(context: ServiceContext, content: PdfContent): Promise<RenderedDocument> {
  return { title: content.title, file: await renderPdf(context, content) };
}

/** Serializes the changes and signatures of one record, and returns its state under the lock. Throws if archived. */
export async function lockRecord<Item extends PaperworkRecord>(
  context: ServiceContext,
  recordId: string,
  getRecord: (context: ServiceContext, recordId: string) => Promise<Item>,
): Promise<Item> {
  const { documentId } = await getRecord(context, recordId);
  assertDocumentOpen(await lockDocument(context, documentId));
  return getRecord(context, recordId);
}

export function assertCurrentVersion(record: PaperworkRecord, version: number): void {
  if (version !== record.version) {
    throw new DomainError("STALE_VERSION", `Record id=${record.id} has version=${record.version}, not ${version}`);
  }
}

/** The audit event holds no field value, because the values are private to one household. */
export async function recordPaperworkChange(
  context: ServiceContext,
  action: AuditAction,
  { id, childId }: Pick<PaperworkRecord, "id" | "childId">,
): Promise<void> {
  await authorizeAndAuditChildWrite(context, { action, childId, recordId: id });
  await publishResourceChange(context, { resource: "documents", childId });
}
