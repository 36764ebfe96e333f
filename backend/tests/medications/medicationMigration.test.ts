import { startFixtureServer } from "@nidelle/dev/testing/upgrades/migrationFixtures";
import { afterAll, describe, expect, it } from "vitest";

const END_AT = "2027-03-10T14:00:00Z";

/** In the fixture, a guardian signed the Amoxicilline and the EpiPen on March 6. The Ventolin is unsigned. */
const SETUP_SQL = `
  SET search_path = public;

  -- A withdrawal.
  UPDATE authorization_responses SET decision = 'withdrawn', responded_at = '${END_AT}'
  WHERE authorization_id IN (SELECT authorization_id FROM medications WHERE name LIKE 'Amoxicilline%');
  UPDATE documents SET revoked_at = '${END_AT}' WHERE title LIKE '%Amoxicilline%';

  -- Two stops.
  UPDATE medications SET stopped_at = '${END_AT}' WHERE name ~ 'Ventolin|EpiPen';
  UPDATE documents SET archived_at = '${END_AT}' WHERE title ~ 'Ventolin|EpiPen';

  -- Unsigned medications with the child and the ingredient of source_name.
  CREATE TEMPORARY TABLE requests AS
  SELECT gen_random_uuid() AS id, names.name, facility_id, child_id, authorization_id AS source_authorization_id
  FROM (VALUES ('Amoxicilline 125 mg', 'Amoxicilline 250 mg/5 ml'), ('Allerject', 'EpiPen Jr')) AS names (name, source_name)
  JOIN medications ON medications.name = source_name;
  INSERT INTO documents (id, facility_id, owner_type, child_id, kind, title, is_shared, requires_all_signers, created_by,
    created_at)
  SELECT id, facility_id, 'child', child_id, 'authorization', name, true, false,
    (SELECT user_id FROM guardianships WHERE child_id = requests.child_id LIMIT 1), '2027-03-01'
  FROM requests;
  INSERT INTO authorizations (id, facility_id, child_id, kind, created_at, document_id)
  SELECT id, facility_id, child_id, 'medication', '2027-03-01', id FROM requests;
  INSERT INTO medications (id, facility_id, child_id, authorization_id, name, normalized_name, dose, schedule, dose_times,
    min_interval_minutes, start_date, end_date)
  SELECT id, facility_id, child_id, id, name, lower(name), '1 dose', '', '{}', 240, '2027-03-01', '2027-12-31' FROM requests;

  -- A refusal and a stop, before the same guardian signed the EpiPen.
  INSERT INTO authorization_responses (facility_id, authorization_id, user_id, decision, responded_at)
  SELECT requests.facility_id, id, user_id, 'refused', '2027-03-02'
  FROM requests JOIN authorization_responses ON authorization_id = source_authorization_id WHERE name = 'Allerject';
  UPDATE medications SET stopped_at = '2027-03-03' WHERE name = 'Allerject'`;

const server = await startFixtureServer("1.0.0-na", {}, SETUP_SQL);
afterAll(() => server.stopServer());

describe("holds of 1.0 data", () => {
  /** DISTINCT, because the fixture's two facilities have the same medications. */
  function listHolds(medicationName) {
    return server.queryRows(
      `SELECT DISTINCT decision, released_at IS NOT NULL AS released
      FROM medication_holds JOIN medications ON medications.id = medication_id WHERE name = $1`,
      [medicationName],
    );
  }

  it("holds a withdrawn medication", async () => {
    expect(await listHolds("Amoxicilline 250 mg/5 ml")).toEqual([{ decision: "withdrawn", released: false }]);
  });

  it("holds an unsigned medication with the withdrawn ingredient", async () => {
    expect(await listHolds("Amoxicilline 125 mg")).toEqual([{ decision: "withdrawn", released: false }]);
  });

  it.each(["Allerject", "EpiPen Jr"])("releases the hold of %s, whose ingredient was signed later", async (name) => {
    expect(await listHolds(name)).toEqual([{ decision: "refused", released: true }]);
  });

  it("does not hold a medication that was only stopped", async () => {
    expect(await listHolds("Ventolin 100 mcg")).toEqual([]);
  });
});

it("gives a withdrawn or stopped 1.0 medication a period from its signature to that change", async () => {
  const periods = await server.queryRows(`
    SELECT DISTINCT name, to_char(start_at AT TIME ZONE 'UTC', 'YYYY-MM-DD') AS start,
      to_char(end_at AT TIME ZONE 'UTC', 'YYYY-MM-DD"T"HH24:MI:SSZ') AS end
    FROM medication_periods ORDER BY name`);

  expect(periods).toEqual([
    { name: "Amoxicilline 250 mg/5 ml", start: "2027-03-06", end: END_AT },
    { name: "EpiPen Jr", start: "2027-03-06", end: END_AT },
  ]);
});
