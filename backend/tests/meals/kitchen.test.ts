import { createChild, createUserClient } from "@nidelle/dev/testing/fixtures";
import {
  createDietRestriction,
  createFlaggedPlate,
  createMeal,
  createMealCheck,
  listMealPlates,
} from "@nidelle/dev/testing/mealFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { extractPdfText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

/** The cook has no group. */
async function createKitchen() {
  const fixture = await createFlaggedPlate(server);
  const cookClient = await createUserClient(server, fixture.managerClient, { role: "educator", canManageMeals: true });
  return { ...fixture, cookClient };
}

async function downloadText(client, url) {
  return extractPdfText((await client.get(url).expect(200)).body);
}

describe("the kitchen permission", () => {
  it("lets a cook edit a meal that has a check in another group", async () => {
    const { cookClient, educatorClient, meal, child } = await createKitchen();
    await createMealCheck(educatorClient, meal.id, child.id);

    await cookClient.patch(`/meals/${meal.id}`).send({ menu: "Satay" }).expect(200);

    expect(await listMealPlates(cookClient, meal.id)).toMatchObject([{ childId: child.id, needsRecheck: true }]);
  });

  it.each(["/children", "/safety-profiles"])("gives no access to %s of another group", async (path) => {
    const { cookClient, child } = await createKitchen();

    expectError(await cookClient.get(`${path}/${child.id}`), 404, "NOT_FOUND");
  });

  it("ends when a manager withdraws it", async () => {
    const { cookClient, managerClient } = await createKitchen();

    await managerClient.patch(`/users/${cookClient.session.user.id}`).send({ canManageMeals: false });

    expectError(await cookClient.get("/dishes"), 403, "FORBIDDEN");
  });

  it("cannot be given to a guardian", async () => {
    const { managerClient, guardian } = await createKitchen();

    expectError(
      await managerClient.patch(`/users/${guardian.id}`).send({ canManageMeals: true }),
      422,
      "ROLE_MISMATCH",
    );
  });
});

it("counts each room's present and expected children, with their special plates", async () => {
  const { cookClient, managerClient, group, meal } = await createKitchen();
  const expectedChild = await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
  await createDietRestriction(managerClient, expectedChild.id);
  await createChild(managerClient, { groupId: group.id, firstName: "Zoé", schedule: { monday: "full" } });

  const { body } = await cookClient.get(`/meals/${meal.id}/rooms`);

  expect(body.items).toMatchObject([
    {
      room: "Salle jaune",
      presentCount: 1,
      expectedCount: 1,
      specialPlates: [{ firstName: "Léa" }, { firstName: "Noah" }],
    },
  ]);
});

describe("PDFs", () => {
  it("prints the week's menu with regulated allergens only", async () => {
    const { managerClient } = await createKitchen();
    await createMeal(managerClient, { date: "2027-03-08", menu: "Pavlova", allergens: ["Kiwi", "Œufs"] });

    expect(await downloadText(managerClient, "/meals/pdf?date=2027-03-10")).toMatch(/Pavlova\s+Contains: Eggs\s/);
  });

  it("prints a room's poster with the action plan for its educator", async () => {
    const { educatorClient } = await createKitchen();

    expect(await downloadText(educatorClient, "/allergy-posters/pdf")).toMatch(
      /Salle jaune.*Léa Tremblay.*PEANUT.*EpiPen/s,
    );
  });

  it("omits the action plans from the kitchen's posters", async () => {
    const text = await downloadText((await createKitchen()).cookClient, "/allergy-posters/pdf");

    expect(text).toContain("Léa Tremblay");
    expect(text).not.toContain("EpiPen");
  });

  it("prints no poster of another group's room", async () => {
    const { managerClient } = await createKitchen();
    const otherClient = await createUserClient(server, managerClient, { role: "educator" });

    expect(await downloadText(otherClient, "/allergy-posters/pdf")).not.toContain("Léa");
  });
});
