-- True for the duplicate's receipt when both records of a merge had one for the payer and year. It remains until the
-- next receipt replaces both.
ALTER TABLE receipts
  ADD COLUMN is_from_duplicate boolean NOT NULL DEFAULT false,
  DROP CONSTRAINT receipts_child_id_payer_id_year_key;
CREATE UNIQUE INDEX ON receipts (child_id, payer_id, year) WHERE NOT is_from_duplicate;
CREATE INDEX ON receipts (child_id);
