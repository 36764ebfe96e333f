import { startFixtureServer } from "@nidelle/dev/testing/upgrades/migrationFixtures";
import { afterAll, expect, it } from "vitest";

const SETUP_SQL = `
  SET search_path = public;
  CREATE TEMPORARY TABLE cases AS
  SELECT gen_random_uuid() AS id, *
  FROM (VALUES
    ('Waiting', 'registered', '{"monday": "full"}'), ('Occasional', 'active', '{}'),
    ('Leaving', 'left', '{"monday": "full"}'), ('Withdrawn', 'left', '{}')) AS children (first_name, status, schedule),
    (SELECT facility_id, id AS group_id FROM groups LIMIT 1) AS first_group;
  INSERT INTO children (id, facility_id, first_name, last_name, birth_date, status)
  SELECT id, facility_id, first_name, 'Roy', '2024-01-01', status FROM cases;
  INSERT INTO enrollments (facility_id, child_id, group_id, start_date, end_date, schedule)
  SELECT facility_id, id, group_id, '2027-09-01', '2027-09-01', schedule::jsonb FROM cases`;

const server = await startFixtureServer("1.0.0-na", {}, SETUP_SQL);
afterAll(() => server.stopServer());

it.each([
  ["Waiting", false, false],
  ["Occasional", true, false],
  ["Leaving", true, false],
  ["Withdrawn", false, true],
])("migrates the 1.0 child %s to confirmed=%s and cancelled=%s", async (firstName, confirmed, cancelled) => {
  const rows = await server.queryRows(`
    SELECT is_start_confirmed AS confirmed, is_cancelled AS cancelled FROM children WHERE first_name = '${firstName}'`);

  expect(rows).toEqual([{ confirmed, cancelled }]);
});
