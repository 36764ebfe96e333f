-- buildIngredientKeys for a name with no active ingredient.
CREATE FUNCTION pg_temp.build_ingredient_keys(normalized_name text) RETURNS text[] LANGUAGE sql AS $$
  SELECT ARRAY(
    SELECT ingredient FROM (VALUES
      ('acetaminophen', 'acetaminophen|paracetamol|tylenol|tempra|atasol|pediatrix|doliprane|dafalgan|efferalgan'),
      ('ibuprofen', 'ibuprofen|advil|motrin|nurofen|antarene'),
      ('diphenhydramine', 'diphenhydramine|benadryl|nautamine'),
      ('cetirizine', 'cetirizine|reactine|zyrtec|alairgix'),
      ('salbutamol', 'salbutamol|albuterol|ventolin|airomir'),
      ('epinephrine', 'epinephrine|adrenalin|epi ?pen|allerject|anapen|jext')
    ) AS ingredients (ingredient, pattern)
    WHERE normalized_name ~ ('\m(' || pattern || ')')
    UNION SELECT regexp_replace(normalized_name, ' \d.*', ''))
$$;

ALTER TABLE medications
  ADD active_ingredient text NOT NULL DEFAULT '',
  -- buildIngredientKeys(name, active_ingredient).
  ADD ingredient_keys text[],
  ADD max_daily_dose_count integer CHECK (max_daily_dose_count > 0),
  ADD is_rescue boolean NOT NULL DEFAULT false,
  ADD weight_kg double precision,
  ADD weight_confirmed_on date CHECK ((weight_confirmed_on IS NULL) = (weight_kg IS NULL));
UPDATE medications SET ingredient_keys = pg_temp.build_ingredient_keys(normalized_name);
UPDATE medications SET is_rescue = true WHERE ingredient_keys && '{salbutamol,epinephrine}';
ALTER TABLE medications ALTER ingredient_keys SET NOT NULL, DROP normalized_name;
CREATE INDEX ON medications (facility_id) WHERE is_rescue AND stopped_at IS NULL;

-- A guardian's refusal or withdrawal. A new medication with the same ingredient gets a copy of each unreleased row.
CREATE TABLE medication_holds (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  facility_id uuid NOT NULL,
  medication_id uuid NOT NULL,
  guardian_id uuid NOT NULL,
  decision text NOT NULL CHECK (decision IN ('refused', 'withdrawn')),
  at timestamptz NOT NULL,
  released_at timestamptz,
  released_by_user_id uuid CHECK ((released_by_user_id IS NULL) = (released_at IS NULL)),
  -- Null when the guardian released the hold by signing.
  release_reason text,
  FOREIGN KEY (facility_id, medication_id) REFERENCES medications (facility_id, id) ON DELETE CASCADE,
  FOREIGN KEY (facility_id, guardian_id) REFERENCES users (facility_id, id),
  FOREIGN KEY (facility_id, released_by_user_id) REFERENCES users (facility_id, id)
);
CREATE UNIQUE INDEX ON medication_holds (medication_id, guardian_id) WHERE released_at IS NULL;
CREATE INDEX ON medication_holds (medication_id);
CREATE INDEX ON medication_holds (guardian_id);
CREATE INDEX ON medication_holds (released_by_user_id);

-- Each authorization that a medication has had. Only its document's source links a replaced one.
CREATE TEMPORARY TABLE medication_authorizations AS
SELECT authorizations.*, medications.id AS medication_id, authorizations.id = medications.authorization_id AS is_current
FROM authorizations
JOIN documents ON documents.id = authorizations.document_id
JOIN medications ON medications.child_id = authorizations.child_id
  AND (medications.authorization_id = authorizations.id
    OR medications.id::text = documents.source #>> '{params,medicationId}')
WHERE authorizations.kind = 'medication';
CREATE INDEX ON medication_authorizations (medication_id);

-- The upgrade does not suspend a treatment whose new authorization is already signed.
INSERT INTO medication_holds (facility_id, medication_id, guardian_id, decision, at)
SELECT responses.facility_id, medication_id, user_id, decision, responded_at
FROM medication_authorizations AS requests
JOIN authorization_responses AS responses ON responses.authorization_id = requests.id AND decision <> 'signed'
JOIN medications ON medications.id = requests.medication_id
WHERE is_current OR NOT EXISTS (
  SELECT FROM authorization_responses WHERE authorization_id = medications.authorization_id AND decision = 'signed')
ORDER BY responded_at DESC
ON CONFLICT DO NOTHING;

-- A hold also applies to a medication with the same ingredient that has no response, or that its guardian signed later.
INSERT INTO medication_holds (facility_id, medication_id, guardian_id, decision, at)
SELECT holds.facility_id, related.id, guardian_id, decision, at
FROM medication_holds AS holds
JOIN medications AS held ON held.id = holds.medication_id
JOIN medications AS related ON related.child_id = held.child_id AND related.ingredient_keys && held.ingredient_keys
WHERE NOT EXISTS (SELECT FROM authorization_responses WHERE authorization_id = related.authorization_id)
  OR EXISTS (
    SELECT FROM authorization_responses
    WHERE authorization_id = related.authorization_id AND user_id = guardian_id AND responded_at > holds.at)
ORDER BY at DESC
ON CONFLICT DO NOTHING;

-- The guardian's later signature releases the hold of that medication, and those of the related finished ones.
UPDATE medication_holds AS holds SET (released_at, released_by_user_id) = (
  SELECT signed_at, user_id
  FROM medications AS held
  JOIN medications AS related ON related.child_id = held.child_id AND related.ingredient_keys && held.ingredient_keys
  JOIN medication_authorizations AS requests ON requests.medication_id = related.id
  JOIN document_signers USING (document_id)
  WHERE held.id = holds.medication_id AND user_id = holds.guardian_id AND signed_at > holds.at
    AND (related.id = held.id OR held.stopped_at IS NOT NULL OR held.end_date < signed_at::date)
  ORDER BY signed_at LIMIT 1);

-- Terms that were signed from start_at, until a stop, a withdrawal or an edit at end_at.
CREATE TABLE medication_periods (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  facility_id uuid NOT NULL,
  medication_id uuid NOT NULL,
  start_at timestamptz NOT NULL,
  end_at timestamptz NOT NULL,
  signed_by_user_name text NOT NULL,
  -- The medication's values at end_at.
  version integer NOT NULL,
  name text NOT NULL,
  dose text NOT NULL,
  ingredient_keys text[] NOT NULL,
  min_interval_minutes integer NOT NULL,
  max_daily_dose_count integer,
  is_rescue boolean NOT NULL,
  start_date date NOT NULL,
  end_date date NOT NULL,
  FOREIGN KEY (facility_id, medication_id) REFERENCES medications (facility_id, id) ON DELETE CASCADE
);
CREATE INDEX ON medication_periods (medication_id, end_at);

INSERT INTO medication_periods (facility_id, medication_id, start_at, end_at, signed_by_user_name, version, name, dose,
  ingredient_keys, min_interval_minutes, is_rescue, start_date, end_date)
SELECT DISTINCT ON (medications.id) medications.facility_id, medications.id, signed_at,
  least(documents.archived_at, documents.revoked_at), signed_name, medications.version, name, dose, ingredient_keys,
  min_interval_minutes, is_rescue, start_date, end_date
FROM medications
JOIN authorizations ON authorizations.id = medications.authorization_id
JOIN documents ON documents.id = authorizations.document_id
JOIN document_signers AS signers ON signers.document_id = documents.id AND signers.version = documents.current_version
WHERE signed_at IS NOT NULL AND (documents.archived_at IS NOT NULL OR documents.revoked_at IS NOT NULL)
ORDER BY medications.id, signed_at;

-- While a facility has no row for an active staff member, all of its staff can give medication.
CREATE TABLE medication_givers (
  facility_id uuid NOT NULL,
  user_id uuid NOT NULL,
  PRIMARY KEY (facility_id, user_id),
  FOREIGN KEY (facility_id, user_id) REFERENCES users (facility_id, id) ON DELETE CASCADE
);

-- A row is never updated, so that a new signature does not rewrite the register. The user's latest row is in effect.
CREATE TABLE giver_signatures (
  id bigint GENERATED ALWAYS AS IDENTITY PRIMARY KEY,
  facility_id uuid NOT NULL,
  user_id uuid NOT NULL,
  -- Null when the user signs with their name.
  strokes jsonb,
  UNIQUE (user_id, id),
  FOREIGN KEY (facility_id, user_id) REFERENCES users (facility_id, id)
);

ALTER TABLE medication_doses
  ADD kind text NOT NULL DEFAULT 'given' CHECK (kind IN ('given', 'home', 'missed')),
  ADD ingredient_keys text[],
  ADD warnings text[] NOT NULL DEFAULT '{}',
  -- For a missed dose, `at` is the scheduled time.
  ADD missed_reason text CHECK ((missed_reason IS NOT NULL) = (kind = 'missed')),
  ADD authorized_by_name text,
  -- The giver's name and signature when they confirmed the dose. Null for a dose that release 1 recorded.
  ADD signed_name text,
  ADD signature_id bigint,
  ALTER by_user_id DROP NOT NULL,
  ADD CHECK ((by_user_id IS NULL) = (missed_reason IS NOT DISTINCT FROM 'not_recorded')),
  ADD FOREIGN KEY (by_user_id, signature_id) REFERENCES giver_signatures (user_id, id);
UPDATE medication_doses AS doses SET
  ingredient_keys = pg_temp.build_ingredient_keys(normalized_name),
  authorized_by_name = (
    SELECT signed_name FROM medication_authorizations AS requests JOIN document_signers USING (document_id)
    WHERE requests.medication_id = doses.medication_id AND signed_at <= doses.recorded_at
    ORDER BY requests.created_at DESC, document_signers.version DESC, signed_at LIMIT 1);
ALTER TABLE medication_doses ALTER ingredient_keys SET NOT NULL, DROP normalized_name;
CREATE UNIQUE INDEX ON medication_doses (medication_id, at) WHERE kind = 'missed' AND cancelled_at IS NULL;

DROP TABLE medication_authorizations;
DROP FUNCTION pg_temp.build_ingredient_keys;

CREATE TABLE illness_reports (
  id uuid PRIMARY KEY,
  facility_id uuid NOT NULL,
  child_id uuid NOT NULL,
  at timestamptz NOT NULL,
  -- The date of `at` in the facility's time zone.
  date date NOT NULL,
  temperature_celsius double precision,
  temperature_method text CHECK (temperature_celsius IS NULL OR temperature_method IS NOT NULL),
  symptoms text[] NOT NULL,
  note text NOT NULL,
  is_pickup_requested boolean NOT NULL,
  recheck_delay_minutes integer,
  is_reminder_sent boolean NOT NULL DEFAULT false,
  by_user_id uuid NOT NULL,
  version integer NOT NULL DEFAULT 1,
  FOREIGN KEY (facility_id, child_id) REFERENCES children (facility_id, id),
  FOREIGN KEY (facility_id, by_user_id) REFERENCES users (facility_id, id)
);
CREATE INDEX ON illness_reports (facility_id, date);
CREATE INDEX ON illness_reports (facility_id, at, id);
CREATE INDEX ON illness_reports (child_id, at, id);
CREATE INDEX ON illness_reports (by_user_id);
