import type { Allergy, DietRestriction } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export interface DietaryEvent {
  childId: string;
  /** For an edit that merged two allergies, the id of the edited one. */
  recordId: string;
  at: string;
  /** The record before the event. Null for a creation. */
  previousRecord: Allergy | DietRestriction | null;
}

/** Lists the audited changes to the children's allergies and diets after `minAt`, newest first. */
export function listDietaryEvents(db: DatabaseClient, childIds: string[], minAt: Date): Promise<DietaryEvent[]> {
  return db.queryRows(sql`
    SELECT child_id, coalesce((previous_record ->> 'id')::uuid, record_id) AS record_id, at, previous_record
    FROM audit_events, split_part(action, '.', 2) AS change_kind,
      jsonb_extract_path(details, CASE change_kind WHEN 'deleted' THEN 'record' ELSE 'previousRecord' END)
        AS previous_record
    WHERE child_id = ANY(${childIds}::uuid[]) AND at > ${minAt}
      AND split_part(action, '.', 1) IN ('allergy', 'diet_restriction')
      AND change_kind IN ('created', 'updated', 'merged', 'deleted')
    ORDER BY at DESC, (previous_record ->> 'version')::integer DESC NULLS LAST`);
}
