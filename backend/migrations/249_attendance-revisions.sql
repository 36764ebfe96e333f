-- Incremented by every write that locks the child. An attendance write commits only at the revision that it read.
ALTER TABLE children ADD COLUMN revision bigint NOT NULL DEFAULT 0;

ALTER TABLE attendance_events ADD COLUMN known_departure_at timestamptz;

-- Derived, like the rest of the row: the visit's arrival, when its author did not know of the preceding departure.
ALTER TABLE open_visits ADD COLUMN unconfirmed_arrival_id uuid;

-- The departure time that the educator selected. Null stands for the time of the approval.
ALTER TABLE override_requests ADD COLUMN at timestamptz;
