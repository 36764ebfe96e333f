// `statements`, `payments` and `receipts` share the columns facility_id, child_id and payer_id.

import type { BillingAccount } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildUnnest, buildUuidArray } from "../../db/unnest";
import { buildAccessibleRowCondition, selectChildAccess, type AccessScope } from "../children/accessRepository";
import { selectUserName } from "../facility/userNameRepository";

export type AccountIds = Pick<BillingAccount, "childId" | "payerId">;

/** Selects records for a computation. It applies no access rule. */
export interface BillingFilter {
  facilityId: string;
  /** The default is every child of the facility. */
  childIds?: string[];
}

/** The BillingAccount of the outer query's row of `records`. */
export const ACCOUNT_COLUMNS = sql`
  records.child_id, (SELECT full_name FROM children WHERE children.id = records.child_id) AS child_name,
  records.payer_id, ${selectUserName(sql`records.payer_id`)} AS payer_name`;

export const ACCOUNT_ID = sql`records.child_id || '.' || records.payer_id`;

export function getAccountId({ childId, payerId }: { childId: string; payerId: string | null }): string {
  return `${childId}.${payerId}`;
}

/** True when the actor can read the outer query's row of `records`. This is the only definition of who sees money. */
export function buildReadableCondition(scope: AccessScope, childId?: string): Sql {
  const { role, id } = scope.actor;
  return sql`${buildAccessibleRowCondition(scope, sql`records`)}
    ${role === "manager" ? empty : sql`AND records.payer_id = ${id}`}
    ${childId ? sql`AND records.child_id = ${childId}` : empty}`;
}

export function buildFilterCondition({ facilityId, childIds }: BillingFilter): Sql {
  return sql`records.facility_id = ${facilityId}
    ${childIds ? sql`AND records.child_id = ANY(${buildUuidArray(childIds)})` : empty}`;
}

/** Lists the payers of `accounts` who still have access to the child. */
export async function listActivePayerIds(db: DatabaseClient, accounts: AccountIds[], date: string): Promise<string[]> {
  const rows = await db.queryRows<{ payerId: string }>(sql`
    SELECT DISTINCT payer_id
    FROM ${buildUnnest(accounts, { childId: "uuid", payerId: "uuid" })} AS accounts (child_id, payer_id)
    JOIN (${selectChildAccess(date)}) AS access ON access.user_id = payer_id AND access.child_id = accounts.child_id
    WHERE access.role = 'guardian'`);
  return rows.map((row) => row.payerId);
}
