ALTER TABLE attendance_conflicts RENAME TO conflicts;
ALTER TABLE conflicts
  DROP CONSTRAINT attendance_conflicts_kind_check,
  DROP CONSTRAINT attendance_conflicts_facility_id_event_id_fkey,
  ADD COLUMN child_id uuid,
  ADD COLUMN author_id uuid,
  ADD COLUMN at timestamptz,
  ADD COLUMN is_urgent boolean NOT NULL DEFAULT false,
  ADD COLUMN subject text,
  ADD COLUMN target jsonb,
  ADD COLUMN edit jsonb;
ALTER TABLE conflicts RENAME COLUMN event_id TO record_id;

UPDATE conflicts
SET child_id = events.child_id, author_id = events.by_user_id, at = events.at, is_urgent = kind = 'restricted_pickup',
  target = jsonb_build_object(
    'screen', 'ChildAttendance', 'params', jsonb_build_object('childId', events.child_id, 'date', events.date))
FROM attendance_events AS events
WHERE events.id = conflicts.record_id;

ALTER TABLE conflicts
  ALTER COLUMN child_id SET NOT NULL,
  ALTER COLUMN author_id SET NOT NULL,
  ALTER COLUMN at SET NOT NULL,
  ALTER COLUMN target SET NOT NULL,
  ADD FOREIGN KEY (facility_id, child_id) REFERENCES children (facility_id, id),
  ADD FOREIGN KEY (facility_id, author_id) REFERENCES users (facility_id, id);
CREATE INDEX ON conflicts (child_id);
CREATE INDEX ON conflicts (author_id, created_at, id);

UPDATE notifications
SET target = '{"screen": "ConflictList"}', collapse_key = replace(collapse_key, 'attendance-conflict:', 'conflict:')
WHERE target ->> 'screen' = 'AttendanceConflictList';

-- A record can have several stale edits, each with its own text.
ALTER TABLE conflicts DROP CONSTRAINT attendance_conflicts_event_id_kind_key;
CREATE UNIQUE INDEX ON conflicts (record_id, kind) WHERE kind <> 'stale_edit';
