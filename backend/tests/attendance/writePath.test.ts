import { createPresentChild } from "@nidelle/dev/testing/attendanceFixtures";
import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { createChild, createEnrolledChild, createGroup } from "@nidelle/dev/testing/fixtures";
import { createTwoHouseholds } from "@nidelle/dev/testing/noticeFixtures";
import pg from "pg";
import { expect, it, onTestFinished, vi } from "vitest";
import { expectError } from "../support/assertions";
import { raceRequests } from "../support/races";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const server = await setUpTestServer();

function postEvent(client, child, fields = {}) {
  return client.post("/attendance").send({ childId: child.id, type: "arrival", at: TEST_START_INSTANT, ...fields });
}

it("uses four statements about the child for an arrival: the read, the write, the NOTIFY and the audience", async () => {
  const { educatorClient, guardianClient, child } = await createEnrolledChild(server);
  const socket = await openSocket(server, guardianClient);
  const querySpy = vi.spyOn(pg.Client.prototype, "query");
  onTestFinished(() => querySpy.mockRestore());

  await postEvent(educatorClient, child).set("Idempotency-Key", "key-1").expect(201);
  await socket.waitForPayload("attendance.event");

  expect(querySpy.mock.calls.filter(([query]) => JSON.stringify(query.values ?? []).includes(child.id))).toHaveLength(
    4,
  );
});

it("adds one statement, and no transaction, to notify two connected guardians of an arrival", async () => {
  const { educatorClient, guardianClient, otherGuardianClient, child } = await createTwoHouseholds(server);
  const clients = [guardianClient, otherGuardianClient];
  const sockets = await Promise.all(clients.map((client) => openSocket(server, client)));
  const querySpy = vi.spyOn(pg.Client.prototype, "query");
  onTestFinished(() => querySpy.mockRestore());

  await postEvent(educatorClient, child).expect(201);
  const notifications = await Promise.all(sockets.map((socket) => socket.waitForPayload("notification.new")));

  const pattern = new RegExp(["BEGIN", child.id, ...notifications.map(({ id }) => id)].join("|"));
  expect(querySpy.mock.calls.filter(([query]) => pattern.test(JSON.stringify(query)))).toHaveLength(5);
  expect(notifications.map(({ userId }) => userId)).toEqual(clients.map(({ session }) => session.user.id));
});

it("refuses a departure whose person is restricted between the read and the write", async () => {
  const { managerClient, educatorClient, child, guardian } = await createPresentChild(server);
  const restriction = managerClient.post("/pickup-restrictions").send({ childId: child.id, name: guardian.name });
  const departure = postEvent(educatorClient, child, { type: "departure", pickupName: guardian.name });

  const [, response] = await raceRequests(server, "audit_events", restriction, departure);

  expectError(response, 422, "PICKUP_RESTRICTED");
});

it("refuses an arrival whose enrollment ends between the read and the write", async () => {
  const { managerClient, child } = await createEnrolledChild(server);
  const enrollmentEnd = managerClient.patch(`/children/${child.id}`).send({ endDate: "2027-03-09" });

  const [, response] = await raceRequests(server, "audit_events", enrollmentEnd, postEvent(managerClient, child));

  expectError(response, 422, "CHILD_NOT_ENROLLED");
});

it("records an arrival in the group that the child joins between the read and the write", async () => {
  const { managerClient, child } = await createEnrolledChild(server);
  const group = await createGroup(managerClient, { name: "Hiboux" });
  const groupChange = managerClient.patch(`/children/${child.id}`).send({ groupId: group.id });

  const [, response] = await raceRequests(server, "audit_events", groupChange, postEvent(managerClient, child));

  expect(response.body.groupId).toBe(group.id);
});

it("stores one of two concurrent requests for different children that share an Idempotency-Key", async () => {
  const { managerClient, child, group } = await createEnrolledChild(server);
  const otherChild = await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
  const requests = [child, otherChild].map((subject) =>
    postEvent(managerClient, subject).set("Idempotency-Key", "key-1"),
  );

  const responses = await raceRequests(server, "audit_events", ...requests);

  expect(responses.map(({ status }) => status).sort()).toEqual([201, 409]);
});
