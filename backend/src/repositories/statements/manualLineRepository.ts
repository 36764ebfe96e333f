import type { CreateManualLineInput, ManualLine, UpdateManualLineInput } from "@nidelle/contracts";
import sql, { empty } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildFilterCondition, type AccountIds, type BillingFilter } from "./billingAccessRepository";

export interface StoredManualLine extends AccountIds {
  agreementId: string;
  month: string;
  line: ManualLine;
}

const LINE_COLUMNS = sql`'manual' AS kind, id, description, amount_cents, version`;

const SELECT_LINES = sql`
  SELECT records.child_id, agreements.guardian_id AS payer_id, agreement_id, to_char(month_start, 'YYYY-MM') AS month,
    json_build_object('kind', 'manual', 'id', records.id, 'description', description, 'amountCents', amount_cents,
      'version', records.version) AS line
  FROM statement_lines AS records JOIN agreements ON agreements.id = agreement_id`;

/** True when the payer's month was issued without the line, and the line's agreement has no draft left in it. */
const IS_OMITTED_LINE = sql`EXISTS (
  SELECT FROM statements
  WHERE statements.child_id = records.child_id AND statements.month_start = records.month_start
    AND statements.payer_id = agreements.guardian_id
    AND (statements.agreement_id = agreements.id
      OR (SELECT archived_at IS NOT NULL FROM documents WHERE documents.id = agreements.document_id)))`;

/** With `monthStart`, lists the lines of that month, and the earlier ones that no draft of their own month has. */
export function listLines(db: DatabaseClient, filter: BillingFilter, monthStart?: string): Promise<StoredManualLine[]> {
  const monthCondition = monthStart
    ? sql`AND (month_start = ${monthStart} OR (month_start < ${monthStart} AND ${IS_OMITTED_LINE}))`
    : empty;
  return db.queryRows(sql`
    ${SELECT_LINES} WHERE ${buildFilterCondition(filter)} ${monthCondition} ORDER BY records.sequence_number`);
}

export function findLine(db: DatabaseClient, facilityId: string, lineId: string): Promise<StoredManualLine | null> {
  return db.queryOptionalRow(sql`${SELECT_LINES} WHERE records.facility_id = ${facilityId} AND records.id = ${lineId}`);
}

export function insertLine(db: DatabaseClient, input: CreateManualLineInput): Promise<ManualLine> {
  return db.queryRow(sql`
    INSERT INTO statement_lines (facility_id, child_id, agreement_id, month_start, description, amount_cents)
    SELECT facility_id, child_id, id, to_date(${input.month}, 'YYYY-MM'), ${input.description}, ${input.amountCents}
    FROM agreements WHERE id = ${input.agreementId}
    RETURNING ${LINE_COLUMNS}`);
}

export function updateLine(db: DatabaseClient, lineId: string, input: UpdateManualLineInput): Promise<ManualLine> {
  return db.queryRow(sql`
    UPDATE statement_lines
    SET description = ${input.description}, amount_cents = ${input.amountCents}, version = version + 1
    WHERE id = ${lineId} RETURNING ${LINE_COLUMNS}`);
}

export async function deleteLines(db: DatabaseClient, lineIds: string[]): Promise<void> {
  await db.executeStatement(sql`DELETE FROM statement_lines WHERE id = ANY(${lineIds}::uuid[])`);
}
