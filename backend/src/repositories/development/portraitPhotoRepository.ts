import type { Media, Page, PageQuery } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildConsentCondition } from "../media/mediaAccessRepository";
import { MEDIA_COLUMNS } from "../media/mediaRepository";

/**
 * True when the `media` row is a gallery photo of the child, and every other child in it has consent on `date`.
 * An observation's photo never qualifies, because nobody tags the other children in it.
 */
function buildEligibleCondition(childId: Sql, date: string): Sql {
  return sql`
    media.purpose = 'gallery' AND media.kind = 'photo'
    AND EXISTS (SELECT FROM media_children AS own_tags WHERE media_id = media.id AND own_tags.child_id = ${childId})
    AND ${buildConsentCondition(childId, date)}`;
}

/** An array of the eligible photos among `photoIds`, in their order. */
export function buildEligibleIdArray(photoIds: Sql, childId: Sql, date: string): Sql {
  return sql`ARRAY(
    SELECT media.id FROM media WHERE media.id = ANY(${photoIds}) AND ${buildEligibleCondition(childId, date)}
    ORDER BY array_position(${photoIds}, media.id))`;
}

export async function listEligibleIds(
  db: DatabaseClient,
  photoIds: string[],
  childId: string,
  date: string,
): Promise<string[]> {
  const idArray = buildEligibleIdArray(sql`${photoIds}::uuid[]`, sql`${childId}::uuid`, date);
  return (await db.queryRow<{ ids: string[] }>(sql`SELECT ${idArray} AS ids`)).ids;
}

export function listEligiblePhotos(
  db: DatabaseClient,
  childId: string,
  date: string,
  query: PageQuery,
): Promise<Page<Media>> {
  const selection = sql`SELECT ${MEDIA_COLUMNS} FROM media WHERE ${buildEligibleCondition(sql`${childId}::uuid`, date)}`;
  return queryPage(db, selection, { column: "created_at", direction: "DESC" }, query);
}
