import type { EmailPreferences, Language } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

interface EmailSettings {
  unsubscribeToken: string;
  storedPreferences: Partial<EmailPreferences> | null;
}

export interface Subscriber {
  id: string;
  language: Language;
  facilityId: string;
  facilityName: string;
}

export function getEmailSettings(db: DatabaseClient, userId: string): Promise<EmailSettings> {
  return db.queryRow(sql`
    SELECT unsubscribe_token,
      (SELECT jsonb_object_agg(topic, is_enabled) FROM email_preferences WHERE user_id = users.id) AS stored_preferences
    FROM users WHERE id = ${userId}`);
}

export async function upsertPreferences(
  db: DatabaseClient,
  userId: string,
  preferences: Partial<EmailPreferences>,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO email_preferences (user_id, topic, is_enabled)
    SELECT ${userId}, key, value::boolean FROM jsonb_each(${JSON.stringify(preferences)})
    ON CONFLICT (user_id, topic) DO UPDATE SET is_enabled = excluded.is_enabled`);
}

export function findSubscriber(db: DatabaseClient, unsubscribeToken: string): Promise<Subscriber | null> {
  return db.queryOptionalRow(sql`
    SELECT users.id, users.language, users.facility_id, facilities.name AS facility_name
    FROM users JOIN facilities ON facilities.id = users.facility_id
    WHERE unsubscribe_token = ${unsubscribeToken}`);
}
