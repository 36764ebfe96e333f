import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import {
  buildTestInstant,
  createChild,
  createEnrolledChild,
  createGroup,
  createGuardianship,
  createUserClient,
  getSuccessBody,
  listItems,
} from "@nidelle/dev/testing/fixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import {
  createConversation,
  createFamilyConversation,
  getMessageHomeSection,
  listMessageBodies,
  listMessages,
  markConversationRead,
  sendMessage,
} from "@nidelle/dev/testing/messageFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

function createEducatorClient({ managerClient }, group) {
  return createUserClient(server, managerClient, { role: "educator", groupIds: [group.id] });
}

function assignGroups({ managerClient }, user, groupIds) {
  return getSuccessBody(managerClient.patch(`/users/${user.id}`).send({ groupIds }));
}

function setDate(date) {
  return server.setCurrentTime(buildTestInstant("10:00", date));
}

async function sendReadMessage({ guardianClient, educatorClient, conversationId }, body) {
  const { sequence } = await sendMessage(server, guardianClient, { conversationId, body });
  await markConversationRead(educatorClient, conversationId, sequence);
}

describe("a default conversation", () => {
  it("exists with the guardianship", async () => {
    const { guardianClient, guardian, educator } = await createEnrolledChild(server);

    expect(await listItems(guardianClient, "/conversations")).toMatchObject([
      { guardianId: guardian.id, memberIds: [educator.id, guardian.id] },
    ]);
  });

  it("is returned for each request for an untitled conversation with the team", async () => {
    const { guardianClient, child } = await createEnrolledChild(server);

    const { id } = await createConversation(guardianClient, { childId: child.id });

    expect(await listItems(guardianClient, "/conversations")).toMatchObject([{ id }]);
  });

  it("is not listed for the team while it is empty", async () => {
    const { educatorClient } = await createEnrolledChild(server);

    expect(await listItems(educatorClient, "/conversations")).toEqual([]);
  });

  it("takes an educator's first message", async () => {
    const { educatorClient, guardianClient } = await createEnrolledChild(server);
    const [{ id }] = await listItems(educatorClient, "/default-conversations");

    await sendMessage(server, educatorClient, { conversationId: id, body: "Hello" });

    expect(await listMessageBodies(guardianClient, id)).toEqual(["Hello"]);
  });

  it("is closed to the other household", async () => {
    const fixture = await createFamilyConversation(server);
    const otherGuardianClient = await createSecondGuardian(server, fixture);

    const response = await otherGuardianClient.get(`/conversations/${fixture.conversationId}/messages`);

    expectError(response, 404, "NOT_FOUND");
    expect(await listItems(otherGuardianClient, "/default-conversations")).toMatchObject([
      { guardianName: "Marc Gagné" },
    ]);
  });

  it("is replaced once it is shared with the other guardian", async () => {
    const fixture = await createFamilyConversation(server);
    const memberIds = [(await createSecondGuardian(server, fixture)).session.user.id];

    await fixture.educatorClient.post(`/conversations/${fixture.conversationId}/members`).send({ memberIds });

    const [{ id }] = await listItems(fixture.guardianClient, "/default-conversations");
    expect(id).not.toBe(fixture.conversationId);
  });

  it("does not prevent the deletion of a child while it is empty", async () => {
    const { managerClient, child } = await createEnrolledChild(server);

    expect((await managerClient.delete(`/children/${child.id}`)).status).toBe(204);
  });

  it("remains the only one after a merge", async () => {
    const { managerClient, guardianClient, guardian, group, child, conversationId } =
      await createFamilyConversation(server);
    const duplicate = await createChild(managerClient, { groupId: group.id, firstName: "Leah" });
    await createGuardianship(managerClient, { childId: duplicate.id, userId: guardian.id });

    await managerClient.post(`/children/${child.id}/merge`).send({ duplicateChildId: duplicate.id });

    expect(await listItems(guardianClient, "/conversations")).toMatchObject([{ id: conversationId }]);
  });
});

describe("the child's team", () => {
  it("has an unread message after the child changes group", async () => {
    const fixture = await createFamilyConversation(server);
    const { managerClient, guardianClient, child, conversationId } = fixture;
    const newGroup = await createGroup(managerClient, { name: "Les Renards" });
    const newEducatorClient = await createEducatorClient(fixture, newGroup);
    await sendMessage(server, guardianClient, { conversationId, body: "Hello" });

    await getSuccessBody(managerClient.patch(`/children/${child.id}`).send({ groupId: newGroup.id }));

    expect(await listItems(newEducatorClient, "/conversations")).toMatchObject([{ lastMessage: { body: "Hello" } }]);
    expect((await getMessageHomeSection(newEducatorClient)).unreadCount).toBe(1);
    expect(await listItems(fixture.educatorClient, "/conversations")).toEqual([]);
  });

  it.each([
    ["2027-03-17", ["Read", "Reply"]],
    ["2027-03-18", []],
  ])("shows a new educator on %s these read messages of 10 March: %j", async (date, expectedBodies) => {
    const fixture = await createFamilyConversation(server);
    const { conversationId } = fixture;
    await sendReadMessage(fixture, "Read");
    await sendMessage(server, fixture.educatorClient, { conversationId, body: "Reply" });
    await setDate(date);

    const substituteClient = await createEducatorClient(fixture, fixture.group);

    expect(await listMessageBodies(substituteClient, conversationId)).toEqual(expectedBodies);
    expect((await getMessageHomeSection(substituteClient)).unreadCount).toBe(0);
  });

  it("shows a new educator an unread message of any age, with its attachment", async () => {
    const fixture = await createFamilyConversation(server);
    const { guardianClient, conversationId } = fixture;
    const photo = await uploadMedia(guardianClient, { purpose: "message" });
    await sendMessage(server, guardianClient, { conversationId, body: "Unread", attachmentId: photo.id });
    await setDate("2027-03-25");

    const substituteClient = await createEducatorClient(fixture, fixture.group);

    expect(await listMessageBodies(substituteClient, conversationId)).toEqual(["Unread"]);
    expect((await substituteClient.get(`/media/${photo.id}`)).status).toBe(200);
  });

  it("shows a returning educator what she had read, but not the old messages in between", async () => {
    const fixture = await createFamilyConversation(server);
    const substituteClient = await createEducatorClient(fixture, fixture.group);
    await sendReadMessage({ ...fixture, educatorClient: substituteClient }, "During her shift");
    await assignGroups(fixture, substituteClient.session.user, []);
    await sendReadMessage(fixture, "In between");
    await setDate("2027-03-25");

    await assignGroups(fixture, substituteClient.session.user, [fixture.group.id]);

    expect(await listMessageBodies(substituteClient, fixture.conversationId)).toEqual(["During her shift"]);
  });

  it("counts unread messages separately for each educator who received them", async () => {
    const fixture = await createFamilyConversation(server);
    const colleagueClient = await createEducatorClient(fixture, fixture.group);

    await sendReadMessage(fixture, "Hello");

    expect((await getMessageHomeSection(colleagueClient)).unreadCount).toBe(1);
  });

  it.each([
    ["is unassigned", (fixture) => assignGroups(fixture, fixture.educator, [])],
    [
      "leaves the conversation",
      ({ educatorClient, educator, conversationId }) =>
        getSuccessBody(educatorClient.delete(`/conversations/${conversationId}/members/${educator.id}`)),
    ],
  ])("is the managers when the only educator %s before reading", async (_description, removeEducator) => {
    const fixture = await createFamilyConversation(server);
    await sendMessage(server, fixture.guardianClient, { conversationId: fixture.conversationId, body: "Hello" });

    await removeEducator(fixture);

    expect(await listMessageBodies(fixture.managerClient, fixture.conversationId)).toEqual(["Hello"]);
  });

  it("cannot read a guardian's conversation with a named staff member", async () => {
    const { guardianClient, educatorClient, child, manager } = await createEnrolledChild(server);
    const { id } = await createConversation(guardianClient, { childId: child.id, memberIds: [manager.id] });

    await sendMessage(server, guardianClient, { conversationId: id });

    expectError(await educatorClient.get(`/conversations/${id}/messages`), 404, "NOT_FOUND");
  });
});

describe("shouldJoin", () => {
  it("adds a manager to a default conversation, with a notice and without its history", async () => {
    const { guardianClient, managerClient, conversationId } = await createFamilyConversation(server);
    await sendMessage(server, guardianClient, { conversationId, body: "Before" });

    await sendMessage(server, managerClient, { conversationId, body: "After", shouldJoin: true });

    expect(await listMessages(managerClient, conversationId)).toMatchObject([
      { joinedNames: ["Diane Gagnon"] },
      { body: "After" },
    ]);
  });

  it("does not open another conversation", async () => {
    const { guardianClient, managerClient, child, educator } = await createEnrolledChild(server);
    const { id } = await createConversation(guardianClient, { childId: child.id, memberIds: [educator.id] });

    const delivery = sendMessage(server, managerClient, { conversationId: id, shouldJoin: true });

    await expect(delivery).rejects.toThrow("NOT_FOUND");
  });

  it.each([
    ["the other guardian", (fixture) => createSecondGuardian(server, fixture)],
    ["an educator of no group", ({ managerClient }) => createUserClient(server, managerClient, { role: "educator" })],
  ])("does not add %s", async (_description, createSenderClient) => {
    const fixture = await createFamilyConversation(server);
    const senderClient = await createSenderClient(fixture);

    const delivery = sendMessage(server, senderClient, { conversationId: fixture.conversationId, shouldJoin: true });

    await expect(delivery).rejects.toThrow("NOT_FOUND");
  });
});
