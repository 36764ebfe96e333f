import { createChild, createEnrolledChild, createGroup } from "@nidelle/dev/testing/fixtures";
import { createAllergy, createDietRestriction } from "@nidelle/dev/testing/mealFixtures";
import { createMedication } from "@nidelle/dev/testing/medicationFixtures";
import { screen } from "@testing-library/react-native";
import { fillField, pressButton } from "../../../../jest/interactions";
import { launchObservationForm } from "../../../../jest/observationForm";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

async function requestRewrite(notes) {
  await fillField("Notes", notes);
  await pressButton("AI assist, Notes");
  await pressButton("Rewrite");
}

describe("AI assist", () => {
  it("omits a sentence with the child's allergen, and retains it in the accepted text", async () => {
    const fixture = await createEnrolledChild(server);
    await createAllergy(fixture.managerClient, fixture.child.id, { allergen: "Kiwi" });
    await launchObservationForm(server, fixture);
    await requestRewrite("Stayed away from the kiwis. stacked six blocks");

    await pressButton("Use the suggestion");

    expect(screen.getByLabelText("Notes")).toHaveDisplayValue(
      "Léa – Stacked six blocks.\n\nStayed away from the kiwis.",
    );
  });

  it("omits a sentence with the name of the child's medication", async () => {
    const fixture = await createEnrolledChild(server);
    await createMedication(fixture, { name: "Zyrtec 5 ml" });
    await launchObservationForm(server, fixture);
    await requestRewrite("Asked for her zyrtec. stacked six blocks");

    await pressButton("Use the suggestion");

    expect(screen.getByLabelText("Notes")).toHaveDisplayValue("Léa – Stacked six blocks.\n\nAsked for her zyrtec.");
  });

  it("omits a sentence with the child's diet restriction", async () => {
    const fixture = await createEnrolledChild(server);
    await createDietRestriction(fixture.managerClient, fixture.child.id);
    await launchObservationForm(server, fixture);
    await requestRewrite("Left the pork. stacked six blocks");

    await pressButton("Use the suggestion");

    expect(screen.getByLabelText("Notes")).toHaveDisplayValue("Léa – Stacked six blocks.\n\nLeft the pork.");
  });

  it("omits the sentences with any name but the child's first name", async () => {
    const fixture = await createEnrolledChild(server);
    const otherGroup = await createGroup(fixture.managerClient, { name: "Lucioles" });
    await createChild(fixture.managerClient, { groupId: otherGroup.id, firstName: "Noah" });
    await launchObservationForm(server, fixture);
    await requestRewrite("Noah cried. Léa sang. She wrote Tremblay.");

    await pressButton("Use the suggestion");

    expect(screen.getByLabelText("Notes")).toHaveDisplayValue("Léa – Léa sang.\n\nNoah cried.\nShe wrote Tremblay.");
  });

  it("shows the error and leaves the notes unchanged when the request fails", async () => {
    await launchObservationForm(server, await createEnrolledChild(server));
    await fillField("Notes", "stacked six blocks");
    await pressButton("AI assist, Notes");
    await screen.findByText("Text to send");
    await server.setReachable(false);

    await pressButton("Rewrite");
    await screen.findByRole("alert", { name: /Nidelle/ });
    await pressButton("Cancel");

    expect(screen.getByLabelText("Notes")).toHaveDisplayValue("stacked six blocks");
  });
});

describe("backend without AI_BASE_URL", () => {
  const unconfiguredServer = setUpTestServer({}, { textGenerator: null });

  it("does not offer AI assist", async () => {
    await launchObservationForm(unconfiguredServer, await createEnrolledChild(unconfiguredServer));
    // The save completes after the earlier GET /ai/status, so the reopened form has its response.
    await fillField("Notes", "Stacked six blocks.");
    await pressButton("Save");

    await pressButton("Note");
    await pressButton(/^Last observed/);
    await screen.findByLabelText("Notes");

    expect(screen.queryByText("AI assist")).not.toBeOnTheScreen();
  });
});
