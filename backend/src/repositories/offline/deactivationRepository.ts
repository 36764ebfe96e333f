import type { User } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export function findLastDeactivation(db: DatabaseClient, user: User): Promise<{ at: string } | null> {
  return db.queryOptionalRow(sql`
    SELECT at FROM audit_events
    WHERE facility_id = ${user.facilityId} AND action IN ('user.deactivated', 'user.deleted') AND record_id = ${user.id}
    ORDER BY at DESC
    LIMIT 1`);
}
