import type { OutingConsent } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { selectAuthorizationsWithStatus } from "../documents/authorizationStatusRepository";

export function listConsents(db: DatabaseClient, scope: AccessScope): Promise<OutingConsent[]> {
  return db.queryRows(sql`
    SELECT child_id, terms ->> 'date' AS date, expires_at, status = 'signed' AS is_signed
    FROM (${selectAuthorizationsWithStatus(scope.today)}) AS consents
    WHERE child_id IN (${selectAccessibleChildIds(scope)}) AND kind = 'outing' AND archived_at IS NULL
      AND coalesce(expires_at, 'infinity') >= ${scope.today}::date
    ORDER BY child_id, id`);
}
