-- Counts a child's doses of one day without reading the rest of the register.
CREATE INDEX ON medication_doses (child_id, date);
