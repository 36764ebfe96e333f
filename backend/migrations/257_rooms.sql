-- A facility with no row has the defaults of its region and type.
CREATE TABLE room_settings (
  facility_id uuid PRIMARY KEY REFERENCES facilities,
  is_child_lookup_enabled boolean NOT NULL,
  ratio_rules jsonb NOT NULL,
  past_ratio_rules jsonb NOT NULL,
  version integer NOT NULL
);

CREATE TABLE staff_events (
  id uuid PRIMARY KEY,
  facility_id uuid NOT NULL,
  user_id uuid NOT NULL,
  type text NOT NULL CHECK (type IN ('arrival', 'transfer', 'break', 'departure')),
  at timestamptz NOT NULL,
  date date NOT NULL,
  group_id uuid,
  by_user_id uuid NOT NULL,
  correction_reason text,
  cancelled_at timestamptz,
  FOREIGN KEY (facility_id, user_id) REFERENCES users (facility_id, id),
  FOREIGN KEY (facility_id, group_id) REFERENCES groups (facility_id, id),
  FOREIGN KEY (facility_id, by_user_id) REFERENCES users (facility_id, id),
  CHECK (group_id IS NULL OR type IN ('arrival', 'transfer'))
);
CREATE INDEX ON staff_events (facility_id, date);
CREATE INDEX ON staff_events (user_id);
CREATE INDEX ON staff_events (by_user_id);

CREATE TABLE location_changes (
  facility_id uuid NOT NULL,
  group_id uuid NOT NULL,
  date date NOT NULL,
  at timestamptz NOT NULL,
  location text NOT NULL CHECK (location IN ('room', 'yard', 'outing')),
  PRIMARY KEY (group_id, date, at, location),
  FOREIGN KEY (facility_id, group_id) REFERENCES groups (facility_id, id)
);

-- 'infinity' for a child who does not walk yet. Null until staff say, which stands for the age of 18 months.
ALTER TABLE children ADD COLUMN walking_start_date date;

-- A row exists from the managers' notification until the ratio is met again. A null group_id is the whole facility.
CREATE TABLE ratio_alerts (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  facility_id uuid NOT NULL REFERENCES facilities,
  group_id uuid,
  FOREIGN KEY (facility_id, group_id) REFERENCES groups (facility_id, id)
);
CREATE UNIQUE INDEX ON ratio_alerts (facility_id, coalesce(group_id, facility_id));
