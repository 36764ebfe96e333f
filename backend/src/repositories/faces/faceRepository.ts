import type { FacePhoto } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import {
  buildUnfinishedEnrollmentCondition,
  selectAccessibleChildIds,
  selectChildAccess,
  selectVisitorChildIds,
  type AccessScope,
} from "../children/accessRepository";
import { selectUserName } from "../facility/userNameRepository";

export interface Person {
  id: string;
  kind: "child" | "contact" | "user";
  /** The child, or the contact's child. Null for a user. */
  childId: string | null;
}

interface NewPhoto {
  person: Person;
  isApproved: boolean;
  jpeg: Buffer;
  createdAt: Date;
}

interface EnrolledChild {
  id: string;
  groupId: string;
  firstName: string;
  lastName: string;
}

/** The actor, every user for a manager, and the guardians of their children for an educator. */
function selectEditableUserIds(scope: AccessScope): Sql {
  const { id, role, facilityId } = scope.actor;
  if (role === "manager") {
    return sql`SELECT id FROM users WHERE facility_id = ${facilityId} AND account_deleted_at IS NULL`;
  }
  if (role === "guardian") {
    return sql`SELECT ${id}::uuid AS id`;
  }
  return sql`
    SELECT ${id}::uuid AS id
    UNION SELECT user_id FROM guardianships WHERE child_id IN (${selectAccessibleChildIds(scope)})`;
}

/** Selects each Person for whom the actor can upload a photo. */
function selectEditablePeople(scope: AccessScope): Sql {
  const childIds = selectAccessibleChildIds(scope);
  return sql`
    SELECT id, 'child' AS kind, id AS child_id FROM children WHERE id IN (${childIds})
    UNION ALL SELECT id, 'contact', child_id FROM child_contacts WHERE child_id IN (${childIds})
    UNION ALL SELECT id, 'user', NULL FROM (${selectEditableUserIds(scope)}) AS editable_users`;
}

/** A guardian can remove only their own uploads and their own photo. */
function buildRemovableCondition(scope: AccessScope): Sql {
  const { id, role } = scope.actor;
  const isEditable = sql`photos.person_id IN (SELECT id FROM (${selectEditablePeople(scope)}) AS people)`;
  return role === "guardian" ? sql`(${isEditable} AND ${id} IN (photos.uploader_id, photos.person_id))` : isEditable;
}

/** The people whose approved photo the actor sees, whoever uploaded it. For a guardian, no pickup person is one. */
function selectViewablePersonIds(scope: AccessScope): Sql {
  if (scope.actor.role !== "guardian") {
    return sql`
      SELECT id FROM users WHERE facility_id = ${scope.actor.facilityId} AND role <> 'guardian'
      UNION ALL ${selectVisitorChildIds(scope)}`;
  }
  const childIds = selectAccessibleChildIds(scope);
  return sql`
    ${childIds}
    UNION ALL
    SELECT user_id FROM (${selectChildAccess(scope.today)}) AS access
    WHERE role <> 'guardian' AND child_id = ANY(ARRAY(${childIds}))`;
}

function buildVisibleCondition(scope: AccessScope): Sql {
  return sql`
    photos.facility_id = ${scope.actor.facilityId} AND (
      ${buildRemovableCondition(scope)}
      OR (photos.is_approved AND photos.person_id IN (${selectViewablePersonIds(scope)})))`;
}

function selectVisiblePhotos(scope: AccessScope): Sql {
  return sql`
    SELECT photos.id, photos.person_id, ${buildRemovableCondition(scope)} AS is_removable,
      CASE WHEN NOT photos.is_approved THEN json_build_object(
        'personName', coalesce(
          (SELECT full_name FROM children WHERE id = photos.child_id),
          (SELECT name FROM child_contacts WHERE id = photos.contact_id),
          ${selectUserName(sql`photos.user_id`)}),
        'uploaderName', ${selectUserName(sql`photos.uploader_id`)},
        'childName', (
          SELECT full_name FROM child_contacts JOIN children ON children.id = child_contacts.child_id
          WHERE child_contacts.id = photos.contact_id)
      ) END AS pending_review
    FROM face_photos AS photos WHERE ${buildVisibleCondition(scope)}`;
}

export function listPhotos(db: DatabaseClient, scope: AccessScope): Promise<FacePhoto[]> {
  return db.queryRows(sql`${selectVisiblePhotos(scope)} ORDER BY photos.created_at, photos.id`);
}

export function findPhoto(db: DatabaseClient, scope: AccessScope, photoId: string): Promise<FacePhoto | null> {
  return db.queryOptionalRow(sql`${selectVisiblePhotos(scope)} AND photos.id = ${photoId}`);
}

export function listImages(
  db: DatabaseClient,
  scope: AccessScope,
  photoIds: string[],
): Promise<{ id: string; jpeg: Buffer }[]> {
  return db.queryRows(sql`
    SELECT id, jpeg FROM face_photos AS photos WHERE id = ANY(${photoIds}::uuid[]) AND ${buildVisibleCondition(scope)}`);
}

export function findApprovedChildImage(
  db: DatabaseClient,
  childId: string,
): Promise<{ id: string; createdAt: string; jpeg: Buffer } | null> {
  return db.queryOptionalRow(
    sql`SELECT id, created_at, jpeg FROM face_photos WHERE child_id = ${childId} AND is_approved`,
  );
}

/** The accessible children who have not left, each with their current or first group. */
export function listEnrolledChildren(db: DatabaseClient, scope: AccessScope): Promise<EnrolledChild[]> {
  return db.queryRows(sql`
    SELECT DISTINCT ON (children.id) children.id, enrollments.group_id, children.first_name, children.last_name
    FROM children JOIN enrollments ON enrollments.child_id = children.id
    WHERE children.id IN (${selectAccessibleChildIds(scope)}) AND ${buildUnfinishedEnrollmentCondition(scope.today)}
    ORDER BY children.id, enrollments.start_date`);
}

export function findEditablePerson(db: DatabaseClient, scope: AccessScope, personId: string): Promise<Person | null> {
  return db.queryOptionalRow(sql`SELECT * FROM (${selectEditablePeople(scope)}) AS people WHERE id = ${personId}`);
}

export async function lockUser(db: DatabaseClient, userId: string): Promise<void> {
  await db.executeStatement(sql`SELECT FROM users WHERE id = ${userId} FOR NO KEY UPDATE`);
}

export function insertPhoto(db: DatabaseClient, { actor }: AccessScope, photo: NewPhoto): Promise<{ id: string }> {
  const getIdOfKind = (kind: Person["kind"]): string | null => (photo.person.kind === kind ? photo.person.id : null);
  return db.queryRow(sql`
    INSERT INTO face_photos (facility_id, child_id, contact_id, user_id, uploader_id, is_approved, jpeg, created_at)
    VALUES (${actor.facilityId}, ${getIdOfKind("child")}, ${getIdOfKind("contact")}, ${getIdOfKind("user")},
      ${actor.id}, ${photo.isApproved}, ${photo.jpeg}, ${photo.createdAt})
    RETURNING id`);
}

export async function approvePhoto(db: DatabaseClient, photoId: string): Promise<void> {
  await db.executeStatement(sql`UPDATE face_photos SET is_approved = true WHERE id = ${photoId}`);
}

export async function deletePhoto(db: DatabaseClient, photoId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM face_photos WHERE id = ${photoId}`);
}

export async function deleteApprovedPhoto(db: DatabaseClient, personId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM face_photos WHERE person_id = ${personId} AND is_approved`);
}

export async function deletePendingPhoto(db: DatabaseClient, personId: string, uploaderId: string): Promise<void> {
  await db.executeStatement(sql`
    DELETE FROM face_photos WHERE person_id = ${personId} AND uploader_id = ${uploaderId} AND NOT is_approved`);
}
