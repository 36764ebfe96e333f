import type {
  BillingQuery,
  DatedAmount,
  Page,
  Receipt,
  ReceiptFacts,
  ReceiptSummary,
  ReceiptTotals,
  SignatureInput,
} from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildUnnest } from "../../db/unnest";
import type { AccessScope } from "../children/accessRepository";
import { ACCOUNT_COLUMNS, ACCOUNT_ID, buildReadableCondition, type AccountIds } from "./billingAccessRepository";
import { CONTRIBUTION_PERIODS } from "./pricedAgreementRepository";

interface ReceiptSignature {
  signature: SignatureInput;
  signerName: string;
}

export type SignedReceipt = Receipt & ReceiptSignature;

interface AccountYear extends Omit<ReceiptSummary, "totals" | "unrecordedCents" | "status">, ReceiptFacts {
  typedPayments: DatedAmount[];
  issuedTotals: ReceiptTotals | null;
  /** True when a merge left the account with more than one receipt for the year. */
  hasDuplicateReceipt: boolean;
}

const RECEIPT_COLUMNS = sql`records.id, ${ACCOUNT_COLUMNS}, year, totals, issued_at`;
const IS_SAME_ACCOUNT = sql`child_id = records.child_id AND payer_id = records.payer_id`;

/** Sheets whose periods overlap can repeat a line. A line with no date has the first date of its week on the sheet. */
function selectTypedPayments(facilityId: string, from: string, to: string): Sql {
  return sql`
    SELECT DISTINCT sheets.child_id, (payments ->> 'guardianId')::uuid AS payer_id, "weekStart", paid_on,
      round(amount * 100)::integer AS amount_cents
    FROM attendance_sheets AS sheets JOIN documents ON documents.id = sheets.document_id,
      jsonb_to_recordset(payments -> 'weeks') AS weeks ("weekStart" date, "paidOn" date, amount numeric),
      coalesce("paidOn", greatest("weekStart", sheets.start_date)) AS paid_on
    WHERE sheets.facility_id = ${facilityId} AND payments IS NOT NULL AND NOT has_derived_payments
      AND documents.archived_at IS NULL AND amount > 0 AND paid_on BETWEEN ${from} AND ${to}`;
}

/** Lists the accounts that have a recorded payment, a typed payment or a receipt in `year`. */
export function listAccountYears(db: DatabaseClient, facilityId: string, year: number): Promise<AccountYear[]> {
  const [from, to] = [`${year}-01-01`, `${year}-12-31`];
  return db.queryRows(sql`
    WITH typed_payments AS (${selectTypedPayments(facilityId, from, to)})
    SELECT ${ACCOUNT_ID} AS id, ${ACCOUNT_COLUMNS}, receipts.id AS receipt_id, receipts.totals AS issued_totals,
      EXISTS (SELECT FROM receipts WHERE ${IS_SAME_ACCOUNT} AND year = ${year} AND is_from_duplicate)
        AS has_duplicate_receipt,
      (SELECT birth_date FROM children WHERE children.id = records.child_id) AS birth_date,
      to_json(ARRAY(
        SELECT json_build_object('paidOn', paid_on, 'amountCents', amount_cents) FROM payments
        WHERE ${IS_SAME_ACCOUNT} AND paid_on BETWEEN ${from} AND ${to} ORDER BY paid_on
      )) AS payments,
      to_json(ARRAY(
        SELECT json_build_object('paidOn', paid_on, 'amountCents', amount_cents) FROM typed_payments
        WHERE ${IS_SAME_ACCOUNT}
      )) AS typed_payments,
      to_json(ARRAY(
        SELECT json_build_object('amountCents', amount_cents, 'billedCare', billed_care) FROM statements
        WHERE ${IS_SAME_ACCOUNT} AND month_start <= ${to} AND month_start >= least(${from}::date, (
          SELECT month_start FROM statements WHERE ${IS_SAME_ACCOUNT} AND month_start <= ${to}
          ORDER BY month_start DESC LIMIT 1))
      )) AS statements,
      ${CONTRIBUTION_PERIODS} AS contribution_periods
    FROM (
      SELECT child_id, payer_id FROM payments WHERE facility_id = ${facilityId} AND paid_on BETWEEN ${from} AND ${to}
      UNION SELECT child_id, payer_id FROM typed_payments
      UNION SELECT child_id, payer_id FROM receipts WHERE facility_id = ${facilityId} AND year = ${year}
    ) AS records
    LEFT JOIN receipts
      ON receipts.child_id = records.child_id AND receipts.payer_id = records.payer_id AND receipts.year = ${year}
        AND NOT is_from_duplicate
    ORDER BY payer_name, child_name, id`);
}

export function listReceipts(db: DatabaseClient, scope: AccessScope, query: BillingQuery): Promise<Page<Receipt>> {
  const selection = sql`
    SELECT ${RECEIPT_COLUMNS} FROM receipts AS records WHERE ${buildReadableCondition(scope, query.childId)}`;
  return queryPage(db, selection, { column: "year", direction: "DESC" }, query);
}

function selectSignedReceipts(scope: AccessScope, childId?: string): Sql {
  return sql`
    SELECT ${RECEIPT_COLUMNS}, signature, signer_name FROM receipts AS records
    WHERE ${buildReadableCondition(scope, childId)}`;
}

export function listSignedReceipts(db: DatabaseClient, scope: AccessScope, childId: string): Promise<SignedReceipt[]> {
  return db.queryRows(sql`${selectSignedReceipts(scope, childId)} ORDER BY year DESC, records.id DESC`);
}

export function findReceipt(db: DatabaseClient, scope: AccessScope, receiptId: string): Promise<SignedReceipt | null> {
  return db.queryOptionalRow(sql`${selectSignedReceipts(scope)} AND records.id = ${receiptId}`);
}

/** Replaces an account's previous receipts for the year. */
export async function upsertReceipts(
  db: DatabaseClient,
  summaries: ReceiptSummary[],
  {
    facilityId,
    year,
    signature,
    signerName,
    issuedAt,
  }: ReceiptSignature & { facilityId: string; year: number; issuedAt: Date },
): Promise<(AccountIds & { id: string })[]> {
  await db.executeStatement(sql`
    DELETE FROM receipts WHERE is_from_duplicate AND year = ${year}
      AND (child_id, payer_id) IN (SELECT * FROM ${buildUnnest(summaries, { childId: "uuid", payerId: "uuid" })})`);
  return db.queryRows(sql`
    INSERT INTO receipts (child_id, payer_id, totals, facility_id, year, signature, signer_name, issued_at)
    SELECT *, ${facilityId}::uuid, ${year}::integer, ${JSON.stringify(signature)}::jsonb, ${signerName},
      ${issuedAt}::timestamptz
    FROM ${buildUnnest(summaries, { childId: "uuid", payerId: "uuid", totals: "jsonb" })}
    ON CONFLICT (child_id, payer_id, year) WHERE NOT is_from_duplicate DO UPDATE
      SET totals = excluded.totals, signature = excluded.signature, signer_name = excluded.signer_name,
        issued_at = excluded.issued_at
    RETURNING id, child_id, payer_id`);
}
