import { listDoseSlots } from "@nidelle/contracts";
import { TEST_DATE, TEST_TIMEZONE } from "@nidelle/dev/testing/constants";
import { buildTestInstant, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createDose, createTreatment, getMedication, sendDose } from "@nidelle/dev/testing/medicationFixtures";
import { buildAccidentDetails, createAccidentReport } from "@nidelle/dev/testing/paperworkFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

/** The accident is at 10:30, and its report is saved at 10:45. */
async function reportAccident(fixture, firstAid = "Cold compress, Tempra 5 ml") {
  await server.setCurrentTime(buildTestInstant("10:45"));
  return createAccidentReport(fixture, { at: buildTestInstant("10:30"), firstAid });
}

async function listDoseInstants({ educatorClient, medication }) {
  return (await getMedication(educatorClient, medication.id)).recentDoses.map(({ at }) => at);
}

describe("a medication in an accident report's first aid", () => {
  it.each([
    ["Acétaminophène", "Cold compress, Tempra 5 ml"],
    ["Arnica 9 CH", "3 granules d’arnica"],
  ])("starts the interval of %s with the text %j", async (name, firstAid) => {
    const fixture = await createTreatment(server, { name });
    await reportAccident(fixture, firstAid);
    await server.setCurrentTime(buildTestInstant("11:00"));

    expectError(await sendDose(fixture.managerClient, fixture.medication), 422, "DOSE_TOO_CLOSE_TO_ACCIDENT");
  });

  it("counts for the maximum in 24 hours", async () => {
    const fixture = await createTreatment(server, { maxDailyDoseCount: 1 });
    await reportAccident(fixture);
    await server.setCurrentTime(buildTestInstant("16:00"));

    expectError(await sendDose(fixture.managerClient, fixture.medication), 422, "DOSE_MAXIMUM_REACHED");
  });

  it("is an unconfirmed last dose", async () => {
    const fixture = await createTreatment(server);

    await reportAccident(fixture, "Mother refused Tylenol");

    expect(await getMedication(fixture.guardianClient, fixture.medication.id)).toMatchObject({
      lastDoseAt: buildTestInstant("10:30"),
      isLastDoseUnconfirmed: true,
    });
  });

  it("does not mark a scheduled dose as given", async () => {
    const fixture = await createTreatment(server, { doseTimes: ["10:30"] });

    await reportAccident(fixture, "Mother refused Tylenol");

    const medication = await getMedication(fixture.educatorClient, fixture.medication.id);
    expect(listDoseSlots(medication, TEST_DATE, TEST_TIMEZONE)).toMatchObject([{ state: "open" }]);
  });

  it("does not count for another ingredient", async () => {
    const fixture = await createTreatment(server, { name: "Advil" });

    await reportAccident(fixture);

    expect(await listDoseInstants(fixture)).toEqual([]);
  });

  it.each([
    "No Tylenol",
    "Glace, pas de Tylenol",
    "Pas d’Advil ni de Tylenol",
    "No Advil or Tylenol given",
    "Did not give any Tylenol",
    "Glace. Tylenol non administré.",
  ])("does not count when the text is the negation %j", async (firstAid) => {
    const fixture = await createTreatment(server);

    await reportAccident(fixture, firstAid);

    expect(await listDoseInstants(fixture)).toEqual([]);
  });

  it.each([
    "No fever, Tylenol 5 ml",
    "Pas de glace Tylenol 5 ml",
    "Ne pleure pas Tylenol donné",
    "Ice? No. Tylenol 5 ml",
    "No Advil but Tylenol",
    "No Tylenol until 10:40",
    "Gave Tylenol not used ice",
  ])("counts despite the negation in %j", async (firstAid) => {
    const fixture = await createTreatment(server);

    await reportAccident(fixture, firstAid);

    expect(await listDoseInstants(fixture)).toEqual([buildTestInstant("10:30")]);
  });

  it("counts once when the register already has the dose", async () => {
    const fixture = await createTreatment(server);
    await createDose(fixture.educatorClient, fixture.medication);

    await reportAccident(fixture);

    expect(await listDoseInstants(fixture)).toEqual([buildTestInstant("10:00")]);
  });

  it("is replaced by its backdated entry in the register", async () => {
    const fixture = await createTreatment(server, { maxDailyDoseCount: 1 });
    await reportAccident(fixture);

    await createDose(fixture.educatorClient, fixture.medication, { at: buildTestInstant("10:35") });

    expect(await listDoseInstants(fixture)).toEqual([buildTestInstant("10:35")]);
  });

  it("no longer counts after a correction removes it", async () => {
    const fixture = await createTreatment(server);
    const { id, version } = await reportAccident(fixture);

    await getSuccessBody(
      fixture.educatorClient.put(`/accident-reports/${id}`).send({ ...buildAccidentDetails(fixture), version }),
    );

    expect(await listDoseInstants(fixture)).toEqual([]);
  });

  it("no longer counts after a retraction", async () => {
    const fixture = await createTreatment(server);
    const { id, version } = await reportAccident(fixture);

    await getSuccessBody(
      fixture.educatorClient.post(`/accident-reports/${id}/retract`).send({ version, reason: "Wrong child" }),
    );

    expect(await listDoseInstants(fixture)).toEqual([]);
  });
});
