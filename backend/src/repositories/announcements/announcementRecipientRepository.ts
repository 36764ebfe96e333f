import type { Page, PageQuery, UnreadRecipient, User } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { buildAudienceCondition } from "./audienceRepository";

/** Stores today's audience as the recipients. Returns their user ids. */
export async function insertRecipients(db: DatabaseClient, announcementId: string, today: string): Promise<string[]> {
  const rows = await db.queryRows<{ userId: string }>(sql`
    INSERT INTO announcement_recipients (facility_id, announcement_id, user_id)
    SELECT facility_id, announcements.id, users.id FROM announcements JOIN users USING (facility_id)
    WHERE announcements.id = ${announcementId} AND ${buildAudienceCondition(today)}
    RETURNING user_id`);
  return rows.map((row) => row.userId);
}

/** Also adds a reader who joined the audience after publication. */
export async function markRead(db: DatabaseClient, announcementId: string, reader: User, readAt: Date): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO announcement_recipients AS recipients (facility_id, announcement_id, user_id, read_at)
    VALUES (${reader.facilityId}, ${announcementId}, ${reader.id}, ${readAt})
    ON CONFLICT (announcement_id, user_id) DO UPDATE SET read_at = coalesce(recipients.read_at, excluded.read_at)`);
}

function selectUnreadGuardians(announcementId: string, columns: Sql): Sql {
  return sql`
    SELECT ${columns} FROM announcement_recipients AS recipients
    JOIN announcements ON announcements.id = recipients.announcement_id
    JOIN users ON users.id = recipients.user_id
    WHERE announcements.id = ${announcementId} AND users.role = 'guardian' AND recipients.read_at IS NULL`;
}

export function listUnreadRecipients(
  db: DatabaseClient,
  scope: AccessScope,
  announcementId: string,
  query: PageQuery,
): Promise<Page<UnreadRecipient>> {
  const columns = sql`users.id, users.name, users.status = 'active' AS is_activated,
    CASE WHEN EXISTS (
      SELECT FROM guardianships
      WHERE guardianships.user_id = users.id AND child_id = ANY(ARRAY(${selectAccessibleChildIds(scope)}))
    ) THEN users.phone END AS phone`;
  return queryPage(db, selectUnreadGuardians(announcementId, columns), { column: "name", direction: "ASC" }, query);
}

/** Returns the guardians who have not read the announcement, and are still in its audience. */
export async function listRemindableUserIds(
  db: DatabaseClient,
  announcementId: string,
  today: string,
): Promise<string[]> {
  const rows = await db.queryRows<{ id: string }>(sql`
    ${selectUnreadGuardians(announcementId, sql`users.id`)} AND ${buildAudienceCondition(today)}`);
  return rows.map((row) => row.id);
}
