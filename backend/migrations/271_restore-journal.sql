-- The changes that a restore must repeat. A job copies each entry to the file storage, outside every backup. A file
-- whose id is not in a restored database therefore describes a change that followed the backup.
CREATE TABLE journal_entries (
  storage_key text PRIMARY KEY,
  id uuid NOT NULL DEFAULT gen_random_uuid(),
  kind text NOT NULL,
  created_at timestamptz NOT NULL DEFAULT clock_timestamp(),
  -- Null once the file is stored.
  data jsonb
);

CREATE FUNCTION build_journal_key(entry_kind text, subject_id text) RETURNS text AS $$
  SELECT 'security/journal/' || encode(sha256(convert_to(entry_kind || ':' || subject_id, 'UTF8')), 'hex')
$$ LANGUAGE sql;

CREATE FUNCTION enqueue_journal_write(entry_key text) RETURNS void AS $$
  SELECT enqueue_jobs('writeJournalFile', NULL, ARRAY[json_build_object('storageKey', entry_key)], 'journal')
$$ LANGUAGE sql;

-- Replaces the previous entry that has the same kind and subject.
CREATE FUNCTION upsert_journal_entry(entry_kind text, subject_id text, entry_data jsonb) RETURNS void AS $$
  INSERT INTO journal_entries (storage_key, kind, data)
  VALUES (build_journal_key(entry_kind, subject_id), entry_kind, entry_data)
  ON CONFLICT (storage_key) DO UPDATE SET id = excluded.id, created_at = excluded.created_at, data = excluded.data;
  SELECT enqueue_journal_write(build_journal_key(entry_kind, subject_id));
$$ LANGUAGE sql;

-- The trigger's arguments are the kind, then the columns to copy in addition to id.
CREATE FUNCTION upsert_row_journal_entry() RETURNS trigger AS $$
DECLARE
  changed_row jsonb := coalesce(to_jsonb(NEW), to_jsonb(OLD));
BEGIN
  PERFORM upsert_journal_entry(TG_ARGV[0], changed_row ->> 'id', jsonb_object_agg(key, value))
  FROM jsonb_each(changed_row) WHERE key = 'id' OR key = ANY(TG_ARGV[1:]);
  RETURN NULL;
END $$ LANGUAGE plpgsql;

-- An entry that copies personal data is deleted with that data. The trigger's argument is the kind.
CREATE FUNCTION delete_row_journal_entry() RETURNS trigger AS $$
DECLARE
  entry_key text := build_journal_key(TG_ARGV[0], OLD.id::text);
BEGIN
  DELETE FROM journal_entries WHERE storage_key = entry_key;
  IF FOUND THEN
    PERFORM enqueue_journal_write(entry_key);
  END IF;
  RETURN NULL;
END $$ LANGUAGE plpgsql;

CREATE FUNCTION upsert_audit_journal_entry() RETURNS trigger AS $$
DECLARE
  member_id text := NEW.details #>> '{memberIds,0}';
BEGIN
  PERFORM upsert_journal_entry(NEW.action, concat(NEW.record_id, member_id), jsonb_build_object(
    'facilityId', NEW.facility_id,
    'actorId', NEW.actor_id,
    'actorRole', (SELECT role FROM users WHERE id = NEW.actor_id),
    'at', NEW.at,
    'recordId', NEW.record_id,
    'childId', NEW.child_id,
    'memberId', member_id,
    'endDate', (SELECT max(end_date) FROM enrollments WHERE child_id = NEW.child_id AND NEW.action = 'child.erased')));
  RETURN NULL;
END $$ LANGUAGE plpgsql;

CREATE TRIGGER journal_removal AFTER INSERT ON audit_events FOR EACH ROW
  WHEN (NEW.action = ANY('{
    authorization.archived, authorization.refused, authorization.withdrawn, child.deleted, child.erased, child.merged,
    contact.deleted, conversation.member_removed, guardianship.deleted, media.deleted, medication.stopped,
    message.deleted, user.deactivated, user.deleted, user.reactivated}'::text[]))
  EXECUTE FUNCTION upsert_audit_journal_entry();

CREATE TRIGGER journal_password AFTER UPDATE OF password_hash ON auth_accounts FOR EACH ROW
  EXECUTE FUNCTION upsert_row_journal_entry('password.changed');
CREATE TRIGGER journal_totp_secret AFTER UPDATE OF totp_secret ON auth_accounts FOR EACH ROW
  EXECUTE FUNCTION upsert_row_journal_entry('totp_secret.changed');
CREATE TRIGGER journal_recovery_codes AFTER UPDATE OF recovery_code_hashes ON auth_accounts FOR EACH ROW
  EXECUTE FUNCTION upsert_row_journal_entry('recovery_codes.changed');

CREATE TRIGGER journal_update AFTER UPDATE OF role, email, can_manage_meals ON users FOR EACH ROW
  WHEN (NEW.account_deleted_at IS NULL
    AND (NEW.role, NEW.email, NEW.can_manage_meals) <> (OLD.role, OLD.email, OLD.can_manage_meals))
  EXECUTE FUNCTION upsert_row_journal_entry('user.updated', 'facility_id', 'role', 'email', 'can_manage_meals');
CREATE TRIGGER journal_deletion AFTER UPDATE OF account_deleted_at ON users FOR EACH ROW
  EXECUTE FUNCTION delete_row_journal_entry('user.updated');

CREATE TRIGGER journal_deletion AFTER DELETE ON staff_assignments FOR EACH ROW
  EXECUTE FUNCTION upsert_row_journal_entry('assignment.deleted');

CREATE TRIGGER journal_update AFTER UPDATE OF can_pick_up ON guardianships FOR EACH ROW
  EXECUTE FUNCTION upsert_row_journal_entry('guardianship.updated', 'can_pick_up');
CREATE TRIGGER journal_update AFTER UPDATE OF is_authorized_pickup ON child_contacts FOR EACH ROW
  EXECUTE FUNCTION upsert_row_journal_entry('contact.updated', 'is_authorized_pickup');

CREATE TRIGGER journal_save AFTER INSERT OR UPDATE ON pickup_restrictions FOR EACH ROW
  EXECUTE FUNCTION upsert_row_journal_entry('pickup_restriction.saved', 'child_id', 'user_id', 'name', 'note');
CREATE TRIGGER journal_deletion AFTER DELETE ON pickup_restrictions FOR EACH ROW
  EXECUTE FUNCTION delete_row_journal_entry('pickup_restriction.saved');

CREATE TRIGGER journal_save AFTER INSERT OR UPDATE ON allergies FOR EACH ROW
  EXECUTE FUNCTION upsert_row_journal_entry(
    'allergy.saved', 'child_id', 'allergen', 'severity', 'action', 'is_removal_requested');
CREATE TRIGGER journal_deletion AFTER DELETE ON allergies FOR EACH ROW
  EXECUTE FUNCTION delete_row_journal_entry('allergy.saved');

-- A file storage has this database's journal only if it has the file of this entry.
SELECT upsert_journal_entry('journal.started', gen_random_uuid()::text, '{}');
