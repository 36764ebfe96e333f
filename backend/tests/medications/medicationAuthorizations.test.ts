import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { signDocument } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createAnonymousClient, createClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { addGuardian } from "@nidelle/dev/testing/mediaFixtures";
import {
  createMedication,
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

function withdrawAuthorization({ guardianClient, medication }) {
  return getSuccessBody(guardianClient.post(`/authorizations/${medication.authorizationId}/withdraw`));
}

describe.each([
  {
    change: "a stop",
    expectedCode: "MEDICATION_STOPPED",
    endPeriod: ({ guardianClient, medication }) => guardianClient.post(`/medications/${medication.id}/stop`),
  },
  { change: "a withdrawal", expectedCode: "MEDICATION_NOT_AUTHORIZED", endPeriod: withdrawAuthorization },
  {
    change: "an edit",
    expectedCode: "STALE_VERSION",
    endPeriod: ({ guardianClient, medication }) => sendMedicationUpdate(guardianClient, medication, { dose: "2.5 ml" }),
  },
])("after $change at 12:00", ({ endPeriod, expectedCode }) => {
  async function sendBackdatedDose(time) {
    const fixture = await createTreatment(server);
    await server.setCurrentTime(buildTestInstant("12:00"));
    await endPeriod(fixture);
    await server.setCurrentTime(buildTestInstant("13:00"));
    return sendDose(fixture.educatorClient, fixture.medication, { at: buildTestInstant(time) });
  }

  it("stores a dose of 11:59 with the terms of that time", async () => {
    expect((await sendBackdatedDose("11:59")).body).toMatchObject({ dose: "5 ml", warnings: [] });
  });

  it("refuses a dose of 12:00", async () => {
    expect((await sendBackdatedDose("12:00")).body.error.code).toBe(expectedCode);
  });
});

describe("hold", () => {
  async function createWithdrawnTreatment() {
    const fixture = await createTreatment(server);
    const otherGuardianClient = await addGuardian(server, fixture.managerClient, fixture.child.id);
    await withdrawAuthorization(fixture);
    return { ...fixture, otherGuardianClient };
  }

  /** The other guardian requests a new authorization and signs it. */
  async function createHeldTreatment() {
    const fixture = await createWithdrawnTreatment();
    const medication = await getSuccessBody(sendMedicationUpdate(fixture.otherGuardianClient, fixture.medication));
    await signDocument(fixture.otherGuardianClient, medication.documentId);
    return { ...fixture, medication };
  }

  function sendRelease({ managerClient, medication }) {
    return managerClient.post(`/medications/${medication.id}/release-holds`).send({ reason: "Court order" });
  }

  it("refuses a dose that only the other guardian has authorized", async () => {
    const { educatorClient, medication } = await createHeldTreatment();

    expectError(await sendDose(educatorClient, medication), 422, "MEDICATION_NOT_AUTHORIZED");
  });

  it("applies to a new medication with the same ingredient", async () => {
    const fixture = await createWithdrawnTreatment();
    await getSuccessBody(fixture.otherGuardianClient.post(`/medications/${fixture.medication.id}/stop`));
    const medication = await createMedication(fixture, { name: "Tylenol" });

    await signDocument(fixture.otherGuardianClient, medication.documentId);

    expectError(await sendDose(fixture.educatorClient, medication), 422, "MEDICATION_NOT_AUTHORIZED");
  });

  it("does not suspend another signed medication with the same ingredient", async () => {
    const fixture = await createTreatment(server, { name: "Ventolin", doseTimes: ["15:00"] });
    const asNeededMedication = await createSignedMedication(fixture, { name: "Ventolin" });

    await withdrawAuthorization(fixture);

    expect((await sendDose(fixture.educatorClient, asNeededMedication)).status).toBe(201);
  });

  it.each(["guardianClient", "otherGuardianClient", "educatorClient", "managerClient"])(
    "notifies %s",
    async (clientName) => {
      const fixture = await createHeldTreatment();

      expect(await listNotificationsByTitle(fixture[clientName], "Medication on hold")).toHaveLength(1);
    },
  );

  it("ends when the guardian who withdrew signs", async () => {
    const { guardianClient, educatorClient, medication } = await createHeldTreatment();

    await signDocument(guardianClient, medication.documentId);

    expect((await sendDose(educatorClient, medication)).status).toBe(201);
  });

  it("ends with a manager's reason, and stays on the record", async () => {
    const fixture = await createHeldTreatment();

    expect((await sendRelease(fixture)).body).toMatchObject({
      authorizationStatus: "signed",
      holds: [{ guardianId: fixture.guardian.id, decision: "withdrawn", releaseReason: "Court order" }],
    });
  });

  it("sends the manager's reason to the guardian who withdrew", async () => {
    const fixture = await createHeldTreatment();

    await sendRelease(fixture);

    expect(await listNotificationsByTitle(fixture.guardianClient, "Medication hold lifted")).toMatchObject([
      { body: expect.stringContaining("Court order") },
    ]);
  });

  it("does not return after an edit of the new medication on which it was released", async () => {
    const fixture = await createWithdrawnTreatment();
    const medication = await createMedication(fixture);
    await getSuccessBody(sendRelease({ ...fixture, medication }));

    const response = await sendMedicationUpdate(fixture.otherGuardianClient, medication, { dose: "6 ml" });

    expect(response.body.holds).toMatchObject([{ releaseReason: "Court order" }]);
  });

  it("returns after an edit when the guardian has refused the ingredient since its release", async () => {
    const fixture = await createWithdrawnTreatment();
    const medication = await createSignedMedication(fixture);
    const { documentId } = await createMedication(fixture, { dose: "10 ml" });
    await server.setCurrentTime(buildTestInstant("12:00"));
    await getSuccessBody(
      fixture.guardianClient.post(`/documents/${documentId}/decline`).send({ version: 1, reason: "Too much" }),
    );

    const response = await sendMedicationUpdate(fixture.otherGuardianClient, medication, { dose: "10 ml" });

    expect(response.body.holds.at(-1)).toMatchObject({ guardianId: fixture.guardian.id, releasedAt: null });
  });

  it("refuses a dose that is backdated to before its release", async () => {
    const fixture = await createHeldTreatment();
    await server.setCurrentTime(buildTestInstant("12:00"));
    await sendRelease(fixture);

    const response = await sendDose(fixture.educatorClient, fixture.medication, { at: buildTestInstant("11:00") });

    expectError(response, 422, "DOSE_BEFORE_SIGNATURE");
  });
});

async function listRemindersOn(date, client, titlePrefix) {
  await server.setCurrentTime(buildTestInstant("08:00", date));
  await server.runScheduledJob("reviewMedications");
  return listNotificationsByTitle(client, titlePrefix);
}

describe("rescue medication that ends on April 12", () => {
  const AUTO_INJECTOR_FIELDS = { name: "EpiPen Jr", endDate: "2027-04-12" };

  async function listCurrentNamesAfterEnd({ educatorClient }) {
    await server.setCurrentTime(buildTestInstant("08:00", "2027-04-13"));
    const { items } = await getSuccessBody(educatorClient.get("/medications").query({ filter: "current" }));
    return items.map(({ name }) => name);
  }

  it("sends a reminder 30 days ahead, 7 days ahead and after the end", async () => {
    const { guardianClient } = await createTreatment(server, AUTO_INJECTOR_FIELDS);
    const reminderDates = new Set();

    for (const day of ["03-12", "03-13", "04-04", "04-05", "04-12", "04-13", "04-14"]) {
      const reminders = await listRemindersOn(`2027-${day}`, guardianClient, "Rescue medication");
      reminders.forEach(({ createdAt }) => reminderDates.add(createdAt.slice(0, 10)));
    }

    expect([...reminderDates]).toEqual(["2027-03-13", "2027-04-05", "2027-04-13"]);
  });

  it("stays current after the end, unlike another medication", async () => {
    const fixture = await createTreatment(server, AUTO_INJECTOR_FIELDS);
    await createMedication(fixture);

    expect(await listCurrentNamesAfterEnd(fixture)).toEqual(["EpiPen Jr"]);
  });

  it("is not current after the end once it is replaced", async () => {
    const fixture = await createTreatment(server, AUTO_INJECTOR_FIELDS);
    await createMedication(fixture, { name: "Allerject", endDate: "2028-04-01" });

    expect(await listCurrentNamesAfterEnd(fixture)).toEqual(["Allerject"]);
  });
});

describe("weight", () => {
  const STANDING_FIELDS = { weightKg: 11, endDate: "2028-03-01" };

  /** A fixture's session expires before the weight does. */
  async function createSessionClient({ email }) {
    const request = createAnonymousClient(server).post("/auth/login").send({ email, password: TEST_PASSWORD });
    return createClient(server, await getSuccessBody(request));
  }

  it.each([
    { date: "2027-06-09", expectedCount: 0 },
    { date: "2027-06-10", expectedCount: 1 },
  ])("sends $expectedCount reminder on $date", async ({ date, expectedCount }) => {
    const { guardian } = await createTreatment(server, STANDING_FIELDS);
    await server.setCurrentTime(buildTestInstant("08:00", date));
    const guardianClient = await createSessionClient(guardian);

    expect(await listRemindersOn(date, guardianClient, "Weight to confirm")).toHaveLength(expectedCount);
  });

  it("is confirmed for three months with no new signature", async () => {
    const { guardianClient, medication } = await createTreatment(server, STANDING_FIELDS);
    await server.setCurrentTime(buildTestInstant("08:00", "2027-03-20"));

    const response = await guardianClient.post(`/medications/${medication.id}/confirm-weight`).send({ weightKg: 12.5 });

    expect(response.body).toMatchObject({ weightKg: 12.5, weightDueOn: "2027-06-20", authorizationStatus: "signed" });
  });
});
