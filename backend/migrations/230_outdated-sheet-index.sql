-- Contains only the sheets to sign again, so that Home does not read a facility's history of documents.
CREATE INDEX ON documents (facility_id)
  WHERE kind = 'attendance_sheet' AND outdated_at IS NOT NULL AND status <> 'draft' AND archived_at IS NULL;
