import { buildTestInstant } from "@nidelle/dev/testing/fixtures";
import { createDose, createTreatment } from "@nidelle/dev/testing/medicationFixtures";
import { createAccidentReport } from "@nidelle/dev/testing/paperworkFixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { pressButton } from "../../../../jest/interactions";
import { openMedicationRecord } from "../../../../jest/medications";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

describe("a possible dose that an accident report names", () => {
  const WARNING = /Possible dose, to check: 10:30.*accident report by Camille Roy/;

  async function createTreatmentWithAccident(fields) {
    const fixture = await createTreatment(server, fields);
    await server.setCurrentTime(buildTestInstant("15:00"));
    await createAccidentReport(fixture, { at: buildTestInstant("10:30"), firstAid: "Tempra 5 ml" });
    return fixture;
  }

  it("is shown on the task of a due dose", async () => {
    const { educator } = await createTreatmentWithAccident({ doseTimes: ["15:00"] });

    await launchSignedInApp(server, educator);

    expect(await screen.findByRole("button", { name: /Dose to check: Léa/ })).toHaveTextContent(WARNING);
  });

  it("is shown in the confirmation, even after a later dose", async () => {
    const { educator, educatorClient, medication } = await createTreatmentWithAccident();
    await createDose(educatorClient, medication);
    await server.setCurrentTime(buildTestInstant("19:00"));
    await openMedicationRecord(server, educator);

    await pressButton("Record a dose");

    expect(await screen.findByText(WARNING)).toBeOnTheScreen();
  });
});
