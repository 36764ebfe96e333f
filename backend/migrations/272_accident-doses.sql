-- The ingredients that first_aid names, and the facility's date of `at`. Such a report counts as a dose for the limits.
ALTER TABLE accident_reports
  ADD COLUMN ingredient_keys text[] NOT NULL DEFAULT '{}',
  ADD COLUMN dose_date date;
CREATE INDEX ON accident_reports (child_id) WHERE ingredient_keys <> '{}';
