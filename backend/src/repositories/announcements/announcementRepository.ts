import {
  isStaff,
  type Announcement,
  type AnnouncementSummary,
  type Language,
  type NotificationText,
  type Page,
  type PageQuery,
  type User,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildOnOrAfterCondition } from "../../db/dateConditions";
import { formatJsonInstant } from "../../db/jsonValues";
import { queryPage } from "../../db/pagination";
import { selectOwnGroupIds, type AccessScope } from "../children/accessRepository";
import { selectUserName } from "../facility/userNameRepository";
import { selectReadableAnnouncements } from "./audienceRepository";

type AnnouncementValues = Pick<Announcement, "title" | "body" | "groupIds" | "isUrgent" | "publishAt">;

interface ClosureValues {
  translations: Record<Language, NotificationText> | null;
  closureId: string | null;
}

/** The stored announcement, independent of any reader. */
export interface AnnouncementRecord
  extends AnnouncementValues, ClosureValues, Pick<Announcement, "id" | "authorName" | "isPublished" | "isSuperseded"> {}

type AnnouncementRow = Omit<Announcement, "attachments"> & { attachmentIds: string[] };

const AUTHOR_NAME = sql`${selectUserName(sql`announcements.author_id`)}`;

const RECORD_COLUMNS = sql`id, title, body, translations, closure_id, group_ids, is_urgent, publish_at, is_published,
  is_superseded, ${AUTHOR_NAME} AS author_name`;

const GUARDIAN_RECIPIENTS = sql`announcement_recipients AS recipients JOIN users ON users.id = recipients.user_id
  WHERE recipients.announcement_id = announcements.id AND users.role = 'guardian'`;

const COUNT_COLUMNS = sql`(SELECT count(*) FROM ${GUARDIAN_RECIPIENTS}) AS recipient_count,
  (SELECT count(recipients.read_at) FROM ${GUARDIAN_RECIPIENTS}) AS read_count`;

function buildSummaryColumns({ actor }: AccessScope): Sql {
  return sql`id, localized_title AS title, ${AUTHOR_NAME} AS author_name, is_urgent, publish_at, group_ids,
    ARRAY(SELECT name FROM groups WHERE groups.id = ANY(announcements.group_ids) ORDER BY name) AS group_names,
    closure_id, is_published, is_superseded, is_recipient AND read_at IS NULL AS is_unread
    ${isStaff(actor) ? sql`, ${COUNT_COLUMNS}` : empty}`;
}

export function listAnnouncements(
  db: DatabaseClient,
  scope: AccessScope,
  query: PageQuery,
): Promise<Page<AnnouncementSummary>> {
  const selection = sql`
    SELECT ${buildSummaryColumns(scope)} FROM (${selectReadableAnnouncements(scope)}) AS announcements`;
  return queryPage(db, selection, { column: "publish_at", direction: "DESC" }, query);
}

export function findAnnouncement(
  db: DatabaseClient,
  scope: AccessScope,
  announcementId: string,
): Promise<AnnouncementRow | null> {
  const { actor } = scope;
  const assignedGroupIds = sql`ARRAY(${selectOwnGroupIds(scope)})`;
  const isAssignedAuthor = sql`author_id = ${actor.id} AND group_ids <> '{}' AND group_ids <@ ${assignedGroupIds}`;
  return db.queryOptionalRow(sql`
    SELECT ${buildSummaryColumns(scope)}, localized_body AS body, translations IS NOT NULL AS is_closure_notice,
      ${actor.role === "manager" ? sql`true` : isAssignedAuthor} AS can_manage, reminded_at, version,
      ARRAY(SELECT media_id FROM announcement_media WHERE announcement_id = announcements.id) AS attachment_ids
    FROM (${selectReadableAnnouncements(scope)}) AS announcements
    WHERE id = ${announcementId}`);
}

/** Selects each announcement on the actor's Home, as JSON. An urgent one stays there after it is read. */
export function selectPinnedAnnouncements(scope: AccessScope): Sql {
  return sql`
    SELECT json_build_object(
      'id', announcements.id, 'title', localized_title, 'authorName', ${AUTHOR_NAME}, 'isUrgent', is_urgent,
      'closureId', closure_id, 'publishAt', ${formatJsonInstant(sql`publish_at`)})
    FROM (${selectReadableAnnouncements(scope)}) AS announcements
    WHERE ${buildOnOrAfterCondition(sql`pinned_until`, scope.today)}
      AND is_recipient AND NOT is_superseded AND (read_at IS NULL OR is_urgent)
    ORDER BY is_urgent DESC, publish_at DESC, announcements.id`;
}

export function getRecord(db: DatabaseClient, announcementId: string): Promise<AnnouncementRecord> {
  return db.queryRow(sql`SELECT ${RECORD_COLUMNS} FROM announcements WHERE id = ${announcementId}`);
}

/** A shared lock only prevents a concurrent change or deletion, so readers do not wait for each other. */
export async function lockAnnouncement(
  db: DatabaseClient,
  facilityId: string,
  announcementId: string,
  mode: "exclusive" | "shared",
): Promise<void> {
  await db.executeStatement(sql`
    SELECT FROM announcements WHERE facility_id = ${facilityId} AND id = ${announcementId}
    ${mode === "shared" ? sql`FOR KEY SHARE` : sql`FOR UPDATE`}`);
}

export function lockDueAnnouncements(
  db: DatabaseClient,
  facilityId: string,
  currentTime: Date,
): Promise<AnnouncementRecord[]> {
  return db.queryRows(sql`
    SELECT ${RECORD_COLUMNS} FROM announcements
    WHERE facility_id = ${facilityId} AND NOT is_published AND publish_at <= ${currentTime}
    ORDER BY publish_at FOR UPDATE SKIP LOCKED`);
}

export function insertAnnouncement(
  db: DatabaseClient,
  author: User,
  values: AnnouncementValues & Partial<ClosureValues>,
): Promise<AnnouncementRecord> {
  const { title, body, translations = null, closureId = null, groupIds, isUrgent, publishAt } = values;
  return db.queryRow(sql`
    INSERT INTO announcements (
      facility_id, author_id, title, body, translations, closure_id, group_ids, is_urgent, publish_at)
    VALUES (${author.facilityId}, ${author.id}, ${title}, ${body}, ${translations}, ${closureId}, ${groupIds},
      ${isUrgent}, ${publishAt})
    RETURNING ${RECORD_COLUMNS}`);
}

export function updateAnnouncement(
  db: DatabaseClient,
  announcementId: string,
  { title, body, groupIds, isUrgent, publishAt }: AnnouncementValues,
): Promise<AnnouncementRecord> {
  return db.queryRow(sql`
    UPDATE announcements
    SET title = ${title}, body = ${body}, group_ids = ${groupIds}, is_urgent = ${isUrgent}, publish_at = ${publishAt},
      version = version + 1
    WHERE id = ${announcementId}
    RETURNING ${RECORD_COLUMNS}`);
}

export async function markPublished(
  db: DatabaseClient,
  announcementId: string,
  publishedAt: Date,
  pinnedUntil: string,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE announcements SET publish_at = ${publishedAt}, pinned_until = ${pinnedUntil} WHERE id = ${announcementId}`);
}

export async function markReminded(db: DatabaseClient, announcementId: string, remindedAt: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE announcements SET reminded_at = ${remindedAt} WHERE id = ${announcementId}`);
}

export async function supersedeClosureAnnouncements(db: DatabaseClient, closureId: string): Promise<void> {
  await db.executeStatement(sql`UPDATE announcements SET is_superseded = true WHERE closure_id = ${closureId}`);
}

export async function insertAttachments(db: DatabaseClient, announcementId: string, mediaIds: string[]): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO announcement_media (facility_id, announcement_id, media_id)
    SELECT facility_id, id, unnest(${mediaIds}::uuid[]) FROM announcements WHERE id = ${announcementId}`);
}

export async function deleteAnnouncement(db: DatabaseClient, announcementId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM announcements WHERE id = ${announcementId}`);
}
