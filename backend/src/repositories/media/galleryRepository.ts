import type {
  GalleryItemInput,
  GalleryQuery,
  LatestMediaItem,
  MarkGalleryReadInput,
  MediaDetails,
  Page,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { buildReadableMediaCondition } from "./mediaAccessRepository";
import { MEDIA_COLUMNS } from "./mediaRepository";
import { buildHiddenFromJson } from "./withheldMediaRepository";

interface RecentItem extends LatestMediaItem {
  /** True when the item follows the actor's read marker. */
  isUnseen: boolean;
}

function selectMediaDetails(scope: AccessScope): Sql {
  const { actor } = scope;
  const isGuardian = actor.role === "guardian";
  const inaccessibleTagCount = sql`(
    SELECT count(*) FROM media_children
    WHERE media_id = media.id AND child_id NOT IN (${selectAccessibleChildIds(scope)}))`;
  return sql`
    SELECT ${MEDIA_COLUMNS}, media.sequence_number, media.date, media.caption, media.group_id, media.version,
      ARRAY(
        SELECT child_id FROM media_children
        WHERE media_id = media.id AND child_id IN (${selectAccessibleChildIds(scope)})) AS child_ids,
      media.has_other_child, media.has_hidden_frames,
      ${isGuardian ? sql`0` : inaccessibleTagCount} AS inaccessible_tag_count,
      ${isGuardian ? sql`NULL` : buildHiddenFromJson(scope)} AS hidden_from,
      (media.purpose = 'gallery' OR media.has_other_child)
        AND (${actor.role === "manager"} OR media.created_by = ${actor.id}) AS can_edit
    FROM media`;
}

export function listGalleryItems(
  db: DatabaseClient,
  scope: AccessScope,
  query: GalleryQuery,
): Promise<Page<MediaDetails>> {
  const selection = sql`
    ${selectMediaDetails(scope)}
    WHERE ${buildReadableMediaCondition(scope, "gallery")}
      ${query.groupId ? sql`AND media.group_id = ${query.groupId}` : empty}
      ${query.childId ? sql`AND media.id IN (SELECT media_id FROM media_children WHERE child_id = ${query.childId})` : empty}`;
  return queryPage(db, selection, { column: "sequence_number", direction: "DESC" }, query);
}

/** Returns the readable items of `date` that show one of the children, in upload order. */
export function listDayItems(
  db: DatabaseClient,
  scope: AccessScope,
  childIds: string[],
  date: string,
): Promise<MediaDetails[]> {
  return db.queryRows(sql`
    ${selectMediaDetails(scope)}
    WHERE media.date = ${date} AND ${buildReadableMediaCondition(scope, "gallery")}
      AND EXISTS (SELECT FROM media_children WHERE media_id = media.id AND child_id = ANY(${childIds}::uuid[]) OFFSET 0)
    ORDER BY media.sequence_number`);
}

/** Does not check that the actor can read the item. */
export function findMediaDetails(
  db: DatabaseClient,
  scope: AccessScope,
  mediaId: string,
): Promise<MediaDetails | null> {
  return db.queryOptionalRow(sql`${selectMediaDetails(scope)} WHERE media.id = ${mediaId}`);
}

export async function updateItem(
  db: DatabaseClient,
  mediaId: string,
  input: Required<Pick<GalleryItemInput, "groupId" | "caption" | "hasOtherChild">>,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE media SET group_id = ${input.groupId}, caption = ${input.caption}, has_other_child = ${input.hasOtherChild},
      version = version + 1
    WHERE id = ${mediaId}`);
}

/** Returns the readable items since `minDate`, once per tagged child in scope, newest first. */
export function listRecentItems(db: DatabaseClient, scope: AccessScope, minDate: string): Promise<RecentItem[]> {
  // Without MATERIALIZED, the planner evaluates the access condition for every recent item of the facility.
  return db.queryRows(sql`
    WITH recent_tags AS MATERIALIZED (
      SELECT media_children.media_id, media_children.child_id,
        media.sequence_number > coalesce(markers.sequence_number, 0) AS is_unseen
      FROM media
      JOIN media_children ON media_children.media_id = media.id
      LEFT JOIN gallery_read_markers AS markers
        ON markers.user_id = ${scope.actor.id} AND markers.child_id = media_children.child_id
      WHERE media.facility_id = ${scope.actor.facilityId} AND media.purpose = 'gallery' AND media.date >= ${minDate}
        AND media_children.child_id IN (${selectAccessibleChildIds(scope)}))
    SELECT recent_tags.child_id, recent_tags.is_unseen, media.date, media.caption, ${MEDIA_COLUMNS}
    FROM recent_tags JOIN media ON media.id = recent_tags.media_id
    WHERE ${buildReadableMediaCondition(scope, "gallery")}
    ORDER BY media.sequence_number DESC`);
}

/** Returns the ids of the children whose marker advanced. */
export async function advanceReadMarkers(
  db: DatabaseClient,
  scope: AccessScope,
  { mediaId, childId }: MarkGalleryReadInput,
): Promise<string[]> {
  // FOR KEY SHARE skips a child that is being deleted or merged.
  const rows = await db.queryRows<{ childId: string }>(sql`
    INSERT INTO gallery_read_markers AS markers (facility_id, user_id, child_id, sequence_number)
    SELECT media.facility_id, ${scope.actor.id}, children.id, media.sequence_number
    FROM media JOIN children USING (facility_id)
    WHERE media.id = ${mediaId} AND children.id IN (${selectAccessibleChildIds(scope)})
      ${childId ? sql`AND children.id = ${childId}` : empty}
    ORDER BY children.id FOR KEY SHARE OF children
    ON CONFLICT (user_id, child_id)
      DO UPDATE SET sequence_number = excluded.sequence_number WHERE markers.sequence_number < excluded.sequence_number
    RETURNING child_id`);
  return rows.map((row) => row.childId);
}
