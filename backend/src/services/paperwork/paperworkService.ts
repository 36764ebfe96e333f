// The steps that accident reports, registrations, agreements and contribution applications share.

import type { AuditAction, PaperworkRecord } from "@nidelle/contracts";
import { lockRecordForWrite, type ChildWriteOptions } from "../../policies/childPolicy";
import { assertDocumentOpen } from "../../policies/documentPolicy";
import { recordAuditEvent } from "../privacy/auditService";
import { lockDocument } from "../documents/documentChangeService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

/** lockRecordForWrite for a record that has a document. Throws when that document is closed. */
export async function lockOpenRecord<Item extends PaperworkRecord>(
  context: ServiceContext,
  recordId: string,
  getRecord: (context: ServiceContext, recordId: string) => Promise<Item>,
  options?: ChildWriteOptions,
): Promise<Item> {
  const record = await lockRecordForWrite(context, recordId, getRecord, options);
  assertDocumentOpen(await lockDocument(context, record.documentId));
  return record;
}

/** The audit event holds no field value, because the values are private to one household. */
export async function recordPaperworkChange(
  context: ServiceContext,
  action: AuditAction,
  { id, childId }: Pick<PaperworkRecord, "id" | "childId">,
): Promise<void> {
  await recordAuditEvent(context, { action, childId, recordId: id });
  await publishResourceChange(context, { resource: "documents", childId });
}
