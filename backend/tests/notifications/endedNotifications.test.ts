import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import {
  createOverrideRequest,
  createPresentChild,
  createUnmatchedDeparture,
} from "@nidelle/dev/testing/attendanceFixtures";
import { createSecondGuardian, uploadDocument } from "@nidelle/dev/testing/documentFixtures";
import {
  buildTestInstant,
  createAttendanceEvent,
  createChild,
  createEnrolledChild,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { createLogbookComment } from "@nidelle/dev/testing/logbookFixtures";
import { createAllergy, createFlaggedPlate, createMealCheck } from "@nidelle/dev/testing/mealFixtures";
import { createTreatment, sendMedicationUpdate } from "@nidelle/dev/testing/medicationFixtures";
import { listNotifications, runMissingChildJob } from "@nidelle/dev/testing/notificationFixtures";
import { buildArchive } from "@nidelle/dev/testing/privacyFixtures";
import { describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

/** Returns the state of each notification that opens `screen`, newest first. */
async function listStates(client, screen) {
  const notifications = (await listNotifications(client)).filter(({ target }) => target.screen === screen);
  return notifications.map(({ readAt }) => (readAt ? "read" : "unread"));
}

describe("the notification of a guardian's comment", () => {
  async function createComment() {
    const fixture = await createEnrolledChild(server);
    return { ...fixture, comment: await createLogbookComment(fixture.guardianClient, { childId: fixture.child.id }) };
  }

  it("is read once a colleague answers", async () => {
    const { managerClient, educatorClient, child, guardian } = await createComment();

    await createLogbookComment(managerClient, { childId: child.id, guardianId: guardian.id });

    expect(await listNotifications(educatorClient)).toMatchObject([{ readAt: expect.any(String) }]);
  });

  it("is deleted with the comment", async () => {
    const { guardianClient, educatorClient, comment } = await createComment();

    await guardianClient.delete(`/logbook-comments/${comment.id}`);

    expect(await listNotifications(educatorClient)).toEqual([]);
  });

  it("remains while another comment is unread", async () => {
    const { guardianClient, educatorClient, child, comment } = await createComment();
    await createLogbookComment(guardianClient, { childId: child.id });

    await getSuccessBody(guardianClient.delete(`/logbook-comments/${comment.id}`));

    expect(await listNotifications(educatorClient)).toMatchObject([{ readAt: null }]);
  });
});

describe("a missing-child alert", () => {
  it("ends for every guardian when one reports an absence", async () => {
    const fixture = await createEnrolledChild(server);
    const otherGuardianClient = await createSecondGuardian(server, fixture);
    await runMissingChildJob(server);

    await createAbsence(fixture.guardianClient, { childId: fixture.child.id });

    expect(await listStates(otherGuardianClient, "FamilyNotices")).toEqual(["read"]);
  });

  it.each([
    [1, "unread"],
    [2, "read"],
  ])("after %i of 2 arrivals, is %s for staff", async (arrivalCount, expectedState) => {
    const { managerClient, educatorClient, group, child } = await createEnrolledChild(server);
    const children = [child, await createChild(managerClient, { groupId: group.id, firstName: "Noah" })];
    await runMissingChildJob(server);

    for (const { id } of children.slice(0, arrivalCount)) {
      await createAttendanceEvent(educatorClient, { childId: id });
    }

    expect(await listStates(educatorClient, "MissingChildList")).toEqual([expectedState]);
  });
});

it("ends an absence request on its approval", async () => {
  const { guardianClient, managerClient, child } = await createEnrolledChild(server);
  const absence = await createAbsence(guardianClient, { childId: child.id });

  await managerClient.patch(`/absences/${absence.id}`).send({ status: "approved" });

  expect(await listStates(managerClient, "AbsenceDetail")).toEqual(["read"]);
});

it("ends an override request on its cancellation", async () => {
  const fixture = await createPresentChild(server);
  const request = await createOverrideRequest(fixture);

  await fixture.educatorClient.patch(`/override-requests/${request.id}`).send({ status: "cancelled" });

  expect(await listStates(fixture.managerClient, "OverrideRequest")).toEqual(["read"]);
});

it("ends an override request when the child leaves with a listed person", async () => {
  const fixture = await createPresentChild(server);
  const departure = { type: "departure", at: buildTestInstant("09:50"), pickupName: fixture.guardian.name };
  await createOverrideRequest(fixture);

  await createAttendanceEvent(fixture.educatorClient, { childId: fixture.child.id, ...departure });

  expect(await listStates(fixture.managerClient, "OverrideRequest")).toEqual(["read"]);
});

it("ends a conflict's review request on its resolution", async () => {
  const fixture = await createEnrolledChild(server);
  const conflict = await createUnmatchedDeparture(fixture);

  await getSuccessBody(
    fixture.managerClient.post(`/conflicts/${conflict.id}/resolve`).send({ resolutionNote: "Checked" }),
  );

  expect(await listStates(fixture.managerClient, "ConflictList")).toEqual(["read"]);
});

it("ends a request to check a plate again on the new check", async () => {
  const { managerClient, educatorClient, meal, child } = await createFlaggedPlate(server);
  await createMealCheck(educatorClient, meal.id, child.id);
  await createAllergy(managerClient, child.id, { allergen: "egg" });
  const check = { childId: child.id, substitution: "Plain rice", ingredientsChecked: true };

  await getSuccessBody(managerClient.post(`/meals/${meal.id}/checks`).send(check));

  expect(await listStates(educatorClient, "MealService")).toEqual(["read"]);
});

it("ends a medication's renewal reminder on a later end date", async () => {
  const fields = { startDate: "2027-01-04", endDate: "2027-03-12", isRescue: true };
  const { managerClient, guardianClient, medication } = await createTreatment(server, fields);
  await server.runScheduledJob("reviewMedications");

  await getSuccessBody(sendMedicationUpdate(managerClient, medication, { ...fields, endDate: "2027-12-01" }));

  expect(await listStates(guardianClient, "MedicationRecord")).toEqual(["read"]);
});

it("ends the notice of a guardian's upload when the document is archived", async () => {
  const { guardianClient, managerClient, child } = await createEnrolledChild(server);
  const document = await uploadDocument({ managerClient: guardianClient, child });

  await getSuccessBody(managerClient.post(`/documents/${document.id}/archive`));

  expect(await listStates(managerClient, "DocumentRecord")).toEqual(["read"]);
});

it("deletes the notification of an expired archive", async () => {
  const { guardianClient, child } = await createEnrolledChild(server);
  await buildArchive(server, guardianClient, child.id);
  const statesBeforeExpiry = await listStates(guardianClient, "ChildArchive");
  await server.setCurrentTime(buildTestInstant("10:00", "2027-03-20"));

  await server.runScheduledJob("deleteExpiredArchives");

  expect([statesBeforeExpiry, await listStates(guardianClient, "ChildArchive")]).toEqual([["unread"], []]);
});
