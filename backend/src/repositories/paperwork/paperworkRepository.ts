// SQL fragments for a paperwork table, which the outer query must alias as `records`.

import type { DocumentKind, PaperworkQuery } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import type { SortOrder } from "../../db/pagination";
import { buildSearchCondition } from "../../db/textSearch";
import { buildAccessibleRowCondition, type AccessScope } from "../children/accessRepository";
import { buildListedCondition, buildReadableVersionCondition } from "../documents/documentAccessRepository";
import { buildDocumentState } from "../documents/documentRepository";
import { selectUserName } from "../facility/userNameRepository";

export interface NewRecordIds {
  id: string;
  facilityId: string;
  childId: string;
  documentId: string;
}

export interface NewHouseholdRecordIds extends NewRecordIds {
  guardianId: string;
}

/** The order of a page of selectHouseholdRecords. */
export const NEWEST_FIRST: SortOrder = { column: "sequence_number", direction: "DESC" };

const CHILD_NAME = sql`children.full_name`;
/** The retained records of an erased child accept no write, so none of them is pending. */
const IS_ACTIONABLE = sql`
  documents.archived_at IS NULL AND (SELECT erased_at IS NULL FROM children WHERE children.id = records.child_id)`;

/** Selects PaperworkRecord and `columns` from the rows of `table` whose current document the actor can read. */
export function selectReadableRecords(scope: AccessScope, table: Sql, columns: Sql): Sql {
  // Document access implies the child condition, which lets the planner start from the index on child_id.
  return sql`
    SELECT records.id, records.child_id, ${CHILD_NAME} AS child_name, records.document_id,
      ${buildDocumentState(scope.today)} AS state, documents.current_version AS version, ${columns}
    FROM ${table} AS records
    JOIN children ON children.id = records.child_id
    JOIN documents ON documents.facility_id = records.facility_id AND documents.id = records.document_id
    JOIN document_versions AS versions
      ON versions.document_id = documents.id AND versions.version = documents.current_version
    WHERE ${buildAccessibleRowCondition(scope, sql`records`)} AND ${buildReadableVersionCondition(scope)}`;
}

/** Like selectReadableRecords, for HouseholdRecord. `documentKind` lets a page skip the facility's other documents. */
export function selectHouseholdRecords(scope: AccessScope, table: Sql, documentKind: DocumentKind, columns: Sql): Sql {
  const householdColumns = sql`
    documents.sequence_number, records.guardian_id, ${selectUserName(sql`records.guardian_id`)} AS guardian_name`;
  const selection = selectReadableRecords(scope, table, sql`${householdColumns}, ${columns}`);
  return sql`${selection} AND documents.kind = ${documentKind}`;
}

export async function buildFilterCondition(
  db: DatabaseClient,
  scope: AccessScope,
  { filter, childId, search }: PaperworkQuery,
  pendingCondition: Sql,
): Promise<Sql> {
  const searchCondition = await buildSearchCondition(db, search, {
    ownerId: sql`records.child_id`,
    owners: sql`SELECT id, ${CHILD_NAME} AS name FROM children WHERE facility_id = ${scope.actor.facilityId}`,
  });
  const conditionsByFilter = {
    current: buildListedCondition(scope),
    pending: sql`${IS_ACTIONABLE} AND ${pendingCondition}`,
    archived: sql`documents.archived_at IS NOT NULL`,
  };
  return sql`
    ${conditionsByFilter[filter]}
    ${childId ? sql`AND records.child_id = ${childId}` : empty}
    AND ${searchCondition}`;
}

/** A scalar subquery. It applies no access rule beyond the facility. */
export function selectPendingCount(facilityId: string, table: Sql, pendingCondition: Sql): Sql {
  return sql`(
    SELECT count(*) FROM ${table} AS records JOIN documents ON documents.id = records.document_id
    WHERE records.facility_id = ${facilityId} AND ${IS_ACTIONABLE} AND ${pendingCondition})`;
}
