import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import { createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

let child, managerClient, educatorClient, guardianClient;

beforeEach(async () => {
  ({ child, managerClient, educatorClient, guardianClient } = await createEnrolledChild(server));
});

describe("automatic approval", () => {
  it.each([
    [false, { kind: "sick" }, "requested"],
    [true, { kind: "sick" }, "approved"],
    [true, { kind: "vacation" }, "requested"],
    [true, { kind: "sick", from: "2027-03-09" }, "requested"],
  ])("set to %s gives %j status=%s", async (isSickAbsenceAutoApproved, fields, status) => {
    await managerClient.patch("/facility").send({ isSickAbsenceAutoApproved }).expect(200);

    expect((await createAbsence(guardianClient, { childId: child.id, ...fields })).status).toBe(status);
  });

  it("ends when the reason changes", async () => {
    await managerClient.patch("/facility").send({ isSickAbsenceAutoApproved: true });
    const { id } = await createAbsence(guardianClient, { childId: child.id, kind: "sick" });

    const response = await guardianClient.patch(`/absences/${id}`).send({ kind: "vacation" });

    expect(response.body.status).toBe("requested");
  });
});

describe("bulk approval", () => {
  async function approveAbsences(absences) {
    const body = { absences: absences.map(({ id, version }) => ({ id, version })) };
    return (await getSuccessBody(managerClient.post("/absences/approve").send(body))).items;
  }

  it("approves and announces each request", async () => {
    const firstAbsence = await createAbsence(guardianClient, { childId: child.id });
    const secondAbsence = await createAbsence(guardianClient, { childId: child.id, from: "2027-04-01" });

    await approveAbsences([firstAbsence, secondAbsence]);

    expect(await listNotifications(guardianClient)).toMatchObject([
      { title: "Absence approved" },
      { title: "Absence approved" },
    ]);
  });

  it.each([{ to: "2027-03-31" }, { status: "cancelled" }])("skips a request that got the change %j", async (change) => {
    const absence = await createAbsence(guardianClient, { childId: child.id });
    await guardianClient.patch(`/absences/${absence.id}`).send(change);

    expect(await approveAbsences([absence])).toEqual([]);
  });
});

describe("a phoned-in absence", () => {
  it("waits for a manager when an educator records it", async () => {
    expect((await createAbsence(educatorClient, { childId: child.id })).status).toBe("requested");
  });

  it.each([
    ["cancelled", 200],
    ["approved", 403],
  ])("answers its educator's status=%s with %i", async (status, expectedStatus) => {
    const { id } = await createAbsence(educatorClient, { childId: child.id });

    expect((await educatorClient.patch(`/absences/${id}`).send({ status })).status).toBe(expectedStatus);
  });

  it("recorded offline joins the absence that the family reported meanwhile", async () => {
    const { id } = await createAbsence(guardianClient, { childId: child.id });

    expect((await createAbsence(educatorClient, { childId: child.id, recordedOffline: true })).id).toBe(id);
  });
});

describe("the enrollment", () => {
  beforeEach(() => managerClient.patch(`/children/${child.id}`).send({ endDate: "2027-06-30" }).expect(200));

  it.each([
    ["2020-01-06", "2020-01-07"],
    ["2027-06-30", "2027-07-01"],
  ])("excludes an absence from %s to %s", async (from, to) => {
    const response = await guardianClient.post("/absences").send({ childId: child.id, kind: "vacation", from, to });

    expectError(response, 422, "ABSENCE_OUTSIDE_ENROLLMENT");
  });

  it("limits the extension of an absence", async () => {
    const { id } = await createAbsence(guardianClient, { childId: child.id, from: "2027-06-30" });

    expectError(
      await guardianClient.patch(`/absences/${id}`).send({ to: "2027-07-01" }),
      422,
      "ABSENCE_OUTSIDE_ENROLLMENT",
    );
  });
});
