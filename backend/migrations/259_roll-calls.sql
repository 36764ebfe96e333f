-- One row for each start on a device. mergeRollCalls (contracts) joins the rows that describe the same roll call.
CREATE TABLE roll_calls (
  id uuid PRIMARY KEY,
  facility_id uuid NOT NULL REFERENCES facilities,
  kind text NOT NULL CHECK (kind IN ('drill', 'evacuation', 'outing', 'head_count')),
  group_id uuid,
  date date NOT NULL,
  started_at timestamptz NOT NULL,
  -- No foreign key: that roll call can be delivered later.
  previous_id uuid,
  UNIQUE (facility_id, id),
  FOREIGN KEY (facility_id, group_id) REFERENCES groups (facility_id, id),
  CHECK ((kind IN ('drill', 'evacuation')) = (group_id IS NULL))
);
CREATE INDEX ON roll_calls (facility_id, date);

CREATE TABLE roll_call_events (
  id uuid PRIMARY KEY,
  facility_id uuid NOT NULL,
  roll_call_id uuid NOT NULL,
  type text NOT NULL CHECK (type IN ('start', 'check', 'uncheck', 'finish')),
  at timestamptz NOT NULL,
  author_id uuid NOT NULL,
  child_id uuid,
  user_id uuid,
  group_id uuid,
  -- No foreign key: that check can be delivered later.
  cancelled_event_id uuid,
  FOREIGN KEY (facility_id, roll_call_id) REFERENCES roll_calls (facility_id, id),
  FOREIGN KEY (facility_id, author_id) REFERENCES users (facility_id, id),
  FOREIGN KEY (facility_id, child_id) REFERENCES children (facility_id, id),
  FOREIGN KEY (facility_id, user_id) REFERENCES users (facility_id, id),
  FOREIGN KEY (facility_id, group_id) REFERENCES groups (facility_id, id),
  CHECK (num_nonnulls(child_id, user_id) = (type IN ('check', 'uncheck'))::integer),
  CHECK ((type = 'uncheck') = (cancelled_event_id IS NOT NULL)),
  CHECK (type = 'finish' OR group_id IS NULL)
);
CREATE INDEX ON roll_call_events (roll_call_id);
CREATE INDEX ON roll_call_events (child_id);
