import { getSafetyProfile } from "@nidelle/dev/testing/mealFixtures";
import { signInDemoUser, startFixtureServer } from "@nidelle/dev/testing/upgrades/migrationFixtures";
import { expect, it, onTestFinished } from "vitest";

/** The fixture's registration that is signed and not accepted. */
const REGISTRATION_ID = "307698fd-9495-4de4-b9c9-5b42d0291f7b";
const KIWI_ALLERGY = { allergen: "Kiwi", severity: "anaphylactic", action: "EpiPen" };
const ADD_ALLERGY_SQL = `
  UPDATE public.registrations SET answers = jsonb_set(answers, '{allergies}', '${JSON.stringify([KIWI_ALLERGY])}')
  WHERE id = '${REGISTRATION_ID}';`;

async function listAllergiesAfterUpgrade(setupSql) {
  const server = await startFixtureServer("1.0.0-na", {}, setupSql);
  onTestFinished(() => server.stopServer());
  await server.runPendingJobs();
  const [child] = await server.queryRows("SELECT child_id AS id FROM registrations WHERE id = $1", [REGISTRATION_ID]);
  return (await getSafetyProfile(await signInDemoUser(server, "na", "manager"), child.id)).allergies;
}

it("applies the allergy of a 1.0 registration that is signed and not accepted", async () => {
  expect(await listAllergiesAfterUpgrade(ADD_ALLERGY_SQL)).toMatchObject([KIWI_ALLERGY]);
});

it("ignores the 1.0 registration of a deactivated guardian", async () => {
  const setupSql = `${ADD_ALLERGY_SQL}
    UPDATE public.users SET status = 'deactivated'
    WHERE id = (SELECT guardian_id FROM public.registrations WHERE id = '${REGISTRATION_ID}')`;

  expect(await listAllergiesAfterUpgrade(setupSql)).toEqual([]);
});
