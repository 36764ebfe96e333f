import type { SignatureStrokes } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import type { PortraitPdfContent } from "../../pdf/development/portraitPdf";
import type { SignatureRecord } from "../../pdf/documents/signedPdf";
import type { PdfOrigin } from "../../pdf/pdfContent";
import type { PdfSource } from "../../pdf/pdfTemplates";
import type { StoredSignature } from "./documentSignerRepository";

export interface SignedPdfSource {
  type: "signedPdf";
  origin: PdfOrigin;
  unsignedMediaId: string;
  record: Omit<SignatureRecord, "sha256" | "signatures">;
  signatures: StoredSignature[];
}

/** Everything that rendering needs, so that a later change to the records does not change the file. */
export type FileSource =
  | { type: "pdf"; origin: PdfOrigin; content: PdfSource }
  | { type: "portrait"; origin: PdfOrigin; content: PortraitPdfContent }
  | { type: "photo"; origin: PdfOrigin; storageKey: string }
  | { type: "copy"; unsignedMediaId: string }
  | { type: "signatureImage"; strokes: SignatureStrokes }
  | SignedPdfSource;

export interface PendingFile {
  mediaId: string;
  documentId: string;
  source: FileSource;
}

export async function insertPendingFile(db: DatabaseClient, facilityId: string, file: PendingFile): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO pending_files (media_id, facility_id, document_id, source)
    VALUES (${file.mediaId}, ${facilityId}, ${file.documentId}, ${JSON.stringify(file.source)})`);
}

export function findPendingFile(db: DatabaseClient, facilityId: string, mediaId: string): Promise<PendingFile | null> {
  return db.queryOptionalRow(sql`
    SELECT media_id, document_id, source FROM pending_files WHERE facility_id = ${facilityId} AND media_id = ${mediaId}`);
}

export async function listPendingMediaIds(db: DatabaseClient, mediaIds: string[]): Promise<string[]> {
  const rows = await db.queryRows<{ mediaId: string }>(sql`
    SELECT media_id FROM pending_files WHERE media_id = ANY(${mediaIds}::uuid[])`);
  return rows.map((row) => row.mediaId);
}

/** Omits the pending files. Applies no access rule beyond the facility. */
export function listStoredFiles(
  db: DatabaseClient,
  facilityId: string,
  mediaIds: string[],
): Promise<{ mediaId: string; storageKey: string }[]> {
  return db.queryRows(sql`
    SELECT id AS media_id, storage_key FROM media
    WHERE facility_id = ${facilityId} AND id = ANY(${mediaIds}::uuid[])
      AND NOT EXISTS (SELECT FROM pending_files WHERE media_id = media.id)`);
}

/** Points the media row to its stored file. Returns false when the file is no longer pending. */
export async function markFileStored(
  db: DatabaseClient,
  mediaId: string,
  { storageKey, sizeBytes }: { storageKey: string; sizeBytes: number },
): Promise<boolean> {
  const rows = await db.queryRows(sql`
    WITH deleted AS (DELETE FROM pending_files WHERE media_id = ${mediaId} RETURNING media_id)
    UPDATE media SET storage_key = ${storageKey}, size_bytes = ${sizeBytes}
    FROM deleted WHERE media.id = deleted.media_id RETURNING media.id`);
  return rows.length > 0;
}
