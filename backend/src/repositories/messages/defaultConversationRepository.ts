import type { DefaultConversation, Page, PageQuery } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";

function selectDefaultConversations(scope: AccessScope): Sql {
  const { actor } = scope;
  const isRestricted = sql`EXISTS (SELECT FROM pickup_restrictions WHERE child_id = children.id AND user_id = users.id)`;
  return sql`
    SELECT conversations.id, conversations.child_id, children.full_name AS child_name,
      guardian_id, users.name AS guardian_name, users.status = 'active' AS is_guardian_active,
      ${actor.role === "guardian" ? sql`false` : isRestricted} AS is_guardian_restricted
    FROM conversations
    JOIN guardianships ON guardianships.child_id = conversations.child_id AND guardianships.user_id = guardian_id
    JOIN children ON children.id = conversations.child_id
    JOIN users ON users.id = guardian_id
    WHERE conversations.child_id = ANY(ARRAY(${selectAccessibleChildIds(scope)}))
      AND ${actor.role === "guardian" ? sql`guardian_id = ${actor.id}` : sql`users.status <> 'deactivated'`}`;
}

export function listDefaultConversations(
  db: DatabaseClient,
  scope: AccessScope,
  query: PageQuery,
): Promise<Page<DefaultConversation>> {
  return queryPage(db, selectDefaultConversations(scope), { column: "guardian_name", direction: "ASC" }, query);
}

export function findDefaultConversation(
  db: DatabaseClient,
  scope: AccessScope,
  conversationId: string,
): Promise<DefaultConversation | null> {
  return db.queryOptionalRow(sql`${selectDefaultConversations(scope)} AND conversations.id = ${conversationId}`);
}

/** The actor is a guardian of the child. */
export function getOwnDefaultConversation(
  db: DatabaseClient,
  scope: AccessScope,
  childId: string,
): Promise<DefaultConversation> {
  return db.queryRow(sql`${selectDefaultConversations(scope)} AND conversations.child_id = ${childId}`);
}

/** Creates a default conversation for each guardianship of `childIds` that has none. */
export async function insertMissingConversations(
  db: DatabaseClient,
  childIds: string[],
  createdAt: Date,
): Promise<void> {
  await db.executeStatement(sql`
    WITH inserted AS (
      INSERT INTO conversations (facility_id, kind, child_id, guardian_id, title, includes_educators, last_activity_at)
      SELECT facility_id, 'family', child_id, user_id, '', true, ${createdAt}
      FROM guardianships WHERE child_id = ANY(${childIds})
      ON CONFLICT DO NOTHING
      RETURNING facility_id, id, guardian_id)
    INSERT INTO conversation_members (facility_id, conversation_id, user_id, readable_sequences, last_read_sequence)
    SELECT *, '{[1,)}', 0 FROM inserted`);
}

/** Makes a default conversation an ordinary one. */
export async function clearGuardianId(db: DatabaseClient, conversationId: string): Promise<void> {
  await db.executeStatement(sql`UPDATE conversations SET guardian_id = NULL WHERE id = ${conversationId}`);
}
