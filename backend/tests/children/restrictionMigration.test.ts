import { startFixtureServer } from "@nidelle/dev/testing/upgrades/migrationFixtures";
import { afterAll, expect, it } from "vitest";

const CASES = [
  { guardianName: "Iñaki García", restrictedName: "GARCIA, Inaki", isLinked: true },
  { guardianName: "Paul Roy Jr.", restrictedName: "Paul Roy (Jr)", isLinked: true },
  { guardianName: "Jean-Luc Caron", restrictedName: "Luc Caron", isLinked: false },
];

function buildCaseSql({ guardianName, restrictedName }, index) {
  return `
    WITH guardianship AS (
      SELECT DISTINCT ON (user_id) * FROM public.guardianships WHERE can_pick_up ORDER BY user_id OFFSET ${index} LIMIT 1),
    renamed_user AS (UPDATE public.users SET name = '${guardianName}' WHERE id = (SELECT user_id FROM guardianship))
    INSERT INTO public.pickup_restrictions (facility_id, child_id, name, note)
    SELECT facility_id, child_id, '${restrictedName}', '' FROM guardianship;`;
}

const server = await startFixtureServer(
  "1.0.0-na",
  {},
  `SET search_path = public; ${CASES.map(buildCaseSql).join("")}`,
);
afterAll(() => server.stopServer());

it.each(CASES)(
  "migrates the 1.0 restriction on $restrictedName with isLinked=$isLinked for the guardian $guardianName",
  async ({ restrictedName, isLinked }) => {
    const rows = await server.queryRows(
      "SELECT user_id IS NOT NULL AS linked FROM pickup_restrictions WHERE name = $1",
      [restrictedName],
    );

    expect(rows).toEqual([{ linked: isLinked }]);
  },
);
