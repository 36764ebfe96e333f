-- The status is no longer stored: childStatusRepository.ts derives it from the enrollment dates and the two flags.
ALTER TABLE children
  ADD COLUMN is_start_confirmed boolean NOT NULL DEFAULT true,
  -- True for a child who was withdrawn before the first day.
  ADD COLUMN is_cancelled boolean NOT NULL DEFAULT false,
  -- Enrollment[]: the periods after the last day, which a later last day restores.
  ADD COLUMN truncated_enrollments jsonb NOT NULL DEFAULT '[]',
  -- last_name is empty for a child with one name.
  ADD COLUMN full_name text COLLATE "und-x-icu" NOT NULL GENERATED ALWAYS AS (btrim(first_name || ' ' || last_name)) STORED,
  ADD COLUMN version integer NOT NULL DEFAULT 1,
  ADD CONSTRAINT children_cancelled_is_unconfirmed CHECK (NOT (is_cancelled AND is_start_confirmed));

UPDATE children SET is_start_confirmed = false WHERE status = 'registered';
UPDATE children SET is_start_confirmed = false, is_cancelled = true
WHERE status = 'left'
  AND NOT EXISTS (SELECT FROM enrollments WHERE child_id = children.id AND schedule <> '{}')
  AND NOT EXISTS (SELECT FROM attendance_events WHERE child_id = children.id)
  AND NOT EXISTS (SELECT FROM attendance_sheets WHERE child_id = children.id);

DROP TRIGGER verify_sheets ON children;
ALTER TABLE children DROP COLUMN status;
CREATE TRIGGER verify_sheets AFTER UPDATE ON children
  FOR EACH ROW WHEN (OLD.is_start_confirmed <> NEW.is_start_confirmed) EXECUTE FUNCTION enqueue_sheet_verifications();

ALTER TABLE guardianships ADD COLUMN version integer NOT NULL DEFAULT 1;
ALTER TABLE child_contacts ADD COLUMN version integer NOT NULL DEFAULT 1;
ALTER TABLE pickup_restrictions ADD COLUMN version integer NOT NULL DEFAULT 1;

-- True for a request that the child's last day cancelled. A later last day restores it.
ALTER TABLE absences ADD COLUMN is_cancelled_by_departure boolean NOT NULL DEFAULT false;
-- True for a request that was open when the child's last day was entered.
ALTER TABLE document_signers ADD COLUMN precedes_departure boolean NOT NULL DEFAULT false;

CREATE INDEX ON children (facility_id) WHERE NOT is_start_confirmed AND NOT is_cancelled;

-- normalizeText also reduces letters such as ł and ø to ASCII.
UPDATE medications SET normalized_name = unaccent(normalized_name) WHERE normalized_name <> unaccent(normalized_name);
UPDATE medication_doses SET normalized_name = unaccent(normalized_name) WHERE normalized_name <> unaccent(normalized_name);
UPDATE certifications SET normalized_name = unaccent(normalized_name) WHERE normalized_name <> unaccent(normalized_name);
