import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { buildTestInstant, createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import {
  createDose,
  createMedication,
  createSignedMedication,
  createTreatment,
  getMedication,
  listDoses,
  sendDose,
} from "@nidelle/dev/testing/medicationFixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { createTreatmentWithDose, sendCancellation, updateAndSignMedication } from "./doseRequests";

const server = await setUpTestServer();

describe("recording", () => {
  it("notifies the guardian", async () => {
    const { guardianClient } = await createTreatmentWithDose(server);

    expect(await listNotifications(guardianClient)).toContainEqual(
      expect.objectContaining({
        title: "Dose given: Léa Tremblay",
        body: expect.stringMatching(/Acétaminophène · 5 ml.*10:00.*Camille Roy/),
      }),
    );
  });

  it("shows the last dose on the medication", async () => {
    const { managerClient, medication } = await createTreatmentWithDose(server);

    expect(await getMedication(managerClient, medication.id)).toMatchObject({
      lastDoseAt: buildTestInstant("10:00"),
      lastDoseByUserName: "Camille Roy",
      isLastDoseUnconfirmed: false,
      nextAllowedAt: buildTestInstant("14:00"),
    });
  });

  it("refuses a dose before the guardian signs", async () => {
    const fixture = await createEnrolledChild(server);

    const response = await sendDose(fixture.educatorClient, await createMedication(fixture));

    expectError(response, 422, "MEDICATION_NOT_AUTHORIZED");
  });

  it("refuses a dose after a withdrawal", async () => {
    const { guardianClient, educatorClient, medication } = await createTreatment(server);
    await guardianClient.post(`/authorizations/${medication.authorizationId}/withdraw`);

    expectError(await sendDose(educatorClient, medication), 422, "MEDICATION_NOT_AUTHORIZED");
  });

  it("accepts a backdated dose on the day after the treatment ends", async () => {
    const { educatorClient, medication } = await createTreatment(server, { endDate: TEST_DATE });
    await server.setCurrentTime(buildTestInstant("08:00", "2027-03-11"));

    expect((await sendDose(educatorClient, medication, { at: buildTestInstant("15:00") })).status).toBe(201);
  });

  it("refuses a backdated dose of an ended treatment whose authorization was withdrawn", async () => {
    const { guardianClient, educatorClient, medication } = await createTreatment(server, { endDate: TEST_DATE });
    await guardianClient.post(`/authorizations/${medication.authorizationId}/withdraw`);
    await server.setCurrentTime(buildTestInstant("08:00", "2027-03-11"));

    const response = await sendDose(educatorClient, medication, { at: buildTestInstant("15:00") });

    expectError(response, 422, "MEDICATION_NOT_AUTHORIZED");
  });

  it("refuses a dose of a stopped medication", async () => {
    const { guardianClient, educatorClient, medication } = await createTreatment(server);
    await guardianClient.post(`/medications/${medication.id}/stop`);

    expectError(await sendDose(educatorClient, medication), 422, "MEDICATION_STOPPED");
  });

  it("refuses a dose that was confirmed for an earlier version", async () => {
    const fixture = await createTreatment(server);
    await updateAndSignMedication(fixture, { dose: "2.5 ml" });

    expectError(await sendDose(fixture.educatorClient, fixture.medication), 409, "STALE_VERSION");
  });

  it.each(["2027-03-10", "2027-03-12"])("refuses a dose on %s for a treatment on March 11", async (date) => {
    const { educatorClient, medication } = await createTreatment(server, {
      startDate: "2027-03-11",
      endDate: "2027-03-11",
    });
    await server.setCurrentTime(buildTestInstant("23:30", date));

    expectError(await sendDose(educatorClient, medication), 422, "DOSE_OUTSIDE_TREATMENT");
  });

  it.each([
    { at: buildTestInstant("10:01"), expectedCode: "DOSE_TIME_INVALID" },
    { at: buildTestInstant("10:00", "2027-03-02"), expectedCode: "DOSE_TIME_INVALID" },
    { at: buildTestInstant("09:59"), expectedCode: "DOSE_BEFORE_SIGNATURE" },
  ])("refuses at=$at with $expectedCode", async ({ at, expectedCode }) => {
    const { educatorClient, medication } = await createTreatment(server);

    expectError(await sendDose(educatorClient, medication, { at }), 422, expectedCode);
  });
});

describe("minimum interval", () => {
  it("refuses a dose at 11:30 after one at 10:00, naming its author and the next allowed time", async () => {
    const { managerClient, medication } = await createTreatmentWithDose(server);

    const response = await sendDose(managerClient, medication);

    expectError(response, 422, "DOSE_TOO_SOON");
    expect(response.body.error.details).toMatchObject({
      byUserName: "Camille Roy",
      nextAllowedAt: buildTestInstant("14:00"),
    });
  });

  it("accepts a dose at the start of the next allowed minute", async () => {
    const { educatorClient, medication } = await createTreatment(server);
    await server.setCurrentTime(buildTestInstant("10:00:45"));
    await createDose(educatorClient, medication);
    await server.setCurrentTime(buildTestInstant("14:00"));

    expect((await sendDose(educatorClient, medication)).status).toBe(201);
  });

  it("stores one of two simultaneous doses", async () => {
    const { managerClient, educatorClient, medication } = await createTreatment(server);

    const responses = await Promise.all([sendDose(educatorClient, medication), sendDose(managerClient, medication)]);

    expect(responses.map(({ status }) => status).sort()).toEqual([201, 422]);
    expect(await listDoses(managerClient)).toHaveLength(1);
  });

  it("stores one of two simultaneous doses of duplicate medications", async () => {
    const fixture = await createTreatment(server);
    const duplicate = await createSignedMedication(fixture);

    await Promise.all([
      sendDose(fixture.educatorClient, fixture.medication),
      sendDose(fixture.managerClient, duplicate),
    ]);

    expect(await listDoses(fixture.managerClient)).toHaveLength(1);
  });

  it.each([
    { time: "11:00", expectedCode: undefined },
    { time: "11:01", expectedCode: "DOSE_TOO_CLOSE_TO_NEXT" },
  ])("returns code=$expectedCode for a dose backdated to $time before one at 15:00", async ({ time, expectedCode }) => {
    const { educatorClient, medication } = await createTreatment(server);
    await server.setCurrentTime(buildTestInstant("15:00"));
    await createDose(educatorClient, medication);

    const response = await sendDose(educatorClient, medication, { at: buildTestInstant(time) });

    expect(response.body.error?.code).toBe(expectedCode);
  });

  it.each([{ name: "Tempra" }, { minIntervalMinutes: 60 }])("holds after the edit %o", async (fields) => {
    const fixture = await createTreatmentWithDose(server);
    const updatedMedication = await updateAndSignMedication(fixture, fields);

    expectError(await sendDose(fixture.educatorClient, updatedMedication), 422, "DOSE_TOO_SOON");
  });

  it("holds for a re-created medication whose name differs in case and accents", async () => {
    const fixture = await createTreatmentWithDose(server);
    await getSuccessBody(fixture.guardianClient.post(`/medications/${fixture.medication.id}/stop`));
    const newMedication = await createSignedMedication(fixture, { name: "ACETAMINOPHENE", minIntervalMinutes: 60 });

    expectError(await sendDose(fixture.educatorClient, newMedication), 422, "DOSE_TOO_SOON");
  });

  it("holds for a medication that is renamed, then re-created under the new name", async () => {
    const fixture = await createTreatmentWithDose(server);
    await updateAndSignMedication(fixture, { name: "Tempra" });
    const newMedication = await createSignedMedication(fixture, { name: "Tempra" });

    expectError(await sendDose(fixture.educatorClient, newMedication), 422, "DOSE_TOO_SOON");
  });

  it("does not apply to a medication with another name", async () => {
    const fixture = await createTreatmentWithDose(server);
    const otherMedication = await createSignedMedication(fixture, { name: "Amoxicilline" });

    expect((await sendDose(fixture.educatorClient, otherMedication)).status).toBe(201);
  });
});

describe("cancellation", () => {
  it("retains the dose in the register with its reason", async () => {
    const { managerClient, guardianClient, dose } = await createTreatmentWithDose(server);

    await sendCancellation(managerClient, dose);

    expect(await listDoses(guardianClient)).toMatchObject([
      { id: dose.id, cancelledByUserName: "Diane Gagnon", cancellationReason: "Wrong child" },
    ]);
  });

  it("excludes the dose from the minimum interval", async () => {
    const { educatorClient, medication, dose } = await createTreatmentWithDose(server);

    await sendCancellation(educatorClient, dose);

    expect((await sendDose(educatorClient, medication)).status).toBe(201);
  });

  it("requires a reason", async () => {
    const { educatorClient, dose } = await createTreatmentWithDose(server);

    expectError(await sendCancellation(educatorClient, dose, " "), 422, "VALIDATION_FAILED");
  });

  it("refuses a second cancellation", async () => {
    const { educatorClient, managerClient, dose } = await createTreatmentWithDose(server);
    await sendCancellation(educatorClient, dose);

    expectError(await sendCancellation(managerClient, dose), 422, "DOSE_ALREADY_CANCELLED");
  });

  it("refuses an educator who did not give the dose", async () => {
    const { educatorClient, managerClient, medication } = await createTreatment(server);
    const dose = await createDose(managerClient, medication);

    expectError(await sendCancellation(educatorClient, dose), 403, "FORBIDDEN");
  });
});
