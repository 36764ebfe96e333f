import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

const WALKING_START_DATE = sql`coalesce(children.walking_start_date, (children.birth_date + interval '18 months')::date)`;

/** The RatioDates of the `children` row in the enclosing query. */
export const RATIO_DATE_COLUMNS = sql`
  children.birth_date, nullif(${WALKING_START_DATE}, 'infinity') AS walking_start_date`;

/** A null `startDate` means that the child does not walk yet. A child who already walks retains their date. */
export function updateWalkingStartDate(db: DatabaseClient, childId: string, startDate: string | null): Promise<void> {
  const value = startDate ? sql`least(${WALKING_START_DATE}, ${startDate})` : sql`'infinity'`;
  return db.executeStatement(sql`UPDATE children SET walking_start_date = ${value} WHERE id = ${childId}`);
}
