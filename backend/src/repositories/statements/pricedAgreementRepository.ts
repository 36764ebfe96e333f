import type { AgreementTerms, BillingAccount, DatePeriod, PricingBasis } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildUuidArray } from "../../db/unnest";
import type { AccessScope } from "../children/accessRepository";
import { SIGNED_TERMS } from "../paperwork/agreementRepository";
import {
  ACCOUNT_COLUMNS,
  buildFilterCondition,
  buildReadableCondition,
  type BillingFilter,
} from "./billingAccessRepository";

export interface PricedAgreement extends BillingAccount {
  agreementId: string;
  terms: AgreementTerms;
  exemptPeriods?: DatePeriod[];
  /** Set when the agreement has an issued statement in the priced month. */
  issuedBasis?: PricingBasis & { terms: AgreementTerms };
}

export interface AgreementRow extends PricedAgreement {
  /** When true, `terms` are the last ones that the guardian signed. */
  isSigned: boolean;
  hasUnsignedRevision: boolean;
  /** False when the payer is deactivated, or is no longer a guardian of the child. */
  isPayerGuardian: boolean;
  contributionPeriods: DatePeriod[];
}

const AGREEMENT_RECORDS = sql`(SELECT *, guardian_id AS payer_id FROM agreements) AS records`;

/** The periods in which `payerId` is exempt for `childId`. An exemption is its applicant's. */
export function buildExemptPeriods(childId: Sql, payerId: Sql): Sql {
  return sql`to_jsonb(ARRAY(
    SELECT json_build_object('from', lower(eligible_period), 'to', coalesce(upper(eligible_period) - 1, '9999-12-31'))
    FROM contribution_applications AS applications
    WHERE applications.child_id = ${childId} AND applications.guardian_id = ${payerId}
      AND NOT isempty(eligible_period) AND (decision ->> 'isExempt')::boolean))`;
}

/** The exempt periods of the payer of the outer query's row of `records`, also after an erasure. */
export const EXEMPT_PERIODS = sql`coalesce(
  (SELECT retained_exempt_periods FROM agreements
    WHERE agreements.child_id = records.child_id AND agreements.guardian_id = records.payer_id LIMIT 1),
  ${buildExemptPeriods(sql`records.child_id`, sql`records.payer_id`)})`;

/** The periods in which the child of the outer query's row of `records` has the reduced contribution. */
export const CONTRIBUTION_PERIODS = sql`to_json(ARRAY(
  SELECT json_build_object('from', lower(eligible_period), 'to', coalesce(upper(eligible_period) - 1, '9999-12-31'))
  FROM (
    SELECT eligible_period FROM contribution_applications WHERE child_id = records.child_id
    UNION ALL SELECT unnest(retained_contribution_dates) FROM children WHERE children.id = records.child_id
  ) AS periods WHERE NOT isempty(eligible_period)))`;

/** Lists the unarchived agreements that overlap the period. */
export function listAgreements(
  db: DatabaseClient,
  filter: BillingFilter,
  { from, to }: DatePeriod,
): Promise<AgreementRow[]> {
  return db.queryRows(sql`
    SELECT records.id AS agreement_id, ${ACCOUNT_COLUMNS}, terms, is_signed, has_unsigned_revision,
      ${EXEMPT_PERIODS} AS exempt_periods, ${CONTRIBUTION_PERIODS} AS contribution_periods,
      EXISTS (
        SELECT FROM guardianships JOIN users ON users.id = user_id
        WHERE child_id = records.child_id AND user_id = records.payer_id AND users.status <> 'deactivated'
      ) AS is_payer_guardian
    FROM (
      SELECT agreements.id, agreements.facility_id, agreements.child_id, guardian_id AS payer_id,
        coalesce(signed.terms, agreements.terms) AS terms, signed.terms IS NOT NULL AS is_signed,
        coalesce(signed.terms <> agreements.terms, false) AS has_unsigned_revision
      FROM agreements JOIN documents ON documents.id = agreements.document_id
      CROSS JOIN LATERAL (SELECT ${SIGNED_TERMS} AS terms OFFSET 0) AS signed
      WHERE documents.archived_at IS NULL
        AND greatest(agreements.terms ->> 'endDate', last_signed_terms ->> 'endDate') >= ${from}
    ) AS records
    WHERE ${buildFilterCondition(filter)} AND terms ->> 'startDate' <= ${to} AND terms ->> 'endDate' >= ${from}
    ORDER BY terms ->> 'startDate', records.id`);
}

/** Omits the agreements that the actor cannot read. */
export function listAgreementChildIds(
  db: DatabaseClient,
  scope: AccessScope,
  agreementIds: string[],
): Promise<{ id: string; childId: string }[]> {
  return db.queryRows(sql`
    SELECT id, child_id FROM ${AGREEMENT_RECORDS}
    WHERE id = ANY(${buildUuidArray(agreementIds)}) AND ${buildReadableCondition(scope)}`);
}

/** Lists, by name, every child for a manager, and for a guardian those of whom they can read an agreement. */
export async function listReadableChildIds(
  db: DatabaseClient,
  scope: AccessScope,
  childId?: string,
): Promise<string[]> {
  const { role, facilityId } = scope.actor;
  const isReadable =
    role === "manager"
      ? sql`facility_id = ${facilityId}`
      : sql`id IN (SELECT child_id FROM ${AGREEMENT_RECORDS} WHERE ${buildReadableCondition(scope)})`;
  const rows = await db.queryRows<{ id: string }>(sql`
    SELECT id FROM children WHERE ${isReadable} ${childId ? sql`AND id = ${childId}` : empty}
    ORDER BY first_name, last_name, id`);
  return rows.map((row) => row.id);
}

/** Lists the children who have a parent exempt from the reduced contribution on a day of the period. */
export async function listExemptChildIds(
  db: DatabaseClient,
  filter: BillingFilter,
  { from, to }: DatePeriod,
): Promise<string[]> {
  const rows = await db.queryRows<{ childId: string }>(sql`
    SELECT child_id FROM contribution_applications AS records
    WHERE ${buildFilterCondition(filter)} AND eligible_period && daterange(${from}, ${to}, '[]')
      AND (decision ->> 'isExempt')::boolean`);
  return rows.map((row) => row.childId);
}
