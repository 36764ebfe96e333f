ALTER TABLE facilities ADD COLUMN is_sick_absence_auto_approved boolean NOT NULL DEFAULT false;

CREATE TABLE family_notices (
  id uuid PRIMARY KEY,
  sequence_number bigint GENERATED ALWAYS AS IDENTITY,
  facility_id uuid NOT NULL,
  child_id uuid NOT NULL,
  kind text NOT NULL CHECK (kind IN ('late', 'early_departure', 'pickup', 'note', 'dispute')),
  date date NOT NULL,
  end_date date NOT NULL CHECK (end_date = date OR kind = 'dispute' AND end_date > date),
  time time CHECK (time IS NOT NULL OR kind NOT IN ('late', 'early_departure')),
  pickup_name text CHECK ((pickup_name IS NOT NULL) = (kind = 'pickup')),
  pickup_status text CHECK (pickup_status IN ('requested', 'approved', 'declined')),
  note text NOT NULL,
  author_id uuid NOT NULL,
  created_at timestamptz NOT NULL,
  withdrawn_at timestamptz,
  FOREIGN KEY (facility_id, child_id) REFERENCES children (facility_id, id),
  FOREIGN KEY (facility_id, author_id) REFERENCES users (facility_id, id),
  CHECK ((pickup_status IS NOT NULL) = (kind = 'pickup'))
);
CREATE INDEX ON family_notices (child_id, end_date);
CREATE INDEX ON family_notices (author_id);

CREATE TABLE family_calls (
  id uuid PRIMARY KEY,
  facility_id uuid NOT NULL,
  child_id uuid NOT NULL,
  topic text NOT NULL CHECK (topic IN ('accident', 'illness', 'missing_child', 'pickup')),
  -- The accident report. It has no foreign key: a call remains valid when the server rejects the queued report.
  report_id uuid CHECK ((report_id IS NOT NULL) = (topic = 'accident')),
  contact_name text NOT NULL,
  is_reached boolean NOT NULL,
  at timestamptz NOT NULL,
  -- Later than `at` for a call that was recorded offline.
  received_at timestamptz NOT NULL,
  by_user_id uuid NOT NULL,
  FOREIGN KEY (facility_id, child_id) REFERENCES children (facility_id, id),
  FOREIGN KEY (facility_id, by_user_id) REFERENCES users (facility_id, id)
);
CREATE INDEX ON family_calls (child_id, at);
CREATE INDEX ON family_calls (by_user_id);

-- True while a reported absence or late arrival answers the alert.
ALTER TABLE missing_child_alerts ADD COLUMN is_suspended boolean NOT NULL DEFAULT false;

CREATE INDEX ON notifications (child_id, created_at) WHERE is_urgent;

-- An urgent email to an invited user has its own invitation code, which replaces no other.
ALTER TABLE account_codes
  ADD COLUMN is_additional boolean NOT NULL DEFAULT false,
  DROP CONSTRAINT account_codes_user_id_purpose_key;
CREATE UNIQUE INDEX ON account_codes (user_id, purpose) WHERE NOT is_additional;
CREATE INDEX ON account_codes (user_id);
