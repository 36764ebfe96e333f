-- A notification for a room's shared devices, whichever members they have.
CREATE TABLE room_alerts (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  facility_id uuid NOT NULL,
  group_id uuid NOT NULL,
  child_id uuid NOT NULL,
  date date NOT NULL,
  -- The title and the body, by language.
  texts jsonb NOT NULL,
  target jsonb NOT NULL,
  deduplication_key text,
  collapse_key text,
  created_at timestamptz NOT NULL,
  -- A closed row is hidden but kept, so that its deduplication_key still applies.
  is_open boolean NOT NULL DEFAULT true,
  UNIQUE (group_id, deduplication_key),
  FOREIGN KEY (facility_id, group_id) REFERENCES groups (facility_id, id),
  FOREIGN KEY (facility_id, child_id) REFERENCES children (facility_id, id)
);
CREATE INDEX ON room_alerts (group_id, date) WHERE is_open;
CREATE INDEX ON room_alerts (facility_id, collapse_key) WHERE is_open;
CREATE INDEX ON room_alerts (child_id);
CREATE INDEX ON room_alerts (created_at);
