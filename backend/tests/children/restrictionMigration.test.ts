import { startFixtureServer } from "@nidelle/dev/testing/upgrades/migrationFixtures";
import { afterAll, expect, it } from "vitest";

const CASES = [
  { guardianName: "Marc Roy", restrictedName: "Marc Roy", canPickUp: true, isLinked: true },
  { guardianName: "Jean-Éric Côté", restrictedName: " COTE, jean eric", canPickUp: true, isLinked: true },
  { guardianName: "Awa N’Diaye", restrictedName: "Awa N'Diaye", canPickUp: true, isLinked: true },
  { guardianName: "Iñaki García", restrictedName: "GARCIA, Inaki", canPickUp: true, isLinked: true },
  { guardianName: "Luc Lebœuf", restrictedName: "Luc Leboeuf", canPickUp: true, isLinked: true },
  { guardianName: "Paul Roy Jr.", restrictedName: "Paul Roy (Jr)", canPickUp: true, isLinked: true },
  { guardianName: "Yann Le Goff", restrictedName: "Yann Legoff", canPickUp: true, isLinked: true },
  { guardianName: "Jean-Luc Caron", restrictedName: "Luc Caron", canPickUp: false, isLinked: true },
  { guardianName: "Jean-Luc Caron", restrictedName: "Luc Caron", canPickUp: true, isLinked: false },
  { guardianName: "Julie Roy", restrictedName: "Marc Roy", canPickUp: false, isLinked: false },
].map((testCase) => ({ ...testCase, childId: crypto.randomUUID(), userId: crypto.randomUUID() }));

const SETUP_SQL = `
  SET search_path = public;
  CREATE TEMPORARY TABLE cases AS
  SELECT *, (SELECT id FROM facilities LIMIT 1) AS facility_id
  FROM json_to_recordset($json$${JSON.stringify(CASES)}$json$)
    AS items ("guardianName" text, "restrictedName" text, "canPickUp" boolean, "childId" uuid, "userId" uuid);
  INSERT INTO children (id, facility_id, first_name, last_name, birth_date, status)
  SELECT "childId", facility_id, 'Léa', 'Roy', '2024-01-01', 'active' FROM cases;
  INSERT INTO users (id, facility_id, role, name, email, language)
  SELECT "userId", facility_id, 'guardian', "guardianName", "userId" || '@example.test', 'fr' FROM cases;
  INSERT INTO guardianships (facility_id, child_id, user_id, relation, can_pick_up)
  SELECT facility_id, "childId", "userId", 'father', "canPickUp" FROM cases;
  INSERT INTO pickup_restrictions (facility_id, child_id, name, note)
  SELECT facility_id, "childId", "restrictedName", '' FROM cases`;

const server = await startFixtureServer("1.0.0-eu", {}, SETUP_SQL);
await server.runPendingJobs();
afterAll(() => server.stopServer());

it.each(CASES)(
  "migrates the 1.0 restriction $restrictedName to isLinked=$isLinked for $guardianName with canPickUp=$canPickUp",
  async ({ childId, userId, isLinked }) => {
    const rows = await server.queryRows("SELECT user_id FROM pickup_restrictions WHERE child_id = $1", [childId]);

    expect(rows).toEqual([{ user_id: isLinked ? userId : null }]);
  },
);
