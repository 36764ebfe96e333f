CREATE TABLE development_domains (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  facility_id uuid NOT NULL REFERENCES facilities,
  name text NOT NULL,
  -- The index among the starter grid's four domains, which a Québec portrait must cover. Null for any other domain.
  starter_index integer,
  UNIQUE (facility_id, id)
);

CREATE TEMPORARY TABLE stored_criteria AS
SELECT facility_id, grid_id, versions.version, criterion ->> 'id' AS id, criterion ->> 'domain' AS name,
  archived_at IS NULL AND versions.version = grids.version AS is_active
FROM grids JOIN grid_versions AS versions ON grid_id = grids.id, jsonb_array_elements(criteria) AS criterion;
CREATE INDEX ON stored_criteria (grid_id, version);

CREATE TEMPORARY TABLE stored_names AS
SELECT facility_id, name, name AS current_name, NULL::uuid AS domain_id
FROM (
  SELECT facility_id, name FROM stored_criteria
  UNION SELECT facility_id, domain FROM plan_items
  UNION SELECT facility_id, section ->> 'domain' FROM portraits, jsonb_array_elements(sections) AS section
) AS names;
CREATE INDEX ON stored_names (facility_id, name);

-- A version renamed a domain if its criteria moved from a name that is no longer in use to one that the grid lacked.
DO $$
DECLARE
  name_change record;
BEGIN
  FOR name_change IN
    SELECT earlier.facility_id, earlier.name AS old_name, later.name AS new_name
    FROM stored_criteria AS earlier
    JOIN stored_criteria AS later
      ON later.grid_id = earlier.grid_id AND later.version = earlier.version + 1 AND later.id = earlier.id
    WHERE later.name <> earlier.name
      AND NOT EXISTS (
        SELECT FROM stored_criteria WHERE facility_id = earlier.facility_id AND name = earlier.name AND is_active)
      AND NOT EXISTS (
        SELECT FROM stored_criteria WHERE grid_id = later.grid_id AND version = later.version AND name = earlier.name)
      AND NOT EXISTS (
        SELECT FROM stored_criteria WHERE grid_id = earlier.grid_id AND version = earlier.version AND name = later.name)
    GROUP BY earlier.facility_id, earlier.grid_id, earlier.version, earlier.name, later.name
    ORDER BY earlier.grid_id, earlier.version, count(*) DESC, later.name
  LOOP
    UPDATE stored_names SET current_name = name_change.new_name
    WHERE facility_id = name_change.facility_id AND current_name = name_change.old_name;
  END LOOP;
END $$;

INSERT INTO development_domains (facility_id, name, starter_index)
SELECT facility_id, current_name, min(coalesce(
  array_position(ARRAY['Physique et moteur', 'Cognitif', 'Langagier', 'Social et affectif'], name),
  array_position(ARRAY['Physical and motor', 'Cognitive', 'Language', 'Social and emotional'], name))) - 1
FROM stored_names GROUP BY facility_id, current_name;

UPDATE stored_names SET domain_id = domains.id
FROM development_domains AS domains
WHERE domains.facility_id = stored_names.facility_id AND domains.name = current_name;

UPDATE grid_versions SET criteria = (
  SELECT jsonb_agg(criterion || jsonb_build_object('domainId', domain_id) ORDER BY sort_index)
  FROM jsonb_array_elements(criteria) WITH ORDINALITY AS elements (criterion, sort_index)
  JOIN stored_names ON stored_names.facility_id = grids.facility_id AND stored_names.name = criterion ->> 'domain')
FROM grids WHERE grids.id = grid_id;

-- The sections of a domain's earlier and later names become one, with both texts.
UPDATE portraits SET sections = (
  SELECT coalesce(jsonb_agg(merged_section ORDER BY first_index), '[]')
  FROM (
    SELECT min(sort_index) AS first_index, jsonb_build_object(
      'domainId', domain_id,
      'domain', (array_agg(name ORDER BY name = current_name DESC, sort_index))[1],
      'text', coalesce(string_agg(nullif(section ->> 'text', ''), E'\n\n' ORDER BY sort_index), ''),
      'isRequired', bool_or((section ->> 'isRequired')::boolean)) AS merged_section
    FROM jsonb_array_elements(sections) WITH ORDINALITY AS elements (section, sort_index)
    JOIN stored_names ON stored_names.facility_id = portraits.facility_id AND name = section ->> 'domain'
    GROUP BY domain_id
  ) AS merged_sections);

ALTER TABLE plan_items ADD COLUMN domain_id uuid;
UPDATE plan_items SET domain_id = stored_names.domain_id
FROM stored_names WHERE stored_names.facility_id = plan_items.facility_id AND name = domain;
ALTER TABLE plan_items
  DROP COLUMN domain,
  ALTER COLUMN domain_id SET NOT NULL,
  ADD FOREIGN KEY (facility_id, domain_id) REFERENCES development_domains (facility_id, id);
CREATE INDEX ON plan_items (domain_id);

DROP TABLE stored_criteria, stored_names;

ALTER TABLE portraits
  -- Media ids. Each read omits the photos that were deleted or have lost consent.
  ADD COLUMN photo_ids uuid[] NOT NULL DEFAULT '{}',
  -- A portrait stays published when the erasure of another child deletes its PDF.
  DROP CONSTRAINT portraits_check1,
  ADD CHECK ((published_at IS NULL) = (signer_name IS NULL)),
  ADD CHECK (document_id IS NULL OR published_at IS NOT NULL);
