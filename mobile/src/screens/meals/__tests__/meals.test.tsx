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
  createFlaggedPlate,
  createMeal,
  getSafetyProfile,
  listMealPlates,
} from "@nidelle/dev/testing/mealFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { findChildTile, openChildTab } from "../../../../jest/home";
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

  it("names an unanswered allergy before a diet on Home", async () => {
    const { managerClient, educator, child, group } = await createEnrolledChild(server);
    const otherChild = await createChild(managerClient, { groupId: group.id, firstName: "Adam" });
    await createAllergy(managerClient, child.id, { allergen: "Kiwi" });
    await createDietRestriction(managerClient, otherChild.id);
    await createAttendanceEvent(managerClient, { childId: child.id });
    await createAttendanceEvent(managerClient, { childId: otherChild.id });
    await createMeal(managerClient);

    await launchSignedInApp(server, educator);

    expect(await screen.findByText(/^Léa \(Kiwi\), Adam/)).toBeOnTheScreen();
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

describe("a second plan for one allergen", () => {
  async function fillSecondPlan() {
    const fixture = await createEnrolledChild(server);
    await createAllergy(fixture.managerClient, fixture.child.id);
    await launchSignedInApp(server, fixture.guardian);
    await openChildTab("Health");
    await pressButton("Add an allergy");
    await pressElement("radio", "Peanuts");
    await pressElement("radio", "Mild");
    await fillField("What to do in a reaction", "Benadryl only");
    return fixture;
  }

  it("is refused until it is merged with the stored plan", async () => {
    await fillSecondPlan();

    await pressButton("Save");

    expect(await screen.findByText(/Other instructions are on file/)).toBeOnTheScreen();
  });

  it("is stored as the one plan that the user writes, with the higher severity", async () => {
    const { managerClient, child } = await fillSecondPlan();
    await pressButton("Combine the instructions");
    await screen.findByDisplayValue(/EpiPen, then call 911\sBenadryl only/);

    await fillField("What to do in a reaction", "EpiPen, 911, then Benadryl");
    await pressButton("Save");

    await waitFor(async () =>
      expect((await getSafetyProfile(managerClient, child.id)).allergies).toMatchObject([
        { severity: "anaphylactic", action: "EpiPen, 911, then Benadryl" },
      ]),
    );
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
