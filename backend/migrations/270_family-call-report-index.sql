CREATE INDEX ON family_calls (report_id) WHERE report_id IS NOT NULL;
