import sql, { type Sql } from "sql-template-tag";
import type { AccessScope } from "../children/accessRepository";

/** True when `media.id` is attached to an email that the actor sent. */
export function buildEmailMediaCondition({ actor }: AccessScope): Sql {
  return sql`EXISTS (
    SELECT FROM email_media JOIN emails ON emails.id = email_id
    WHERE email_media.media_id = media.id AND emails.sender_id = ${actor.id})`;
}
