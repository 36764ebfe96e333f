// Each write has no effect when the restored database lacks its record, or the record's child.

import type { Allergy, User } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { USER_COLUMNS } from "../facility/userRepository";
import { ALLERGY_COLUMNS } from "../meals/allergyRepository";

/** The active ones are first. */
export function listManagers(db: DatabaseClient): Promise<User[]> {
  return db.queryRows(sql`
    SELECT ${USER_COLUMNS} FROM users WHERE role = 'manager' AND status <> 'deactivated'
    ORDER BY status = 'active' DESC, name`);
}

/** Their users need a new invitation. */
async function deleteAccounts(db: DatabaseClient, authIds: Sql): Promise<void> {
  await db.executeStatement(sql`
    UPDATE users SET auth_id = NULL, status = CASE status WHEN 'active' THEN 'not_invited' ELSE status END
    WHERE auth_id IN (${authIds})`);
  await db.executeStatement(sql`DELETE FROM auth_accounts WHERE id IN (${authIds})`);
}

export function deleteAccount(db: DatabaseClient, authId: string): Promise<void> {
  return deleteAccounts(db, sql`${authId}`);
}

export function deleteAllAccounts(db: DatabaseClient): Promise<void> {
  return deleteAccounts(db, sql`SELECT id FROM auth_accounts`);
}

export async function cancelAllInvitations(db: DatabaseClient): Promise<void> {
  await db.executeStatement(sql`UPDATE users SET status = 'not_invited' WHERE status = 'invited'`);
}

export async function deleteAssignment(db: DatabaseClient, assignmentId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM staff_assignments WHERE id = ${assignmentId}`);
}

export async function restoreGuardianshipPickup(db: DatabaseClient, row: object): Promise<void> {
  await db.executeStatement(sql`
    UPDATE guardianships SET can_pick_up = saved.can_pick_up
    FROM jsonb_populate_record(NULL::guardianships, ${row}) AS saved WHERE guardianships.id = saved.id`);
}

export async function restoreContactPickup(db: DatabaseClient, row: object): Promise<void> {
  await db.executeStatement(sql`
    UPDATE child_contacts SET is_authorized_pickup = saved.is_authorized_pickup
    FROM jsonb_populate_record(NULL::child_contacts, ${row}) AS saved WHERE child_contacts.id = saved.id`);
}

export function restoreRestriction(
  db: DatabaseClient,
  row: object,
): Promise<{ facilityId: string; childId: string; userId: string | null } | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO pickup_restrictions (id, facility_id, child_id, user_id, name, note)
    SELECT saved.id, children.facility_id, child_id, (SELECT id FROM users WHERE id = saved.user_id), name, note
    FROM jsonb_populate_record(NULL::pickup_restrictions, ${row}) AS saved JOIN children ON children.id = child_id
    WHERE children.erased_at IS NULL
    ON CONFLICT (id) DO UPDATE SET user_id = excluded.user_id, name = excluded.name, note = excluded.note
    RETURNING facility_id, child_id, user_id`);
}

export function findAllergy(db: DatabaseClient, allergyId: string): Promise<Allergy | null> {
  return db.queryOptionalRow(sql`SELECT ${ALLERGY_COLUMNS} FROM allergies WHERE id = ${allergyId}`);
}

export function restoreAllergy(db: DatabaseClient, row: object): Promise<(Allergy & { facilityId: string }) | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO allergies (id, facility_id, child_id, allergen, severity, action, is_removal_requested)
    SELECT saved.id, children.facility_id, child_id, allergen, severity, action, is_removal_requested
    FROM jsonb_populate_record(NULL::allergies, ${row}) AS saved JOIN children ON children.id = child_id
    WHERE children.erased_at IS NULL
    ON CONFLICT (id) DO UPDATE SET allergen = excluded.allergen, severity = excluded.severity,
      action = excluded.action, is_removal_requested = excluded.is_removal_requested
    RETURNING facility_id, ${ALLERGY_COLUMNS}`);
}

export function findMissingGroup(db: DatabaseClient, groupIds: string[]): Promise<{ id: string } | null> {
  return db.queryOptionalRow(sql`
    SELECT id FROM unnest(${groupIds}::uuid[]) AS expected (id)
    WHERE NOT EXISTS (SELECT FROM groups WHERE groups.id = expected.id) LIMIT 1`);
}

/** When the backup lacks a tagged child or the group, `has_other_child` withholds the item from every family. */
export async function restoreMediaTags(
  db: DatabaseClient,
  mediaId: string,
  { childIds, groupId, hasOtherChild }: { childIds: string[]; groupId: string | null; hasOtherChild: boolean },
): Promise<void> {
  await db.executeStatement(sql`DELETE FROM media_children WHERE media_id = ${mediaId}`);
  const tags = await db.queryRows(sql`
    INSERT INTO media_children (facility_id, media_id, child_id)
    SELECT facility_id, media.id, children.id FROM media JOIN children USING (facility_id)
    WHERE media.id = ${mediaId} AND children.id = ANY(${childIds}::uuid[])
    RETURNING child_id`);
  const isGroupMissing = groupId !== null && (await findMissingGroup(db, [groupId])) !== null;
  const isWithheld = hasOtherChild || isGroupMissing || tags.length < childIds.length;
  await db.executeStatement(sql`
    UPDATE media SET group_id = ${isGroupMissing ? null : groupId}, has_other_child = ${isWithheld},
      version = version + 1
    WHERE id = ${mediaId}`);
}

/** It never shares a document, because the backup can have another file than the one that was shared. */
export async function restrictDocument(db: DatabaseClient, row: object): Promise<void> {
  await db.executeStatement(sql`
    UPDATE documents SET kind = saved.kind, is_shared = documents.is_shared AND saved.is_shared,
      details_version = documents.details_version + 1
    FROM jsonb_populate_record(NULL::documents, ${row}) AS saved WHERE documents.id = saved.id`);
}

/** The status is not refreshed: without the signer's replacement, it could become `signed`. */
export async function deletePendingSigner(db: DatabaseClient, documentId: string, userId: string): Promise<void> {
  await db.executeStatement(sql`
    DELETE FROM document_signers WHERE document_id = ${documentId} AND user_id = ${userId} AND signed_at IS NULL`);
}

/** Also deletes the pending requests, because a signer can read an archived document. */
export async function archiveReplacedUpload(db: DatabaseClient, documentId: string, archivedAt: Date): Promise<void> {
  await db.executeStatement(sql`DELETE FROM document_signers WHERE document_id = ${documentId} AND signed_at IS NULL`);
  await db.executeStatement(sql`
    UPDATE documents SET archived_at = ${archivedAt} WHERE id = ${documentId} AND archived_at IS NULL`);
}
