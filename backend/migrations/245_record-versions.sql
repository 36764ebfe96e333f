ALTER TABLE absences ADD COLUMN version integer NOT NULL DEFAULT 1;
ALTER TABLE closures ADD COLUMN version integer NOT NULL DEFAULT 1;
ALTER TABLE conversations ADD COLUMN version integer NOT NULL DEFAULT 1;
ALTER TABLE documents ADD COLUMN details_version integer NOT NULL DEFAULT 1;
ALTER TABLE facilities ADD COLUMN version integer NOT NULL DEFAULT 1;
ALTER TABLE facilities ADD COLUMN retention_version integer NOT NULL DEFAULT 1;
ALTER TABLE groups ADD COLUMN version integer NOT NULL DEFAULT 1;
ALTER TABLE logbook_comments ADD COLUMN version integer NOT NULL DEFAULT 1;
ALTER TABLE logbook_items ADD COLUMN version integer NOT NULL DEFAULT 1;
ALTER TABLE media ADD COLUMN version integer NOT NULL DEFAULT 1;
ALTER TABLE observations ADD COLUMN version integer NOT NULL DEFAULT 1;
ALTER TABLE plan_items ADD COLUMN version integer NOT NULL DEFAULT 1;
ALTER TABLE reminders ADD COLUMN version integer NOT NULL DEFAULT 1;
ALTER TABLE users ADD COLUMN version integer NOT NULL DEFAULT 1;

-- Version 1 is the default value, which applies while the facility has no row.
ALTER TABLE attendance_sheet_settings ADD COLUMN version integer NOT NULL DEFAULT 2;
ALTER TABLE contribution_rates ADD COLUMN version integer NOT NULL DEFAULT 2;
