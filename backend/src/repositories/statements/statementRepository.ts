import type {
  BilledCare,
  BillingQuery,
  DatePeriod,
  IssuedStatement,
  Page,
  PricingBasis,
  AgreementTerms,
  StatementFigures,
} from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import type { AccessScope } from "../children/accessRepository";
import { SIGNED_TERMS } from "../paperwork/agreementRepository";
import {
  ACCOUNT_COLUMNS,
  buildFilterCondition,
  buildReadableCondition,
  type AccountIds,
  type BillingFilter,
} from "./billingAccessRepository";
import { EXEMPT_PERIODS } from "./pricedAgreementRepository";

type StatementRow = Omit<IssuedStatement, keyof StatementFigures> & { figures: StatementFigures };

export interface StatementPricing {
  basis: PricingBasis & { terms: AgreementTerms };
  billedCare: BilledCare;
}

export interface StoredStatement extends StatementPricing {
  statement: IssuedStatement;
  /** The last day that the agreement has now, which a signed revision can move. */
  signedEndDate: string | null;
  /** The current ones, since a decision can be retroactive. */
  exemptPeriods: DatePeriod[];
}

export type NewStatement = Omit<StatementRow, "id" | "issuedAt" | "childName" | "payerName"> & StatementPricing;

const STATEMENT_COLUMNS = sql`
  records.id, ${ACCOUNT_COLUMNS}, agreement_id, to_char(month_start, 'YYYY-MM') AS month, figures, lines, amount_cents,
  balance_cents, issued_at`;

function buildStatement({ figures, ...row }: StatementRow): IssuedStatement {
  return { ...row, ...figures };
}

function selectReadableStatements(scope: AccessScope, childId?: string, columns = STATEMENT_COLUMNS): Sql {
  return sql`SELECT ${columns} FROM statements AS records WHERE ${buildReadableCondition(scope, childId)}`;
}

export async function listStatements(
  db: DatabaseClient,
  scope: AccessScope,
  query: BillingQuery,
): Promise<Page<IssuedStatement>> {
  // Unlike the formatted `month`, `month_start` has an index.
  const selection = selectReadableStatements(scope, query.childId, sql`${STATEMENT_COLUMNS}, month_start`);
  const order = { column: "month_start", direction: "DESC" } as const;
  const page = await queryPage<StatementRow & { monthStart: string }>(db, selection, order, query);
  return { ...page, items: page.items.map(({ monthStart: _monthStart, ...row }) => buildStatement(row)) };
}

export async function findStatement(
  db: DatabaseClient,
  scope: AccessScope,
  id: string,
): Promise<IssuedStatement | null> {
  const row = await db.queryOptionalRow<StatementRow>(sql`${selectReadableStatements(scope)} AND records.id = ${id}`);
  return row && buildStatement(row);
}

async function listStoredStatements(db: DatabaseClient, condition: Sql): Promise<StoredStatement[]> {
  const rows = await db.queryRows<StatementRow & Omit<StoredStatement, "statement">>(sql`
    SELECT ${STATEMENT_COLUMNS}, basis, billed_care, ${EXEMPT_PERIODS} AS exempt_periods,
      (SELECT ${SIGNED_TERMS} ->> 'endDate' FROM agreements JOIN documents ON documents.id = agreements.document_id
        WHERE agreements.id = records.agreement_id) AS signed_end_date
    FROM statements AS records WHERE ${condition} ORDER BY month_start, figures ->> 'from'`);
  return rows.map(({ basis, billedCare, signedEndDate, exemptPeriods, ...row }) => ({
    statement: buildStatement(row),
    basis,
    billedCare,
    signedEndDate,
    exemptPeriods,
  }));
}

export function listMonthStatements(
  db: DatabaseClient,
  filter: BillingFilter,
  monthStart: string,
): Promise<StoredStatement[]> {
  return listStoredStatements(db, sql`${buildFilterCondition(filter)} AND month_start = ${monthStart}`);
}

/** Lists the statements before `monthStart` whose facts may have changed. One with no agreement is final. */
export function listStaleStatements(
  db: DatabaseClient,
  filter: BillingFilter,
  monthStart: string,
): Promise<StoredStatement[]> {
  return listStoredStatements(
    db,
    sql`${buildFilterCondition(filter)} AND is_stale AND month_start < ${monthStart}
      AND EXISTS (SELECT FROM agreements WHERE agreements.id = records.agreement_id)`,
  );
}

/** Sums the account's statements before `monthStart`. `lastMonth` is null when there is none. */
export function sumEarlierStatements(
  db: DatabaseClient,
  { childId, payerId }: AccountIds,
  monthStart: string,
): Promise<{ amountCents: number; lastMonth: string | null }> {
  return db.queryRow(sql`
    SELECT coalesce(sum(amount_cents), 0)::bigint AS amount_cents, to_char(max(month_start), 'YYYY-MM') AS last_month
    FROM statements WHERE child_id = ${childId} AND payer_id = ${payerId} AND month_start < ${monthStart}`);
}

export function insertStatements(
  db: DatabaseClient,
  facilityId: string,
  statements: NewStatement[],
  issuedAt: Date,
): Promise<(AccountIds & { id: string })[]> {
  return db.queryRows(sql`
    INSERT INTO statements (facility_id, child_id, payer_id, agreement_id, month_start, figures, lines, amount_cents,
      balance_cents, issued_at, basis, billed_care, enrolled_dates)
    SELECT ${facilityId}, "childId", "payerId", "agreementId", month_start, figures, lines, "amountCents",
      "balanceCents", ${issuedAt}, basis, "billedCare", get_enrolled_dates("childId", month_start)
    FROM jsonb_to_recordset(${JSON.stringify(statements)}) AS drafts ("childId" uuid, "payerId" uuid,
      "agreementId" uuid, month text, figures jsonb, lines jsonb, "amountCents" bigint, "balanceCents" bigint,
      basis jsonb, "billedCare" jsonb)
    CROSS JOIN to_date(month, 'YYYY-MM') AS month_start
    RETURNING id, child_id, payer_id`);
}

export async function markStatementsStale(db: DatabaseClient, childId: string): Promise<void> {
  await db.executeStatement(sql`UPDATE statements SET is_stale = true WHERE child_id = ${childId}`);
}

/** Records that a later statement has carried the corrections of these statements. */
export async function updatePricing(
  db: DatabaseClient,
  statements: (StatementPricing & { id: string })[],
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE statements
    SET basis = corrected.basis, billed_care = corrected."billedCare", is_stale = false,
      enrolled_dates = get_enrolled_dates(child_id, month_start)
    FROM jsonb_to_recordset(${JSON.stringify(statements)}) AS corrected (id uuid, basis jsonb, "billedCare" jsonb)
    WHERE statements.id = corrected.id`);
}
