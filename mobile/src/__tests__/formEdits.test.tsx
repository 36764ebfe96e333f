import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createAllergy, getSafetyProfile } from "@nidelle/dev/testing/mealFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchSignedInApp, restartApp } from "../../jest/device";
import { fillField, openMenuEntry, pressButton, pressButtonTwice, pressElement } from "../../jest/interactions";
import { setUpTestServer } from "../../jest/server";

const server = setUpTestServer();
const PLAN_LABEL = "What to do in a reaction";

async function openAllergyForm() {
  await pressButton(/^Léa Tremblay/);
  await pressElement("tab", "Health");
  await pressButton("Edit: Peanut");
}

async function editAllergyAsGuardian() {
  const { child, guardian, managerClient } = await createEnrolledChild(server);
  const allergy = await createAllergy(managerClient, child.id, {
    allergen: "Peanut",
    severity: "severe",
    action: "Call 911.",
  });
  const device = await launchSignedInApp(server, guardian);
  await openAllergyForm();
  await fillField(PLAN_LABEL, "EpiPen first.");
  return {
    device,
    saveManagerEdit: (changes) => managerClient.patch(`/allergies/${allergy.id}`).send(changes).expect(200),
    getStoredAllergies: async () => (await getSafetyProfile(managerClient, child.id)).allergies,
  };
}

describe("a concurrent edit", () => {
  it("is merged when it changed another field", async () => {
    const { saveManagerEdit, getStoredAllergies } = await editAllergyAsGuardian();
    await saveManagerEdit({ severity: "anaphylactic" });

    await pressButton("Save");

    await waitFor(async () =>
      expect(await getStoredAllergies()).toMatchObject([{ severity: "anaphylactic", action: "EpiPen first." }]),
    );
  });

  it.each([
    ["Keep mine", "EpiPen first."],
    ["Keep both", "Lie her down. EpiPen first."],
  ])("of the same field is resolved by %s", async (choice, expectedAction) => {
    const { saveManagerEdit, getStoredAllergies } = await editAllergyAsGuardian();
    await saveManagerEdit({ action: "Lie her down." });
    await pressButton("Save");

    await pressButton(`${choice}, ${PLAN_LABEL}`);
    await pressButton("Save");

    await waitFor(async () => expect(await getStoredAllergies()).toMatchObject([{ action: expectedAction }]));
  });
});

it("stores one record for a double tap on Save", async () => {
  const { educator, educatorClient } = await createEnrolledChild(server);
  await launchSignedInApp(server, educator);
  await openMenuEntry("Reminders");
  await pressButton("Add a reminder");
  await fillField("What to remember", "Order sunscreen");

  await pressButtonTwice("Save");
  await screen.findAllByRole("button", { name: "Mark as done: Order sunscreen" });

  expect((await educatorClient.get("/reminders")).body.items).toHaveLength(1);
});

describe("a draft", () => {
  it("restores only the user's changes after a restart", async () => {
    const { device, saveManagerEdit, getStoredAllergies } = await editAllergyAsGuardian();
    await saveManagerEdit({ severity: "anaphylactic" });

    restartApp(device);
    await openAllergyForm();
    await screen.findByText(/^Draft restored/);
    await pressButton("Save");

    await waitFor(async () =>
      expect(await getStoredAllergies()).toMatchObject([{ severity: "anaphylactic", action: "EpiPen first." }]),
    );
  });

  it("can be discarded", async () => {
    const { device } = await editAllergyAsGuardian();
    restartApp(device);
    await openAllergyForm();

    await pressButton("Discard the draft");

    expect(await screen.findByLabelText(PLAN_LABEL)).toHaveDisplayValue("Call 911.");
  });
});
