-- The days of the reduced contribution, for the receipts of a child whose applications an erasure has deleted.
ALTER TABLE children ADD COLUMN retained_contribution_dates datemultirange;
