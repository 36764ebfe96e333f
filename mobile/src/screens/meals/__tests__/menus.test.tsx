import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createAllergy, createDish, createFlaggedPlate, createMeal } from "@nidelle/dev/testing/mealFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { openTask } from "../../../../jest/home";
import { fillField, openMenuEntry, pressButton, pressElement, setSwitch } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

describe("menus", () => {
  it("saves a meal with the allergens that the editor points out and the typed ones", async () => {
    const { manager, managerClient } = await createEnrolledChild(server);
    await launchSignedInApp(server, manager);
    await openMenuEntry("Weekly menu");

    await pressButton(/^Add a meal, Monday/);
    await fillField("Menu", "Saumon et riz");
    await pressButton("Add to the list");
    await fillField("Other allergens", "kiwi");
    await pressButton("Save");

    await screen.findByText("Saumon et riz");
    const { body } = await managerClient.get("/meals?from=2027-03-08&to=2027-03-08");
    expect(body.items).toMatchObject([{ allergens: ["Fish", "kiwi"] }]);
  });

  it("composes a meal from a new dish that rules out a child's allergy", async () => {
    const { manager, managerClient, child } = await createEnrolledChild(server);
    await createAllergy(managerClient, child.id, { allergen: "Kiwi" });
    await launchSignedInApp(server, manager);
    await openMenuEntry("Weekly menu");

    await pressButton(/^Add a meal, Wed/);
    await pressButton("New dish");
    await fillField("Dish name", "Ratatouille");
    await pressElement("radio", "Does not contain");
    await pressButton("Save the dish");
    await screen.findByLabelText("Remove, Ratatouille");
    await pressButton("Save");

    await screen.findByText(/^Lunch · /);
    const { body } = await managerClient.get("/meals?from=2027-03-10&to=2027-03-10");
    expect(body.items).toMatchObject([{ dishes: [{ name: "Ratatouille", absentAllergens: ["Kiwi"] }] }]);
  });

  it("asks again when a dish changes, and challenges an answer that its text contradicts", async () => {
    const { manager, managerClient } = await createFlaggedPlate(server);
    await createDish(managerClient, { absentAllergens: ["Arachides"] });
    await launchSignedInApp(server, manager);
    await openMenuEntry("Weekly menu");
    await pressButton("Dishes");
    await pressButton("Ratatouille");
    expect(await screen.findByRole("radio", { name: "Does not contain" })).toBeChecked();

    await fillField("Ingredients (optional)", "Sauce satay");
    expect(screen.getByRole("radio", { name: "Does not contain" })).not.toBeChecked();
    await pressElement("radio", "Does not contain");

    expect(await screen.findByRole("alert", { name: /The menu suggests otherwise/ })).toBeOnTheScreen();
  });

  it("lets a manager give the kitchen permission to an educator", async () => {
    const { manager, educatorClient } = await createEnrolledChild(server);
    await launchSignedInApp(server, manager);
    await openMenuEntry("Team and families");
    await pressButton(/Camille Roy/);
    await pressButton("Edit");

    await setSwitch("Runs the kitchen", true);
    await pressButton("Save");

    await waitFor(async () => expect((await educatorClient.get("/dishes")).status).toBe(200));
  });

  it("leads a cook from Home to the meal that a new allergy reopened", async () => {
    const { educator, managerClient, guardianClient, child } = await createFlaggedPlate(server);
    await managerClient.patch(`/users/${educator.id}`).send({ canManageMeals: true });
    await createAllergy(guardianClient, child.id, { allergen: "Kiwi" });
    await launchSignedInApp(server, educator);

    await openTask("Menu to complete: 1 meal");

    expect(await screen.findByText("1 answer missing")).toBeOnTheScreen();
  });

  it("copies the previous week", async () => {
    const { manager, managerClient } = await createEnrolledChild(server);
    await createMeal(managerClient, { date: "2027-03-02", menu: "Pâté chinois" });
    await launchSignedInApp(server, manager);
    await openMenuEntry("Weekly menu");

    await pressButton("Copy a week");
    await pressButton("Copy these meals");

    expect(await screen.findByText("Pâté chinois")).toBeOnTheScreen();
  });

  it("shows a guardian the menu, with picked allergens in their language", async () => {
    const { guardian, managerClient } = await createEnrolledChild(server);
    await createMeal(managerClient, { menu: "Omelette", allergens: ["Œufs"] });
    await launchSignedInApp(server, guardian);

    await openMenuEntry("Weekly menu");

    expect(await screen.findByText("Eggs")).toBeOnTheScreen();
  });
});
