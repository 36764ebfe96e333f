import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createChildContact, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import {
  createConversation,
  createFamilyConversation,
  getMessageHomeSection,
  markConversationRead,
  sendMessage,
} from "@nidelle/dev/testing/messageFixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const BODY = "39.2 fever, please pick her up";

const server = await setUpTestServer();

/** The educator sends it at 10:00. */
async function createUrgentMessage() {
  const fixture = await createFamilyConversation(server);
  const { educatorClient, conversationId } = fixture;
  return {
    ...fixture,
    message: await sendMessage(server, educatorClient, { conversationId, body: BODY, isUrgent: true }),
  };
}

async function runEscalationJob(time) {
  await server.setCurrentTime(buildTestInstant(time));
  await server.runScheduledJob("escalateUrgentMessages");
}

it("is emailed at once, without its text, whatever the preferences", async () => {
  const { educatorClient, guardianClient, guardian, conversationId } = await createFamilyConversation(server);
  await getSuccessBody(guardianClient.patch("/me").send({ pushEnabled: false }));

  await sendMessage(server, educatorClient, { conversationId, body: BODY, isUrgent: true });

  expect(await server.listEmails(guardian.email)).toMatchObject([
    { subject: expect.stringContaining("Urgent message"), text: expect.not.stringContaining("fever") },
  ]);
});

it("is pinned on the guardian's Home", async () => {
  const { guardianClient } = await createUrgentMessage();

  const { urgentMessages } = await getMessageHomeSection(guardianClient);

  expect(urgentMessages).toMatchObject([{ body: BODY, senderName: "Camille Roy", childFirstName: "Léa" }]);
});

it("is refused from a guardian", async () => {
  const { guardianClient, conversationId } = await createFamilyConversation(server);

  await expect(sendMessage(server, guardianClient, { conversationId, isUrgent: true })).rejects.toThrow("FORBIDDEN");
});

it("is refused in a conversation with no guardian", async () => {
  const { educatorClient, manager } = await createFamilyConversation(server);
  const { id } = await createConversation(educatorClient, { kind: "team", memberIds: [manager.id] });

  const delivery = sendMessage(server, educatorClient, { conversationId: id, isUrgent: true });

  await expect(delivery).rejects.toThrow("URGENT_MESSAGE_NEEDS_GUARDIAN");
});

describe("while it is unread", () => {
  it("does not notify the sender before 5 minutes", async () => {
    const { educatorClient } = await createUrgentMessage();

    await runEscalationJob("10:04");

    expect(await listNotifications(educatorClient)).toEqual([]);
  });

  it("gives the sender the numbers to call after 5 minutes, once", async () => {
    const { managerClient, educatorClient, child } = await createUrgentMessage();
    await createChildContact(managerClient, { childId: child.id });

    await runEscalationJob("10:05");
    await runEscalationJob("10:06");

    expect(await listNotifications(educatorClient)).toMatchObject([
      {
        body: "Call: Sophie Tremblay, 514 555-0101 · Hélène Côté, 514 555-0142",
        isUrgent: true,
        createdAt: "2027-03-10T15:05:00.000Z",
      },
    ]);
  });

  it("lists the numbers on the sender's Home after 5 minutes", async () => {
    const { educatorClient } = await createUrgentMessage();

    await server.setCurrentTime(buildTestInstant("10:05"));

    expect((await getMessageHomeSection(educatorClient)).overdueMessages).toMatchObject([
      { contacts: [{ phone: "514 555-0101" }] },
    ]);
  });
});

describe.each([
  ["read", ({ guardianClient, conversationId }) => markConversationRead(guardianClient, conversationId, 1)],
  ["deleted", ({ educatorClient, message }) => getSuccessBody(educatorClient.delete(`/messages/${message.id}`))],
])("once it is %s", (_description, endMessage) => {
  it("is no longer pinned", async () => {
    const fixture = await createUrgentMessage();

    await endMessage(fixture);

    expect((await getMessageHomeSection(fixture.guardianClient)).urgentMessages).toEqual([]);
  });

  it("is not escalated", async () => {
    const fixture = await createUrgentMessage();
    await endMessage(fixture);

    await runEscalationJob("10:05");

    expect(await listNotifications(fixture.educatorClient)).toEqual([]);
  });

  it("ends its escalation", async () => {
    const fixture = await createUrgentMessage();
    await runEscalationJob("10:05");

    await endMessage(fixture);

    expect((await fixture.educatorClient.get("/home")).body).toMatchObject({
      messages: { overdueMessages: [] },
      notifications: { unreadCount: 0 },
    });
  });
});

describe("a removed guardian", () => {
  function removeGuardian({ educatorClient, guardian, conversationId }) {
    return getSuccessBody(educatorClient.delete(`/conversations/${conversationId}/members/${guardian.id}`));
  }

  function addMember({ educatorClient, conversationId }, user) {
    return getSuccessBody(
      educatorClient.post(`/conversations/${conversationId}/members`).send({ memberIds: [user.id] }),
    );
  }

  it("loses its notification", async () => {
    const fixture = await createUrgentMessage();

    await removeGuardian(fixture);

    expect(await listNotifications(fixture.guardianClient)).toEqual([]);
  });

  it("does not end, after rejoining, the escalation of a message sent in between", async () => {
    const fixture = await createFamilyConversation(server);
    const { educatorClient, guardianClient, conversationId } = fixture;
    await addMember(fixture, (await createSecondGuardian(server, fixture)).session.user);
    await removeGuardian(fixture);
    await sendMessage(server, educatorClient, { conversationId, isUrgent: true });
    await addMember(fixture, fixture.guardian);
    const laterMessage = await sendMessage(server, educatorClient, { conversationId });
    await runEscalationJob("10:05");

    await markConversationRead(guardianClient, conversationId, laterMessage.sequence);

    expect(await listNotifications(educatorClient)).toMatchObject([{ isUrgent: true, readAt: null }]);
  });
});
