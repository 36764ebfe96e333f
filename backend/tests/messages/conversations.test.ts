import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { createChild, createEnrolledChild, createUserClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import {
  createConversation,
  createFamilyConversation,
  listMessageBodies,
  sendMessage,
} from "@nidelle/dev/testing/messageFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

function unassignEducator({ managerClient, educator }) {
  return getSuccessBody(managerClient.patch(`/users/${educator.id}`).send({ groupIds: [] }));
}

function listMemberNames(conversation) {
  return conversation.members.map((member) => member.name);
}

async function listConversationIds(client, query = {}) {
  const page = await getSuccessBody(client.get("/conversations").query(query));
  return page.items.map((conversation) => conversation.id);
}

describe("a guardian's new conversation", () => {
  it("contains that guardian and the child's educators, but not the other guardian", async () => {
    const fixture = await createEnrolledChild(server);
    await createSecondGuardian(server, fixture);

    const conversation = await createConversation(fixture.guardianClient, { childId: fixture.child.id });

    expect(conversation.memberIds).toEqual([fixture.educator.id, fixture.guardian.id]);
  });

  it("contains the manager of a home facility", async () => {
    const { guardianClient, child, manager } = await createEnrolledChild(server, { type: "home" });

    const conversation = await createConversation(guardianClient, { childId: child.id });

    expect(conversation.memberIds).toContain(manager.id);
  });

  it("contains the managers when the child has no educator", async () => {
    const fixture = await createEnrolledChild(server);
    await unassignEducator(fixture);

    const conversation = await createConversation(fixture.guardianClient, { childId: fixture.child.id });

    expect(listMemberNames(conversation)).toEqual(["Diane Gagnon", "Sophie Tremblay"]);
  });

  it("stays closed to the educators when includesEducators is false", async () => {
    const { guardianClient, educatorClient, child, manager } = await createEnrolledChild(server);
    const input = { childId: child.id, memberIds: [manager.id], includesEducators: false };
    const conversation = await createConversation(guardianClient, input);

    await sendMessage(server, guardianClient, { conversationId: conversation.id });

    expect(await listConversationIds(educatorClient)).toEqual([]);
  });

  it("cannot include another guardian", async () => {
    const fixture = await createEnrolledChild(server);
    const otherGuardian = (await createSecondGuardian(server, fixture)).session.user;

    const response = await fixture.guardianClient
      .post("/conversations")
      .send({ kind: "family", childId: fixture.child.id, memberIds: [otherGuardian.id] });

    expectError(response, 422, "RECIPIENT_NOT_ALLOWED");
  });

  it("cannot have kind=team", async () => {
    const { guardianClient, educator } = await createEnrolledChild(server);

    const response = await guardianClient.post("/conversations").send({ kind: "team", memberIds: [educator.id] });

    expectError(response, 403, "FORBIDDEN");
  });
});

describe("a staff member's new conversation", () => {
  it("contains only the selected guardians", async () => {
    const fixture = await createEnrolledChild(server);
    const selectedGuardian = (await createSecondGuardian(server, fixture)).session.user;

    const conversation = await createConversation(fixture.educatorClient, {
      childId: fixture.child.id,
      memberIds: [selectedGuardian.id],
    });

    expect(listMemberNames(conversation)).toEqual(["Camille Roy", selectedGuardian.name]);
  });

  it("cannot include a guardian of another child", async () => {
    const fixture = await createEnrolledChild(server);
    const otherChild = await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });

    const response = await fixture.educatorClient
      .post("/conversations")
      .send({ kind: "family", childId: otherChild.id, memberIds: [fixture.guardian.id] });

    expectError(response, 422, "RECIPIENT_NOT_ALLOWED");
  });

  it.each([
    ["a guardian in a team", ({ guardian }) => ({ kind: "team", memberIds: [guardian.id] }), "RECIPIENT_NOT_ALLOWED"],
    ["no other member", () => ({ kind: "team", memberIds: [] }), "RECIPIENT_REQUIRED"],
    ["a family with no child", ({ guardian }) => ({ kind: "family", memberIds: [guardian.id] }), "VALIDATION_FAILED"],
  ])("rejects %s", async (_description, buildInput, expectedCode) => {
    const fixture = await createEnrolledChild(server);

    const response = await fixture.educatorClient.post("/conversations").send(buildInput(fixture));

    expectError(response, 422, expectedCode);
  });
});

describe("membership", () => {
  it("adds the child's new educator when the guardian writes", async () => {
    const { managerClient, guardianClient, group, conversationId } = await createFamilyConversation(server);
    const newEducatorClient = await createUserClient(server, managerClient, { role: "educator", groupIds: [group.id] });

    await sendMessage(server, guardianClient, { conversationId, body: "Welcome!" });

    expect(await listMessageBodies(newEducatorClient, conversationId)).toEqual(["Welcome!"]);
  });

  it("adds the managers when the guardian writes and no staff member remains", async () => {
    const fixture = await createFamilyConversation(server);
    const { conversationId } = fixture;
    await unassignEducator(fixture);

    await sendMessage(server, fixture.guardianClient, { conversationId, body: "Anyone there?" });

    expect(await listMessageBodies(fixture.managerClient, conversationId)).toEqual(["Anyone there?"]);
  });

  it("hides earlier messages from an added member", async () => {
    const { managerClient, educatorClient, guardianClient, manager, conversationId } =
      await createFamilyConversation(server);
    await sendMessage(server, guardianClient, { conversationId, body: "Before" });

    await educatorClient.post(`/conversations/${conversationId}/members`).send({ memberIds: [manager.id] });
    await sendMessage(server, guardianClient, { conversationId, body: "After" });

    expect(await listMessageBodies(managerClient, conversationId)).toEqual(["After"]);
  });

  it("retains the history of a member who is added twice", async () => {
    const { educatorClient, guardianClient, educator, conversationId } = await createFamilyConversation(server);
    await sendMessage(server, guardianClient, { conversationId, body: "Before" });

    await getSuccessBody(
      guardianClient.post(`/conversations/${conversationId}/members`).send({ memberIds: [educator.id] }),
    );

    expect(await listMessageBodies(educatorClient, conversationId)).toEqual(["Before"]);
  });

  it("forbids a guardian to remove another member", async () => {
    const { guardianClient, educator, conversationId } = await createFamilyConversation(server);

    const response = await guardianClient.delete(`/conversations/${conversationId}/members/${educator.id}`);

    expectError(response, 403, "FORBIDDEN");
  });
});

describe("conversation list", () => {
  it("orders by the latest message", async () => {
    const { educatorClient, manager, conversationId } = await createFamilyConversation(server);
    await server.setCurrentTime("2027-03-10T16:00:00Z");
    const teamConversation = await createConversation(educatorClient, { kind: "team", memberIds: [manager.id] });
    await server.setCurrentTime("2027-03-10T17:00:00Z");

    await sendMessage(server, educatorClient, { conversationId });

    expect(await listConversationIds(educatorClient)).toEqual([conversationId, teamConversation.id]);
  });

  it("filters by kind", async () => {
    const { educatorClient, manager } = await createFamilyConversation(server);

    const teamConversation = await createConversation(educatorClient, { kind: "team", memberIds: [manager.id] });

    expect(await listConversationIds(educatorClient, { kind: "team" })).toEqual([teamConversation.id]);
  });

  it("archives a conversation for the caller only", async () => {
    const { educatorClient, guardianClient, conversationId } = await createFamilyConversation(server);

    await educatorClient.patch(`/conversations/${conversationId}`).send({ isArchived: true });

    expect(await listConversationIds(educatorClient, { isArchived: true })).toEqual([conversationId]);
    expect(await listConversationIds(guardianClient, { isArchived: true })).toEqual([]);
  });

  it("unarchives a conversation on its next message", async () => {
    const { educatorClient, guardianClient, conversationId } = await createFamilyConversation(server);
    await getSuccessBody(educatorClient.patch(`/conversations/${conversationId}`).send({ isArchived: true }));

    await sendMessage(server, guardianClient, { conversationId });

    expect(await listConversationIds(educatorClient)).toEqual([conversationId]);
  });
});
