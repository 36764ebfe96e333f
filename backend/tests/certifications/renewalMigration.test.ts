import { startFixtureServer } from "@nidelle/dev/testing/upgrades/migrationFixtures";
import { afterAll, expect, it } from "vitest";

const SETUP_SQL = `
  SET search_path = public;
  INSERT INTO certifications (facility_id, staff_user_id, name, normalized_name, obtained_on, expires_on)
  SELECT facility_id, users.id, cases.name, normalized_name, '2020-01-01', expires_on::date
  FROM (VALUES
    ('educator', 'RCR', 'rcr', '2022-01-01'), ('educator', 'Rcr', 'rcr', '2025-01-01'),
    ('educator', 'rcr', 'rcr', '2028-01-01'), ('educator', 'Hygiène', 'hygiene', '2023-01-01'),
    ('manager', 'HYGIÈNE', 'hygiene', '2029-01-01')) AS cases (role, name, normalized_name, expires_on)
  JOIN users ON email = cases.role || '@cpe.nidelle.test'`;

const server = await startFixtureServer("1.0.0-na", {}, SETUP_SQL);
afterAll(() => server.stopServer());

it("links a 1.0 certification only to the same user's next one with that name", async () => {
  const links = await server.queryRows(`
    SELECT certifications.name, renewals.name AS renewal
    FROM certifications JOIN certifications AS renewals ON renewals.id = certifications.renewal_id
    ORDER BY certifications.expires_on`);

  expect(links).toEqual([
    { name: "RCR", renewal: "Rcr" },
    { name: "Rcr", renewal: "rcr" },
  ]);
});
