import type { Media, MediaPurpose } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildAnnouncementMediaCondition } from "../announcements/audienceRepository";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { buildDocumentMediaCondition } from "../documents/documentMediaAccess";
import { buildEmailMediaCondition } from "../emails/emailMediaAccess";
import { buildGalleryMediaCondition } from "./galleryMediaAccess";
import { buildMedicationMediaCondition } from "../medications/medicationMediaAccess";
import { buildMessageMediaCondition } from "../messages/messageMediaAccess";
import { buildObservationMediaCondition } from "../development/observationMediaAccess";
import { MEDIA_COLUMNS } from "./mediaRepository";
import { buildPhotoConsentCondition } from "./photoConsentRepository";

export interface TaggedFamily {
  childId: string;
  firstName: string;
  guardianIds: string[];
}

const CONDITION_BUILDERS: Record<MediaPurpose, (scope: AccessScope) => Sql> = {
  gallery: buildGalleryMediaCondition,
  message: buildMessageMediaCondition,
  observation: buildObservationMediaCondition,
  document: buildDocumentMediaCondition,
  medication: buildMedicationMediaCondition,
  announcement: buildAnnouncementMediaCondition,
  email: buildEmailMediaCondition,
};

/**
 * True when every child is tagged, and each one outside the selection `ownChildIds` has photo consent on `date`.
 * Hidden frames can show an untagged child.
 */
export function buildConsentCondition(ownChildIds: Sql, date: string): Sql {
  // OFFSET 0 prevents an anti-join, which evaluates consent for every tag before the page limit applies.
  return sql`NOT media.has_other_child AND NOT media.has_hidden_frames AND NOT EXISTS (
    SELECT FROM media_children AS tags
    WHERE tags.media_id = media.id AND tags.child_id NOT IN (${ownChildIds})
      AND NOT ${buildPhotoConsentCondition(sql`tags.child_id`, date)}
    OFFSET 0)`;
}

/** A video with hidden frames is readable by its uploader, and by other staff when the uploader is a staff member. */
function buildContentCondition(scope: AccessScope): Sql {
  if (scope.actor.role === "guardian") {
    const isOwnUpload = sql`media.created_by = ${scope.actor.id}`;
    const hasConsent = buildConsentCondition(selectAccessibleChildIds(scope), scope.today);
    return sql`(media.has_hidden_frames AND ${isOwnUpload}) OR (${hasConsent})`;
  }
  const isStaffUpload = sql`(SELECT role FROM users WHERE users.id = media.created_by) <> 'guardian'`;
  return sql`NOT media.has_hidden_frames OR ${isStaffUpload}`;
}

/**
 * True when the `media` row has `purpose` and the actor can read it. This is the only definition of media access.
 * An upload that no record references yet is readable by its uploader only.
 */
export function buildReadableMediaCondition(scope: AccessScope, purpose: MediaPurpose): Sql {
  const isInScope = sql`CASE
    WHEN media.is_unattached THEN media.created_by = ${scope.actor.id}
    ELSE ${CONDITION_BUILDERS[purpose](scope)}
  END`;
  // CASE fixes the order. With AND, the planner evaluates consent for the items of every other family too.
  return sql`
    media.facility_id = ${scope.actor.facilityId} AND media.purpose = ${purpose}
    AND CASE WHEN ${isInScope} THEN ${buildContentCondition(scope)} ELSE false END`;
}

/** Returns the items of `mediaIds` that the actor can read, in upload order. */
export function listReadableMedia(
  db: DatabaseClient,
  scope: AccessScope,
  purpose: MediaPurpose,
  mediaIds: string[],
): Promise<Media[]> {
  return db.queryRows(sql`
    SELECT ${MEDIA_COLUMNS} FROM media
    WHERE media.id = ANY(${mediaIds}::uuid[]) AND ${buildReadableMediaCondition(scope, purpose)}
    ORDER BY media.sequence_number`);
}

/** Returns each child tagged in the items that match `condition`, with the guardians who can read one on `date`. */
function listFamilies(db: DatabaseClient, condition: Sql, date: string): Promise<TaggedFamily[]> {
  const ownChildIds = sql`SELECT child_id FROM guardianships WHERE user_id = guardians.user_id`;
  return db.queryRows(sql`
    SELECT children.id AS child_id, children.first_name, array_agg(DISTINCT guardians.user_id) AS guardian_ids
    FROM media
    JOIN media_children ON media_children.media_id = media.id
    JOIN children ON children.id = media_children.child_id
    JOIN guardianships AS guardians ON guardians.child_id = children.id
    WHERE ${condition} AND ${buildConsentCondition(ownChildIds, date)}
    GROUP BY children.id
    ORDER BY children.id`);
}

export function listTaggedFamilies(db: DatabaseClient, mediaId: string, date: string): Promise<TaggedFamily[]> {
  return listFamilies(db, sql`media.id = ${mediaId}`, date);
}

/** Returns the families of `childIds` who can read a gallery item that was uploaded on `date`. */
export function listFamiliesWithItems(
  db: DatabaseClient,
  facilityId: string,
  childIds: string[],
  date: string,
): Promise<TaggedFamily[]> {
  const condition = sql`media.facility_id = ${facilityId} AND media.purpose = 'gallery' AND media.date = ${date}
    AND children.id = ANY(${childIds})`;
  return listFamilies(db, condition, date);
}
