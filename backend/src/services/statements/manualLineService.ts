import type { AuditActionOf, CreateManualLineInput, ManualLine, UpdateManualLineInput } from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { lockRecordForWrite } from "../../policies/childPolicy";
import * as manualLineRepository from "../../repositories/statements/manualLineRepository";
import type { StoredManualLine } from "../../repositories/statements/manualLineRepository";
import { publishResourceChange } from "../operations/realtimeService";
import { getAgreement } from "../paperwork/agreementService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import { buildChildStatements } from "./statementDrafts";
import { listChildMonths } from "./statementService";

/** The drafts of an erased child remain billable. */
const WRITE_OPTIONS = { allowErased: true };

async function getLine({ db, facility }: ServiceContext, lineId: string): Promise<StoredManualLine> {
  const line = await manualLineRepository.findLine(db, facility.id, lineId);
  assertFound(line, "Statement line", lineId);
  return line;
}

async function recordLineChange(
  context: ServiceContext,
  action: AuditActionOf<"statement_line">,
  childId: string,
  lineId: string,
): Promise<void> {
  await recordAuditEvent(context, { action, childId, recordId: lineId });
  await publishResourceChange(context, { resource: "statements", roles: ["manager"] });
}

export async function createLine(context: ServiceContext, input: CreateManualLineInput): Promise<ManualLine> {
  const { month } = input;
  const { id: agreementId, childId } = await lockRecordForWrite(
    context,
    input.agreementId,
    getAgreement,
    WRITE_OPTIONS,
  );
  const statement = (await listChildMonths(context, month, [childId]))
    .flatMap(buildChildStatements)
    .find((candidate) => candidate.agreementId === agreementId);
  if (!statement) {
    throw new DomainError("STATEMENT_NOT_PRICED", `agreementId=${agreementId} is unsigned or outside month=${month}`);
  }
  if (statement.issuedAt) {
    throw new DomainError("STATEMENT_ISSUED", `Statement id=${statement.id} has issuedAt=${statement.issuedAt}`);
  }
  const line = await manualLineRepository.insertLine(context.db, input);
  await recordLineChange(context, "statement_line.created", childId, line.id);
  return line;
}

export async function updateLine(
  context: ServiceContext,
  lineId: string,
  input: UpdateManualLineInput,
): Promise<ManualLine> {
  const { childId, line } = await lockRecordForWrite(context, lineId, getLine, WRITE_OPTIONS);
  assertCurrentVersion(line, input.version);
  const updatedLine = await manualLineRepository.updateLine(context.db, lineId, input);
  await recordLineChange(context, "statement_line.updated", childId, lineId);
  return updatedLine;
}

export async function deleteLine(context: ServiceContext, lineId: string): Promise<void> {
  const { childId } = await lockRecordForWrite(context, lineId, getLine, WRITE_OPTIONS);
  await manualLineRepository.deleteLines(context.db, [lineId]);
  await recordLineChange(context, "statement_line.deleted", childId, lineId);
}
