import type { Balance, BillingQuery, CreatePaymentInput, Page, Payment, PaymentValues } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildUuidArray } from "../../db/unnest";
import { buildAccessibleRowCondition, type AccessScope } from "../children/accessRepository";
import { ACCOUNT_COLUMNS, ACCOUNT_ID, buildReadableCondition, type AccountIds } from "./billingAccessRepository";

const PAYMENT_COLUMNS = sql`records.id, ${ACCOUNT_COLUMNS}, paid_on, amount_cents, note, version`;

function selectPayments(scope: AccessScope, childId?: string): Sql {
  return sql`SELECT ${PAYMENT_COLUMNS} FROM payments AS records WHERE ${buildReadableCondition(scope, childId)}`;
}

export function listPayments(db: DatabaseClient, scope: AccessScope, query: BillingQuery): Promise<Page<Payment>> {
  return queryPage(db, selectPayments(scope, query.childId), { column: "paid_on", direction: "DESC" }, query);
}

/** Oldest first. It applies no access rule. */
export function listPaymentsUntil(db: DatabaseClient, childId: string, date: string): Promise<Payment[]> {
  return db.queryRows(sql`
    SELECT ${PAYMENT_COLUMNS} FROM payments AS records
    WHERE child_id = ${childId} AND paid_on <= ${date} ORDER BY paid_on, records.id`);
}

export function findPayment(db: DatabaseClient, scope: AccessScope, paymentId: string): Promise<Payment | null> {
  return db.queryOptionalRow(sql`${selectPayments(scope)} AND records.id = ${paymentId}`);
}

export function insertPayment(db: DatabaseClient, facilityId: string, input: CreatePaymentInput): Promise<Payment> {
  return db.queryRow(sql`
    INSERT INTO payments AS records (facility_id, child_id, payer_id, paid_on, amount_cents, note)
    VALUES (${facilityId}, ${input.childId}, ${input.payerId}, ${input.paidOn}, ${input.amountCents}, ${input.note})
    RETURNING ${PAYMENT_COLUMNS}`);
}

export function updatePayment(db: DatabaseClient, paymentId: string, input: PaymentValues): Promise<Payment> {
  return db.queryRow(sql`
    UPDATE payments AS records
    SET payer_id = ${input.payerId}, paid_on = ${input.paidOn}, amount_cents = ${input.amountCents},
      note = ${input.note}, version = version + 1
    WHERE id = ${paymentId} RETURNING ${PAYMENT_COLUMNS}`);
}

export async function deletePayment(db: DatabaseClient, paymentId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM payments WHERE id = ${paymentId}`);
}

/** True for a guardian of the child, and for a former one who has an agreement, a statement or a payment. */
export async function isPayer(db: DatabaseClient, { childId, payerId }: AccountIds): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    SELECT FROM guardianships WHERE child_id = ${childId} AND user_id = ${payerId}
    UNION ALL SELECT FROM agreements WHERE child_id = ${childId} AND guardian_id = ${payerId}
    UNION ALL SELECT FROM statements WHERE child_id = ${childId} AND payer_id = ${payerId}
    UNION ALL SELECT FROM payments WHERE child_id = ${childId} AND payer_id = ${payerId}
    LIMIT 1`);
  return row !== null;
}

/** Lists, by name, the children of whom the actor may be able to read a balance. */
export async function listBalanceChildIds(db: DatabaseClient, scope: AccessScope, childId?: string): Promise<string[]> {
  const rows = await db.queryRows<{ childId: string }>(sql`
    SELECT child_id FROM (SELECT facility_id, id AS child_id, full_name FROM children) AS records
    WHERE ${buildAccessibleRowCondition(scope, sql`records`)} ${childId ? sql`AND child_id = ${childId}` : empty}
    ORDER BY full_name, child_id`);
  return rows.map((row) => row.childId);
}

/** A manager also gets the account of each current agreement, on which to record a first payment. */
export function listBalances(db: DatabaseClient, scope: AccessScope, childIds: string[]): Promise<Balance[]> {
  const agreementAccounts = sql`
    UNION ALL
    SELECT agreements.facility_id, agreements.child_id, guardian_id, 0, 0
    FROM agreements JOIN documents ON documents.id = agreements.document_id
    WHERE documents.archived_at IS NULL AND terms ->> 'endDate' >= ${scope.today}`;
  return db.queryRows(sql`
    SELECT ${ACCOUNT_ID} AS id, ${ACCOUNT_COLUMNS}, sum(billed_cents)::bigint AS billed_cents,
      sum(paid_cents)::bigint AS paid_cents, sum(billed_cents - paid_cents)::bigint AS balance_cents
    FROM (
      SELECT facility_id, child_id, payer_id, amount_cents AS billed_cents, 0 AS paid_cents FROM statements
      UNION ALL SELECT facility_id, child_id, payer_id, 0, amount_cents FROM payments
      ${scope.actor.role === "manager" ? agreementAccounts : empty}
    ) AS records
    WHERE ${buildReadableCondition(scope)} AND records.child_id = ANY(${buildUuidArray(childIds)})
    GROUP BY records.child_id, records.payer_id
    ORDER BY payer_name, id`);
}
