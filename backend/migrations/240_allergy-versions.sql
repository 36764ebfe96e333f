ALTER TABLE allergies ADD COLUMN version integer NOT NULL DEFAULT 1;
