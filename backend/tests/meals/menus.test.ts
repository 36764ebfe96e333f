import { createFacility } from "@nidelle/dev/testing/fixtures";
import { createMeal } from "@nidelle/dev/testing/mealFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("menus", () => {
  it("schedules a day's two snacks in the morning and the afternoon", async () => {
    const { managerClient } = await createFacility(server);

    const firstSnack = await createMeal(managerClient, { slot: "snack" });
    const secondSnack = await createMeal(managerClient, { slot: "snack" });

    expect([firstSnack.time, secondSnack.time]).toEqual(["09:30", "15:00"]);
  });

  it("copies a week with its allergens to the days that have no meal", async () => {
    const { managerClient } = await createFacility(server);
    await createMeal(managerClient, { date: "2027-03-08", menu: "Omelette", allergens: ["Œufs"] });
    await createMeal(managerClient, { date: "2027-03-09", menu: "Saumon" });
    await createMeal(managerClient, { date: "2027-03-16", menu: "Tofu" });

    await managerClient.post("/meals/copy-week").send({ sourceDate: "2027-03-10", targetDate: "2027-03-19" });

    const { body } = await managerClient.get("/meals?from=2027-03-15&to=2027-03-21");
    expect(body.items).toMatchObject([
      { date: "2027-03-15", menu: "Omelette", allergens: ["Œufs"] },
      { date: "2027-03-16", menu: "Tofu" },
    ]);
  });

  it("skips a closure when it copies a week", async () => {
    const { managerClient } = await createFacility(server);
    await createMeal(managerClient, { date: "2027-03-08" });
    await createMeal(managerClient, { date: "2027-03-09" });
    await managerClient.post("/closures").send({ name: "Congé", from: "2027-03-15", to: "2027-03-15" }).expect(201);

    await managerClient.post("/meals/copy-week").send({ sourceDate: "2027-03-08", targetDate: "2027-03-15" });

    const { body } = await managerClient.get("/meals?from=2027-03-15&to=2027-03-21");
    expect(body.items).toMatchObject([{ date: "2027-03-16" }]);
  });

  it("copies a week once when two requests are simultaneous", async () => {
    const { managerClient } = await createFacility(server);
    await createMeal(managerClient);
    const copyWeek = () =>
      managerClient.post("/meals/copy-week").send({ sourceDate: "2027-03-08", targetDate: "2027-03-15" });

    const responses = await Promise.all([copyWeek(), copyWeek()]);

    expect(responses.map((response) => response.status).sort()).toEqual([201, 422]);
  });

  it("refuses an edit of an outdated version", async () => {
    const { managerClient } = await createFacility(server);
    const meal = await createMeal(managerClient);
    await managerClient.patch(`/meals/${meal.id}`).send({ allergens: ["Peanuts", "Eggs"] });

    expectError(
      await managerClient.patch(`/meals/${meal.id}`).send({ allergens: [], version: meal.version }),
      409,
      "STALE_VERSION",
    );
  });
});
