import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { SAMPLE_STROKES } from "@nidelle/dev/testing/documentFixtures";
import { createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createDose, createTreatment, listDoses } from "@nidelle/dev/testing/medicationFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";
import { createTreatmentWithDose, sendCancellation, updateAndSignMedication } from "./doseRequests";

const server = await setUpTestServer();

describe("register", () => {
  function sendRegisterRequest(client, input = {}) {
    return client.post("/dose-registers").send({ from: TEST_DATE, to: TEST_DATE, ...input });
  }

  async function getRegisterText(client, input) {
    return getDocumentText(client, (await getSuccessBody(sendRegisterRequest(client, input))).id);
  }

  it("retains the name and dose as given after an edit", async () => {
    const fixture = await createTreatmentWithDose(server);

    await updateAndSignMedication(fixture, { name: "Tempra", dose: "7.5 ml" });

    expect(await listDoses(fixture.guardianClient)).toMatchObject([{ name: "Acétaminophène", dose: "5 ml" }]);
  });

  it("prints the time, child, medication, dose and author", async () => {
    const { guardianClient, child } = await createTreatmentWithDose(server);

    expect(await getRegisterText(guardianClient, { childId: child.id })).toMatch(
      /10:00.*Léa Tremblay.*Acétaminophène.*5 ml.*Camille Roy/,
    );
  });

  it("prints the parent who signed and the giver's typed signature", async () => {
    const { managerClient, guardian } = await createTreatmentWithDose(server);

    expect(await getRegisterText(managerClient)).toMatch(
      new RegExp(`${guardian.name}.*Electronically\\s+signed\\s+by\\s+Camille\\s+Roy`),
    );
  });

  it("retains a dose's typed signature after the giver draws one", async () => {
    const { managerClient, educatorClient } = await createTreatmentWithDose(server);

    await getSuccessBody(educatorClient.put("/dose-signature").send({ strokes: SAMPLE_STROKES }));

    expect(await getRegisterText(managerClient)).toContain("Electronically");
  });

  it("prints no typed signature for a giver with a drawn one", async () => {
    const { managerClient, educatorClient, medication } = await createTreatment(server);
    await getSuccessBody(educatorClient.put("/dose-signature").send({ strokes: SAMPLE_STROKES }));

    await createDose(educatorClient, medication);

    expect(await getRegisterText(managerClient)).not.toContain("Electronically");
  });

  it("prints a cancelled dose with its reason", async () => {
    const { managerClient, dose } = await createTreatmentWithDose(server);
    await sendCancellation(managerClient, dose);

    expect(await getRegisterText(managerClient)).toMatch(/CANCELLED.*Wrong\s+child/);
  });

  it("omits a dose outside the period", async () => {
    const { managerClient } = await createTreatmentWithDose(server);

    expect(await getRegisterText(managerClient, { from: "2027-03-01", to: "2027-03-09" })).toContain("No dose");
  });

  it("refuses the facility's register to an educator", async () => {
    const { educatorClient } = await createEnrolledChild(server);

    expectError(await sendRegisterRequest(educatorClient), 403, "FORBIDDEN");
  });
});
