ALTER TABLE logbook_templates
  ADD COLUMN sleep_check_interval_minutes integer DEFAULT 15 CHECK (sleep_check_interval_minutes > 0);

ALTER TABLE logbook_sections
  DROP CONSTRAINT logbook_sections_field_type_check,
  ADD CHECK (field_type IN ('choice', 'quantity', 'time', 'text')),
  ADD COLUMN unit text CHECK (unit IN ('ml', 'oz', '°C')),
  ADD CHECK ((field_type = 'quantity') = (unit IS NOT NULL)),
  -- Empty for a section that applies to every group.
  ADD COLUMN group_ids uuid[] NOT NULL DEFAULT '{}',
  ADD COLUMN interval_minutes integer CHECK (interval_minutes > 0);

CREATE TABLE sleep_checks (
  id uuid PRIMARY KEY,
  facility_id uuid NOT NULL,
  child_id uuid NOT NULL,
  date date NOT NULL,
  at timestamptz NOT NULL,
  author_id uuid NOT NULL,
  FOREIGN KEY (facility_id, child_id) REFERENCES children (facility_id, id),
  FOREIGN KEY (facility_id, author_id) REFERENCES users (facility_id, id)
);
CREATE INDEX ON sleep_checks (child_id, date, at);
CREATE INDEX ON sleep_checks (author_id);
