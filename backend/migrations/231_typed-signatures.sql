-- A signature has either the image of a drawing or a typed name.
ALTER TABLE document_signers
  ADD COLUMN typed_name text,
  DROP CONSTRAINT document_signers_check,
  ADD CONSTRAINT document_signers_signed_columns
    CHECK (num_nulls(signed_at, signed_name, signed_role, signed_sha256) IN (0, 4)),
  ADD CONSTRAINT document_signers_single_method
    CHECK (num_nonnulls(image_media_id, typed_name) = num_nonnulls(signed_at));

-- The column now contains a SignatureInput.
ALTER TABLE attendance_sheet_batches RENAME COLUMN strokes TO signature;
UPDATE attendance_sheet_batches SET signature = jsonb_build_object('strokes', signature) WHERE signature IS NOT NULL;
