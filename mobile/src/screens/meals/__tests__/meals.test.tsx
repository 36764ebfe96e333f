import { isRecognizedAllergen } from "@nidelle/contracts";
import {
  buildTestInstant,
  createAttendanceEvent,
  createChild,
  createEnrolledChild,
  createGroup,
} from "@nidelle/dev/testing/fixtures";
import {
  createAllergy,
  createDietRestriction,
  createDish,
  createFlaggedPlate,
  createMeal,
  getSafetyProfile,
  listMealPlates,
} from "@nidelle/dev/testing/mealFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { findChildTile, openTask, openChildTab } from "../../../../jest/home";
import { fillField, openMenuEntry, pressButton, pressElement, setSwitch } from "../../../../jest/interactions";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";
import { meals } from "../../../i18n/meals";

const server = setUpTestServer();

async function openMealService(user) {
  await launchSignedInApp(server, user);
  await openMenuEntry("Meal service");
}

function transferChild(managerClient, childId, groupId) {
  return createAttendanceEvent(managerClient, { childId, groupId, type: "transfer", at: buildTestInstant("09:00") });
}

describe("meal service", () => {
  it("requires the ingredient confirmation for a misspelled meal allergen", async () => {
    const { managerClient, educator, meal } = await createFlaggedPlate(server);
    await managerClient.patch(`/meals/${meal.id}`).send({ allergens: ["arachdie"] });
    await openMealService(educator);

    await pressButton("Check the plate, Léa Tremblay");
    expect(screen.getByRole("button", { name: "Confirm the plate" })).toBeDisabled();
    await setSwitch("I checked the ingredients of this plate", true);
    await pressButton("Confirm the plate");

    expect(await screen.findByText("Ingredients checked")).toBeOnTheScreen();
  });

  it("confirms a diet plate in two taps from Home", async () => {
    const { managerClient, educator, child } = await createEnrolledChild(server);
    await createAttendanceEvent(managerClient, { childId: child.id });
    await createDietRestriction(managerClient, child.id);
    const meal = await createMeal(managerClient);
    await launchSignedInApp(server, educator);

    await pressButton("Lunch: 1 plate to check");
    await pressButton("Same meal, fits the diet, Léa Tremblay");

    await waitFor(async () =>
      expect(await listMealPlates(managerClient, meal.id)).toMatchObject([{ check: { fitsDiet: true } }]),
    );
  });

  it("refuses a check when an allergy is added while the dialog is open", async () => {
    const { guardianClient, educator, child } = await createFlaggedPlate(server);
    await openMealService(educator);
    await pressButton("Check the plate, Léa Tremblay");
    await fillField("Served instead", "Yogurt");
    await createAllergy(guardianClient, child.id, { allergen: "Milk" });

    await pressButton("Confirm the substitution");

    expect(await screen.findByRole("alert", { name: /changed this/ })).toBeOnTheScreen();
  });

  it("shows the new room after a transfer on another device", async () => {
    const { managerClient, educator, child } = await createFlaggedPlate(server);
    const otherGroup = await createGroup(managerClient, { name: "Lucioles", room: "Salle verte" });
    await openMealService(educator);
    await screen.findByText("Papillons · Salle jaune");

    await transferChild(managerClient, child.id, otherGroup.id);

    expect(await screen.findByText("Papillons · Salle verte")).toBeOnTheScreen();
  });

  it("counts the plate of an allergic child who is transferred from another group", async () => {
    const { managerClient, educator, group } = await createFlaggedPlate(server);
    const otherGroup = await createGroup(managerClient, { name: "Lucioles", room: "Salle verte" });
    const otherChild = await createChild(managerClient, { groupId: otherGroup.id, firstName: "Noah" });
    await createAllergy(managerClient, otherChild.id);
    await createAttendanceEvent(managerClient, { childId: otherChild.id });
    await openMealService(educator);
    await screen.findByText("1 present");

    await transferChild(managerClient, otherChild.id, group.id);

    expect(await screen.findByText("Special plate: Noah Tremblay (peanut)")).toBeOnTheScreen();
  });

  it("opens offline from the Home alert, although the screen was never opened", async () => {
    await launchSignedInApp(server, (await createFlaggedPlate(server)).educator);
    await screen.findByText("Léa (peanut)");
    await server.setReachable(false);
    await screen.findByText(/^Offline/);

    await pressButton("Lunch: 1 plate to check");

    expect(await screen.findByText("Substitution required")).toBeOnTheScreen();
    expect(screen.getByText(/a recent change may be missing/)).toBeOnTheScreen();
  });
});

describe("offline plate checks", () => {
  async function confirmSubstitution(substitution) {
    await pressButton("Check the plate, Léa Tremblay");
    await fillField("Served instead", substitution);
    await pressButton("Confirm the substitution");
    await screen.findByText(`Served instead: ${substitution}`);
  }

  async function checkPlateOffline() {
    const fixture = await createFlaggedPlate(server);
    await openMealService(fixture.educator);
    await screen.findByText("Substitution required");
    await server.setReachable(false);
    await screen.findByText(/a recent change may be missing/);
    await confirmSubstitution("Yogurt");
    return fixture;
  }

  it("sends a check, its undo and the next check in order", async () => {
    const { managerClient, meal } = await checkPlateOffline();
    await pressButton("Undo the check, Léa Tremblay");
    await confirmSubstitution("Rice");

    await server.setReachable(true);

    await waitFor(async () =>
      expect(await listMealPlates(managerClient, meal.id)).toMatchObject([{ check: { substitution: "Rice" } }]),
    );
  });

  it("asks for a new check when the child's needs changed in the meantime", async () => {
    const { child } = await checkPlateOffline();
    await server.queryRows("UPDATE children SET dietary_version = dietary_version + 1 WHERE id = $1", [child.id]);

    await server.setReachable(true);

    expect(await screen.findByText("Changed: check again")).toBeOnTheScreen();
  });
});

describe("safety card", () => {
  it("opens offline in one tap from the roster", async () => {
    await launchSignedInApp(server, (await createFlaggedPlate(server)).educator);
    await findChildTile("Allergy: peanut");
    await server.setReachable(false);

    await pressButton(/^Allergy: peanut/);

    expect(await screen.findByText("EpiPen, then call 911")).toBeOnTheScreen();
    expect(screen.getByText("Mère · 514 555-0101")).toBeOnTheScreen();
  });

  it("marks allergies as unknown on the roster when they fail to load", async () => {
    const { educator } = await createEnrolledChild(server);
    await server.setErrorLogEnabled(false);
    await server.queryRows("ALTER TABLE allergies RENAME TO unavailable_allergies");

    try {
      await launchSignedInApp(server, educator);

      expect(await findChildTile("Allergies unknown")).toBeOnTheScreen();
    } finally {
      await server.queryRows("ALTER TABLE unavailable_allergies RENAME TO allergies");
    }
  });

  it.each([
    ["a picked allergen", () => pressElement("radio", "Mustard")],
    [
      "the allergen that is offered for a near spelling",
      () => fillField("Allergen", "Musterd").then(() => pressButton(/^Did you mean/)),
    ],
  ])("lets a guardian add %s", async (_name, enterAllergen) => {
    const { guardian, educatorClient, child } = await createEnrolledChild(server);
    await launchSignedInApp(server, guardian);
    await openChildTab("Health");

    await pressButton("Add an allergy");
    await enterAllergen();
    await pressElement("radio", "Severe");
    await pressButton("Save");

    await screen.findByLabelText("Edit: Mustard");
    expect((await getSafetyProfile(educatorClient, child.id)).allergies).toMatchObject([
      { allergen: "Mustard", severity: "severe" },
    ]);
  });

  it("lets a manager confirm a guardian's removal from Home", async () => {
    const { manager, guardianClient, allergy } = await createFlaggedPlate(server);
    await guardianClient.delete(`/allergies/${allergy.id}`);
    await launchSignedInApp(server, manager);

    await pressButton("Allergy or diet removal to confirm");
    await pressButton("Confirm removal");
    await pressButton("Remove");

    expect(await screen.findByText("No allergy declared.")).toBeOnTheScreen();
  });

  it("offers only allergen labels that the matcher recognizes", () => {
    const labels = Object.values(meals).flatMap(({ allergens }) => Object.values(allergens));

    expect(labels.filter((label) => !isRecognizedAllergen(label))).toEqual([]);
  });
});

describe("offline restart on the next day", () => {
  async function restartOffline() {
    const { educator, managerClient } = await createFlaggedPlate(server);
    await createMeal(managerClient, { date: "2027-03-11", menu: "Poulet satay", allergens: [] });
    const device = await launchSignedInApp(server, educator);
    await waitForPersistedTexts(device, ["Poulet satay", "EpiPen"]);
    await server.setReachable(false);
    await server.setCurrentTime(buildTestInstant("11:00", "2027-03-11"));
    restartApp(device);
  }

  it("flags the child for that day's meal", async () => {
    await restartOffline();

    await pressButton("Meal service");

    expect(await screen.findByText("In this meal, going by the menu")).toBeOnTheScreen();
  });

  it("shows the action plan on the safety card", async () => {
    await restartOffline();

    await pressButton(/^Allergy: peanut/);

    expect(await screen.findByText("EpiPen, then call 911")).toBeOnTheScreen();
  });
});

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
