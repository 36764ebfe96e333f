-- The journal also has the writes that withdraw a record from someone's view.

-- enqueue_jobs scans the pending jobs to compute a priority, which is quadratic in a write of many rows. These jobs need
-- none: their queue runs one at a time, and each reads its entry's current row.
CREATE OR REPLACE FUNCTION enqueue_journal_write(entry_key text) RETURNS void AS $$
BEGIN
  PERFORM graphile_worker.add_job(
    'writeJournalFile', json_build_object('storageKey', entry_key), queue_name => 'journal', max_attempts => 32767,
    priority => 1);
END $$ LANGUAGE plpgsql;

-- For an edit, the values that determine who sees which part of the record. Null for any other action.
CREATE FUNCTION build_journal_state(audit_action text, record_id uuid) RETURNS jsonb AS $$
BEGIN
  RETURN CASE audit_action
    WHEN 'announcement.updated' THEN (
      SELECT jsonb_build_object(
        'groupIds', group_ids,
        'mediaIds', ARRAY(SELECT media_id FROM announcement_media WHERE announcement_id = record_id))
      FROM announcements WHERE id = record_id)
    WHEN 'child.updated' THEN (
      SELECT jsonb_build_object(
        'isStartConfirmed', is_start_confirmed,
        'isCancelled', is_cancelled,
        'truncatedEnrollments', truncated_enrollments,
        'enrollments', ARRAY(
          SELECT jsonb_build_object(
            'groupId', group_id, 'startDate', start_date, 'endDate', end_date, 'schedule', schedule,
            'expectedArrivalTime', left(expected_arrival_time::text, 5))
          FROM enrollments WHERE child_id = record_id ORDER BY start_date))
      FROM children WHERE id = record_id)
    WHEN 'media.updated' THEN (
      SELECT jsonb_build_object(
        'groupId', group_id,
        'hasOtherChild', has_other_child,
        'childIds', ARRAY(SELECT child_id FROM media_children WHERE media_id = record_id))
      FROM media WHERE id = record_id)
    WHEN 'observation.updated' THEN jsonb_build_object(
      'mediaIds', ARRAY(SELECT media_id FROM observation_media WHERE observation_id = record_id))
    WHEN 'room_settings.updated' THEN (
      SELECT jsonb_build_object('isChildLookupEnabled', is_child_lookup_enabled)
      FROM room_settings WHERE facility_id = record_id)
    WHEN 'signature_campaign.updated' THEN (
      SELECT jsonb_build_object('groupIds', group_ids) FROM signature_campaigns WHERE id = record_id)
  END;
END $$ LANGUAGE plpgsql;

CREATE OR REPLACE FUNCTION upsert_audit_journal_entry() RETURNS trigger AS $$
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
    'endDate', (SELECT max(end_date) FROM enrollments WHERE child_id = NEW.child_id AND NEW.action = 'child.erased'),
    'state', build_journal_state(NEW.action, NEW.record_id)));
  RETURN NULL;
END $$ LANGUAGE plpgsql;

CREATE TRIGGER journal_withdrawal AFTER INSERT ON audit_events FOR EACH ROW
  WHEN (NEW.action = ANY('{
    announcement.deleted, announcement.updated, certification.deleted, child.updated, contribution.archived,
    document.archived, email.deleted, family_call.deleted, family_notice.declined, family_notice.withdrawn,
    illness_report.deleted, logbook_comment.deleted, logbook_item.deleted, media.updated, observation.deleted,
    observation.updated, plan_item.deleted, portrait.deleted, portrait.withdrawn, room_settings.updated,
    signature_campaign.cancelled, signature_campaign.updated}'::text[]))
  EXECUTE FUNCTION upsert_audit_journal_entry();

-- The entry has the child's dates and schedule.
CREATE TRIGGER journal_deletion AFTER UPDATE OF erased_at OR DELETE ON children FOR EACH ROW
  EXECUTE FUNCTION delete_row_journal_entry('child.updated');

CREATE TRIGGER journal_undo AFTER UPDATE OF is_deleted ON logbook_items FOR EACH ROW
  WHEN (OLD.is_deleted AND NOT NEW.is_deleted)
  EXECUTE FUNCTION delete_row_journal_entry('logbook_item.deleted');

CREATE TRIGGER journal_deletion AFTER DELETE ON face_photos FOR EACH ROW
  EXECUTE FUNCTION upsert_row_journal_entry('face_photo.deleted');

-- A household kind is never shared.
CREATE TRIGGER journal_sharing AFTER UPDATE OF is_shared, kind ON documents FOR EACH ROW
  WHEN ((OLD.is_shared AND NOT NEW.is_shared) OR OLD.kind <> NEW.kind)
  EXECUTE FUNCTION upsert_row_journal_entry('document.restricted', 'is_shared', 'kind');

-- Only uploads and attendance sheets have no source and a second version.
CREATE TRIGGER journal_replacement AFTER UPDATE OF current_version ON documents FOR EACH ROW
  WHEN (NEW.source IS NULL AND NEW.kind <> 'attendance_sheet' AND OLD.current_version <> NEW.current_version)
  EXECUTE FUNCTION upsert_row_journal_entry('upload.replaced');

-- A row of document_signers has no id.
CREATE FUNCTION upsert_signer_journal_entry() RETURNS trigger AS $$
BEGIN
  PERFORM upsert_journal_entry(
    'signer.deleted', concat(OLD.document_id, OLD.user_id),
    jsonb_build_object('id', OLD.document_id, 'user_id', OLD.user_id));
  RETURN NULL;
END $$ LANGUAGE plpgsql;

CREATE TRIGGER journal_deletion AFTER DELETE ON document_signers FOR EACH ROW
  WHEN (OLD.signed_at IS NULL)
  EXECUTE FUNCTION upsert_signer_journal_entry();
