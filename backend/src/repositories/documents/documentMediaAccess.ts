import sql, { type Sql } from "sql-template-tag";
import type { AccessScope } from "../children/accessRepository";
import { buildReadableFileId, buildReadableVersionCondition } from "./documentAccessRepository";

/**
 * True when the actor can read the document version that references the outer query's `media.id`.
 * A signature image is never served outside its PDF.
 */
export function buildDocumentMediaCondition(scope: AccessScope): Sql {
  return sql`EXISTS (
    SELECT FROM document_versions AS versions JOIN documents ON documents.id = versions.document_id
    WHERE (versions.media_id = media.id OR versions.signed_media_id = media.id)
      AND media.id IN (versions.media_id, ${buildReadableFileId(scope)})
      AND ${buildReadableVersionCondition(scope)})`;
}
