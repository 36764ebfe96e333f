import type { Allergy, DietRestriction } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export interface DietaryEvent {
  childId: string;
  recordId: string;
  at: string;
  /** The record before the event. Null for a creation. */
  previousRecord: Allergy | DietRestriction | null;
}

/** Lists the audited changes to the children's allergies and diets after `minAt`, newest first. */
export function listDietaryEvents(db: DatabaseClient, childIds: string[], minAt: Date): Promise<DietaryEvent[]> {
  return db.queryRows(sql`
    SELECT child_id, record_id, at,
      CASE change_kind WHEN 'updated' THEN details -> 'previousRecord' WHEN 'deleted' THEN details -> 'record' END
        AS previous_record
    FROM audit_events, split_part(action, '.', 2) AS change_kind,
      array_position(ARRAY['created', 'updated', 'deleted'], change_kind) AS change_index
    WHERE child_id = ANY(${childIds}::uuid[]) AND at > ${minAt} AND change_index IS NOT NULL
      AND split_part(action, '.', 1) IN ('allergy', 'diet_restriction')
    ORDER BY at DESC, change_index DESC, (details #>> '{record,version}')::integer DESC`);
}
