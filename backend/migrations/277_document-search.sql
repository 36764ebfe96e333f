-- buildSearchKeys(title). PostgreSQL cannot fold text as the app does, so migrateDatabase fills the null values.
ALTER TABLE documents ADD COLUMN title_keys tsvector;
CREATE INDEX ON documents (id) WHERE title_keys IS NULL;
-- With fastupdate, every search would also scan up to 4 MB of recent entries.
CREATE INDEX ON documents USING gin (title_keys) WITH (fastupdate = off);
-- The expression is OWNER_ID.
CREATE INDEX ON documents (coalesce(child_id, staff_user_id, facility_id), sequence_number, id);
