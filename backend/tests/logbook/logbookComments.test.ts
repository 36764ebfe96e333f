import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createLogbookComment, getLogbookEntry } from "@nidelle/dev/testing/logbookFixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const server = await setUpTestServer();

async function createChildWithTwoGuardians() {
  const fixture = await createEnrolledChild(server);
  return { ...fixture, otherGuardianClient: await createSecondGuardian(server, fixture) };
}

async function createAnsweredThread({ guardianClient, educatorClient, child, guardian }) {
  await createLogbookComment(guardianClient, { childId: child.id, body: "Did she sleep?" });
  await createLogbookComment(educatorClient, { childId: child.id, guardianId: guardian.id, body: "Two hours" });
}

async function listCommentBodies(client, childId) {
  return (await getLogbookEntry(client, childId)).comments.map(({ body }) => body);
}

async function listNotificationBodies(client) {
  return (await listNotifications(client)).map(({ body }) => body);
}

async function listUnreadThreads(client) {
  return (await getSuccessBody(client.get("/logbook/overview"))).unreadThreads;
}

describe("thread privacy", () => {
  it("shows a guardian their comment and its reply", async () => {
    const fixture = await createEnrolledChild(server);

    await createAnsweredThread(fixture);

    expect(await listCommentBodies(fixture.guardianClient, fixture.child.id)).toEqual(["Did she sleep?", "Two hours"]);
  });

  it("hides a thread from the child's other guardian", async () => {
    const fixture = await createChildWithTwoGuardians();

    await createAnsweredThread(fixture);

    expect(await listCommentBodies(fixture.otherGuardianClient, fixture.child.id)).toEqual([]);
  });

  it.each(["resource.changed", "notification.new"])("sends the other guardian no %s frame", async (frameType) => {
    const fixture = await createChildWithTwoGuardians();
    const socket = await openSocket(server, fixture.otherGuardianClient);
    await socket.flushEvents();
    const initialPayloads = socket.listPayloads(frameType);

    await createAnsweredThread(fixture);
    await socket.flushEvents();

    expect(socket.listPayloads(frameType)).toEqual(initialPayloads);
  });

  it("rejects a comment in the other guardian's thread", async () => {
    const { otherGuardianClient, child, guardian } = await createChildWithTwoGuardians();
    const body = { childId: child.id, date: TEST_DATE, guardianId: guardian.id, body: "Hello" };

    expectError(await otherGuardianClient.post("/logbook-comments").send(body), 404, "NOT_FOUND");
  });
});

describe("unread threads", () => {
  it("lists a comment on a past day", async () => {
    const { guardianClient, educatorClient, child } = await createEnrolledChild(server);

    await createLogbookComment(guardianClient, { childId: child.id, date: "2027-03-09" });

    expect(await listUnreadThreads(educatorClient)).toMatchObject([{ childId: child.id, date: "2027-03-09" }]);
  });

  it("omits an answered thread", async () => {
    const fixture = await createEnrolledChild(server);

    await createAnsweredThread(fixture);

    expect(await listUnreadThreads(fixture.educatorClient)).toEqual([]);
  });

  it("omits a thread that is marked as read", async () => {
    const { guardianClient, educatorClient, child } = await createEnrolledChild(server);
    const { childId, date, guardianId } = await createLogbookComment(guardianClient, { childId: child.id });

    await educatorClient.post("/logbook-comments/read").send({ childId, date, guardianId });

    expect(await listUnreadThreads(educatorClient)).toEqual([]);
  });
});

describe("writes", () => {
  it("edits a comment", async () => {
    const { guardianClient, educatorClient, child } = await createEnrolledChild(server);
    const comment = await createLogbookComment(guardianClient, { childId: child.id });

    await guardianClient.patch(`/logbook-comments/${comment.id}`).send({ body: "Did she eat?" });

    expect(await listCommentBodies(educatorClient, child.id)).toEqual(["Did she eat?"]);
  });

  it("deletes a comment", async () => {
    const { guardianClient, educatorClient, child } = await createEnrolledChild(server);
    const comment = await createLogbookComment(guardianClient, { childId: child.id });

    await guardianClient.delete(`/logbook-comments/${comment.id}`);

    expect(await listCommentBodies(educatorClient, child.id)).toEqual([]);
  });

  it.each([
    ["a blank body", { body: " " }],
    ["a body of 2,001 characters", { body: "a".repeat(2001) }],
    ["a future date", { date: "2027-03-11" }],
  ])("rejects %s", async (_description, fields) => {
    const { guardianClient, child } = await createEnrolledChild(server);
    const body = { childId: child.id, date: TEST_DATE, body: "Hello", ...fields };

    expectError(await guardianClient.post("/logbook-comments").send(body), 422, "VALIDATION_FAILED");
  });
});

describe("notifications", () => {
  const commentText = "Sophie Tremblay commented about Wednesday, March 10.";

  it.each([
    ["educatorClient", "centre", [commentText]],
    ["managerClient", "centre", []],
    ["managerClient", "home", [commentText]],
    ["guardianClient", "centre", ["Camille Roy replied to your comment about Wednesday, March 10."]],
  ])("gives %s in a facility of type=%s the notifications %j", async (clientName, type, expectedBodies) => {
    const fixture = await createEnrolledChild(server, { type });

    await createAnsweredThread(fixture);

    expect(await listNotificationBodies(fixture[clientName])).toEqual(expectedBodies);
  });

  it("notifies the manager when the child's only educator is still invited", async () => {
    const { managerClient, guardianClient, educator, group, child } = await createEnrolledChild(server);
    const invitedEducator = { name: "Alex Morin", email: generateEmail(), role: "educator", groupIds: [group.id] };
    await getSuccessBody(managerClient.post("/users").send(invitedEducator));
    await getSuccessBody(managerClient.post(`/users/${educator.id}/deactivate`));

    await createLogbookComment(guardianClient, { childId: child.id });

    expect(await listNotificationBodies(managerClient)).toEqual([commentText]);
  });
});
