-- A media row whose file is not in storage yet. The row here is deleted when the file is stored.
CREATE TABLE pending_files (
  media_id uuid PRIMARY KEY,
  facility_id uuid NOT NULL,
  document_id uuid NOT NULL,
  -- A FileSource: everything that rendering needs. json accepts every JavaScript string, and jsonb does not.
  source json NOT NULL,
  FOREIGN KEY (facility_id, media_id) REFERENCES media (facility_id, id) ON DELETE CASCADE,
  FOREIGN KEY (facility_id, document_id) REFERENCES documents (facility_id, id) ON DELETE CASCADE
);
CREATE INDEX ON pending_files (document_id);

-- Both hashes are null while the version's PDF is pending.
ALTER TABLE document_versions ALTER COLUMN sha256 DROP NOT NULL;
ALTER TABLE document_signers
  DROP CONSTRAINT document_signers_signed_columns,
  ADD CONSTRAINT document_signers_signed_columns
    CHECK (num_nulls(signed_at, signed_name, signed_role) IN (0, 3) AND (signed_at IS NOT NULL OR signed_sha256 IS NULL));

-- True for a PDF with the purpose 'document' that is corrupt or needs a password.
ALTER TABLE media ADD COLUMN is_unreadable boolean NOT NULL DEFAULT false;
