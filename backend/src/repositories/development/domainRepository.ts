import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export interface Domain {
  id: string;
  name: string;
  /** The index among the domains of STARTER_GRID. Null for a domain that a manager added. */
  starterIndex: number | null;
}

export interface FacilityDomain extends Domain {
  /** True when an active grid has the domain. */
  isActive: boolean;
}

/** Returns the active domains in the order of the grids, oldest grid first, and then the others. */
export function listDomains(db: DatabaseClient, facilityId: string): Promise<FacilityDomain[]> {
  return db.queryRows(sql`
    SELECT id, name, starter_index, sort_key IS NOT NULL AS is_active
    FROM development_domains LEFT JOIN (
      SELECT (criterion ->> 'domainId')::uuid AS id, min(ARRAY[grids.sequence_number, sort_index]) AS sort_key
      FROM grids JOIN grid_versions AS versions ON versions.grid_id = grids.id AND versions.version = grids.version,
        jsonb_array_elements(versions.criteria) WITH ORDINALITY AS elements (criterion, sort_index)
      WHERE grids.facility_id = ${facilityId} AND grids.archived_at IS NULL
      GROUP BY criterion ->> 'domainId'
    ) AS active_domains USING (id)
    WHERE facility_id = ${facilityId}
    ORDER BY sort_key, starter_index, name, id`);
}

/** Inserts the new domains, and renames the existing ones. */
export async function upsertDomains(db: DatabaseClient, facilityId: string, domains: Domain[]): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO development_domains (facility_id, id, name, starter_index)
    SELECT ${facilityId}::uuid, *
    FROM jsonb_to_recordset(${JSON.stringify(domains)}) AS domains (id uuid, name text, "starterIndex" integer)
    ON CONFLICT (id) DO UPDATE SET name = excluded.name`);
}
