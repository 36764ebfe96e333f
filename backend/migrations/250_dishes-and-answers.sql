ALTER TABLE diet_restrictions ADD COLUMN version integer NOT NULL DEFAULT 1;

CREATE TABLE dishes (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  facility_id uuid NOT NULL REFERENCES facilities,
  name text COLLATE "und-x-icu" NOT NULL,
  ingredients text NOT NULL,
  allergens text[] NOT NULL,
  absent_allergens text[] NOT NULL,
  unsuitable_diets text[] NOT NULL,
  suitable_diets text[] NOT NULL,
  version integer NOT NULL DEFAULT 1,
  archived_at timestamptz
);
CREATE INDEX ON dishes (facility_id, name, id);

ALTER TABLE meals
  ADD COLUMN absent_allergens text[] NOT NULL DEFAULT '{}',
  ADD COLUMN unsuitable_diets text[] NOT NULL DEFAULT '{}',
  ADD COLUMN suitable_diets text[] NOT NULL DEFAULT '{}',
  -- Copies of rows of dishes, so that a new recipe does not rewrite what was served.
  ADD COLUMN dishes jsonb NOT NULL DEFAULT '[]',
  ADD CHECK (menu <> '' OR dishes <> '[]');

ALTER TABLE meal_checks
  ADD COLUMN fits_diet boolean NOT NULL DEFAULT false,
  ADD COLUMN room text,
  DROP CONSTRAINT meal_checks_void_reason_check,
  ADD CHECK (void_reason IN ('meal_changed', 'dietary_needs_changed', 'room_changed', 'cancelled', 'duplicate'));
DROP INDEX meal_checks_child_id_idx;
CREATE INDEX ON meal_checks (child_id, sequence_number DESC);
