import type { CreateManualLineInput, ManualLine, UpdateManualLineInput } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { SIGNED_TERMS } from "../paperwork/agreementRepository";
import { ACCOUNT_COLUMNS, buildFilterCondition, type AccountIds, type BillingFilter } from "./billingAccessRepository";
import type { PricedAgreement } from "./pricedAgreementRepository";

export interface StoredManualLine extends AccountIds {
  agreementId: string;
  month: string;
  line: ManualLine;
}

/** A manual line, with the last signed terms of its agreement, which can be archived. */
export type BillableLine = StoredManualLine & PricedAgreement;

const LINE_COLUMNS = sql`'manual' AS kind, id, description, amount_cents, version`;

const STORED_LINE_COLUMNS = sql`
  agreement_id, to_char(month_start, 'YYYY-MM') AS month,
  json_build_object('kind', 'manual', 'id', records.id, 'description', description, 'amountCents', amount_cents,
    'version', records.version) AS line`;

const SELECT_LINES = sql`
  SELECT records.child_id, agreements.guardian_id AS payer_id, ${STORED_LINE_COLUMNS}
  FROM statement_lines AS records JOIN agreements ON agreements.id = agreement_id`;

export function listLines(db: DatabaseClient, filter: BillingFilter): Promise<StoredManualLine[]> {
  return db.queryRows(sql`${SELECT_LINES} WHERE ${buildFilterCondition(filter)} ORDER BY records.sequence_number`);
}

/** Lists the lines of the month that starts on `monthStart`, and of the earlier months. */
export function listBillableLines(
  db: DatabaseClient,
  filter: BillingFilter,
  monthStart: string,
): Promise<BillableLine[]> {
  return db.queryRows(sql`
    SELECT ${ACCOUNT_COLUMNS}, ${STORED_LINE_COLUMNS}, terms
    FROM (
      SELECT statement_lines.*, guardian_id AS payer_id, ${SIGNED_TERMS} AS terms
      FROM statement_lines JOIN agreements ON agreements.id = agreement_id
      JOIN documents ON documents.id = agreements.document_id
    ) AS records
    WHERE ${buildFilterCondition(filter)} AND month_start <= ${monthStart} ORDER BY sequence_number`);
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
