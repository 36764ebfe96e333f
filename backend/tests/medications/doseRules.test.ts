import { signDocument } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createEnrolledChild, getSuccessBody, listItems } from "@nidelle/dev/testing/fixtures";
import {
  createDose,
  createSignedMedication,
  createTreatment,
  sendDose,
  sendMedicationUpdate,
} from "@nidelle/dev/testing/medicationFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { listNotificationsByTitle } from "./notifications";

const server = await setUpTestServer();

function reportHomeDose({ guardianClient, medication }, time, date) {
  return getSuccessBody(
    guardianClient.post("/home-doses").send({ medicationId: medication.id, at: buildTestInstant(time, date) }),
  );
}

function designateUser({ managerClient }, { id }) {
  return getSuccessBody(managerClient.put(`/medication-givers/${id}`).send({ isDesignated: true }));
}

describe("active ingredient", () => {
  it.each([
    [{ name: "Tylenol" }, { name: "Acétaminophène" }],
    [{ name: "Doliprane 2,4 %" }, { name: "Sirop", activeIngredient: "Paracétamol" }],
    [{ name: "Advil" }, { name: "Motrin pour enfants" }],
    [{ name: "Amoxicilline 250 mg/5 ml" }, { name: "Clavulin", activeIngredient: "amoxicilline + clavulanate" }],
  ])("gives %o and %o one interval", async (firstFields, secondFields) => {
    const fixture = await createTreatment(server, firstFields);
    await createDose(fixture.educatorClient, fixture.medication);

    const response = await sendDose(fixture.educatorClient, await createSignedMedication(fixture, secondFields));

    expectError(response, 422, "DOSE_TOO_SOON");
  });
});

describe("maximum in 24 hours", () => {
  it.each([
    { firstTime: "10:00", expectedCode: undefined },
    { firstTime: "10:01", expectedCode: "DOSE_MAXIMUM_REACHED" },
  ])(
    "returns code=$expectedCode for a third dose when the first was yesterday at $firstTime",
    async ({ firstTime, expectedCode }) => {
      const fixture = await createTreatment(server, { maxDailyDoseCount: 2 });
      await reportHomeDose(fixture, firstTime, "2027-03-09");
      await reportHomeDose(fixture, "02:00");

      const response = await sendDose(fixture.educatorClient, fixture.medication);

      expect(response.body.error?.code).toBe(expectedCode);
    },
  );

  it("counts the doses after a backdated one", async () => {
    const { educatorClient, medication } = await createTreatment(server, { maxDailyDoseCount: 1 });
    await server.setCurrentTime(buildTestInstant("16:00"));
    await createDose(educatorClient, medication);

    const response = await sendDose(educatorClient, medication, { at: buildTestInstant("10:30") });

    expectError(response, 422, "DOSE_MAXIMUM_REACHED");
  });

  it("is retained by an update that omits it", async () => {
    const { guardianClient, medication } = await createTreatment(server, { maxDailyDoseCount: 3 });

    const response = await sendMedicationUpdate(guardianClient, medication);

    expect(response.body).toMatchObject({ maxDailyDoseCount: 3, authorizationStatus: "signed" });
  });
});

describe("home dose", () => {
  it("counts for the interval", async () => {
    const fixture = await createTreatment(server);
    await reportHomeDose(fixture, "07:00");

    expectError(await sendDose(fixture.educatorClient, fixture.medication), 422, "DOSE_TOO_SOON");
  });

  it("notifies the child's educator", async () => {
    const fixture = await createTreatment(server);

    await reportHomeDose(fixture, "07:00");

    expect(await listNotificationsByTitle(fixture.educatorClient, "Dose given at home")).toHaveLength(1);
  });

  it("no longer counts once its guardian cancels it", async () => {
    const fixture = await createTreatment(server);
    const { id } = await reportHomeDose(fixture, "07:00");

    await fixture.guardianClient.post(`/medication-doses/${id}/cancel`).send({ reason: "Wrong child" });

    expect((await sendDose(fixture.educatorClient, fixture.medication)).status).toBe(201);
  });

  it("is not listed by default", async () => {
    const fixture = await createTreatment(server);

    await reportHomeDose(fixture, "07:00");

    expect((await getSuccessBody(fixture.managerClient.get("/medication-doses"))).items).toEqual([]);
  });
});

describe("designation", () => {
  it.each([
    { designatedRole: "educator", expectedCode: undefined },
    { designatedRole: "manager", expectedCode: "DOSE_GIVER_NOT_DESIGNATED" },
  ])(
    "returns code=$expectedCode to the educator when the $designatedRole has it",
    async ({ designatedRole, expectedCode }) => {
      const fixture = await createTreatment(server);
      await designateUser(fixture, fixture[designatedRole]);

      expect((await sendDose(fixture.educatorClient, fixture.medication)).body.error?.code).toBe(expectedCode);
    },
  );

  it("ends when the only designated user is deactivated", async () => {
    const fixture = await createTreatment(server);
    await designateUser(fixture, fixture.educator);

    await getSuccessBody(fixture.managerClient.post(`/users/${fixture.educator.id}/deactivate`));

    expect((await sendDose(fixture.managerClient, fixture.medication)).status).toBe(201);
  });
});

describe("warnings", () => {
  it.each([{ name: "EpiPen Jr" }, { name: "Ventoline", isRescue: false }, { name: "Diastat", isRescue: true }])(
    "stores a rescue dose of %o despite the designation, interval and maximum",
    async (fields) => {
      const fixture = await createTreatment(server, { ...fields, maxDailyDoseCount: 1 });
      await designateUser(fixture, fixture.manager);
      await createDose(fixture.managerClient, fixture.medication);

      const dose = await createDose(fixture.educatorClient, fixture.medication);

      expect(dose.warnings).toEqual(["not_designated", "too_soon", "maximum_exceeded"]);
    },
  );

  it("stores none for a present child", async () => {
    const { educatorClient, medication } = await createTreatment(server);

    expect((await createDose(educatorClient, medication)).warnings).toEqual([]);
  });

  it("stores child_absent for a child who has not arrived", async () => {
    const fixture = await createEnrolledChild(server);

    const dose = await createDose(fixture.educatorClient, await createSignedMedication(fixture));

    expect(dose.warnings).toEqual(["child_absent"]);
  });
});

describe("replayed dose", () => {
  function replayDose({ educatorClient, medication }, time) {
    return createDose(educatorClient, medication, { recordedOffline: true, queuedAt: buildTestInstant(time) });
  }

  it("is stored with an urgent conflict after a colleague's dose", async () => {
    const fixture = await createTreatment(server);
    await createDose(fixture.managerClient, fixture.medication);
    await server.setCurrentTime(buildTestInstant("12:00"));

    const dose = await replayDose(fixture, "10:05");

    expect(await listItems(fixture.managerClient, "/conflicts")).toMatchObject([
      { kind: "dose_rule_broken", recordId: dose.id, at: buildTestInstant("10:05"), isUrgent: true },
    ]);
  });

  it("is stored as not authorized after a withdrawal", async () => {
    const fixture = await createTreatment(server);
    await fixture.guardianClient.post(`/authorizations/${fixture.medication.authorizationId}/withdraw`);
    await server.setCurrentTime(buildTestInstant("12:00"));

    expect(await replayDose(fixture, "11:00")).toMatchObject({ warnings: ["not_authorized"], authorizedByName: null });
  });

  it.each([
    { time: "10:30", expectedWarnings: [] },
    { time: "11:30", expectedWarnings: ["terms_changed"] },
  ])("retains the amount given at $time when it changed at 11:00", async ({ time, expectedWarnings }) => {
    const fixture = await createTreatment(server);
    await server.setCurrentTime(buildTestInstant("11:00"));
    await getSuccessBody(sendMedicationUpdate(fixture.guardianClient, fixture.medication, { dose: "2.5 ml" }));
    await signDocument(fixture.guardianClient, fixture.medication.documentId);
    await server.setCurrentTime(buildTestInstant("12:00"));

    expect(await replayDose(fixture, time)).toMatchObject({ dose: "5 ml", warnings: expectedWarnings });
  });

  it("raises no conflict when the device's clock is ahead", async () => {
    const fixture = await createTreatment(server);

    await replayDose(fixture, "10:03");

    expect(await listItems(fixture.managerClient, "/conflicts")).toEqual([]);
  });
});
