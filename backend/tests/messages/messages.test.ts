import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { createChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { grantPhotoConsent, PDF_FILE, PHOTO_FILE, uploadMedia, VIDEO_FILE } from "@nidelle/dev/testing/mediaFixtures";
import {
  createFamilyConversation,
  getMessageHomeSection,
  listMessages,
  markConversationRead,
  sendMessage,
} from "@nidelle/dev/testing/messageFixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const server = await setUpTestServer();

/** Creates a family conversation in which the guardian has sent `messageCount` messages. */
async function createUnreadMessages(messageCount) {
  const fixture = await createFamilyConversation(server);
  const messages = [];
  while (messages.length < messageCount) {
    messages.push(await sendMessage(server, fixture.guardianClient, { conversationId: fixture.conversationId }));
  }
  return { ...fixture, messages };
}

async function getUnreadCount(client) {
  return (await getMessageHomeSection(client)).unreadCount;
}

it("pages the history from the newest message", async () => {
  const { educatorClient, conversationId } = await createUnreadMessages(3);
  const path = `/conversations/${conversationId}/messages`;

  const firstPage = await getSuccessBody(educatorClient.get(path).query({ limit: 2 }));
  const secondPage = await getSuccessBody(educatorClient.get(path).query({ cursor: firstPage.nextCursor }));

  expect(firstPage.items).toMatchObject([{ sequence: 3 }, { sequence: 2 }]);
  expect(secondPage).toMatchObject({ items: [{ sequence: 1 }], nextCursor: null });
});

describe("unread count", () => {
  it.each([
    ["counts every message before a read", [], 3],
    ["counts the messages after the read sequence", [2], 1],
    ["ignores a lower read sequence", [2, 1], 1],
  ])("%s", async (_description, readSequences, expectedCount) => {
    const { educatorClient, conversationId } = await createUnreadMessages(3);

    for (const sequence of readSequences) {
      await markConversationRead(educatorClient, conversationId, sequence);
    }

    expect(await getUnreadCount(educatorClient)).toBe(expectedCount);
  });

  it("excludes the user's own messages", async () => {
    const { guardianClient } = await createUnreadMessages(1);

    expect(await getUnreadCount(guardianClient)).toBe(0);
  });

  it("counts a message whose sequence was marked as read before it existed", async () => {
    const { educatorClient, guardianClient, conversationId } = await createUnreadMessages(1);
    await markConversationRead(educatorClient, conversationId, 99);

    await sendMessage(server, guardianClient, { conversationId });

    expect(await getUnreadCount(educatorClient)).toBe(1);
  });
});

it("lists a reader in readBy up to the read sequence", async () => {
  const { educatorClient, guardianClient, educator, conversationId } = await createUnreadMessages(2);

  await markConversationRead(educatorClient, conversationId, 1);

  expect(await listMessages(guardianClient, conversationId)).toMatchObject([{ readBy: [educator.id] }, { readBy: [] }]);
});

it("erases a deleted message for every member", async () => {
  const { educatorClient, guardianClient, conversationId, messages } = await createUnreadMessages(1);

  await guardianClient.delete(`/messages/${messages[0].id}`);

  expect(await listMessages(educatorClient, conversationId)).toMatchObject([{ body: "", isDeleted: true }]);
});

it("omits a deleted message from the conversation's summary", async () => {
  const { educatorClient, guardianClient, conversationId, messages } = await createUnreadMessages(1);

  await guardianClient.delete(`/messages/${messages[0].id}`);

  expect((await educatorClient.get(`/conversations/${conversationId}`)).body).toMatchObject({
    lastMessage: null,
    unreadCount: 0,
  });
});

describe("notifications", () => {
  it("sends none for a message that closely follows an unread one", async () => {
    const { educatorClient, guardianClient, conversationId } = await createFamilyConversation(server);
    const connection = await openSocket(server, educatorClient);

    await sendMessage(server, guardianClient, { conversationId });
    await sendMessage(server, guardianClient, { conversationId });
    await connection.flushEvents();

    expect(connection.listPayloads("notification.new")).toMatchObject([
      { body: "Sophie Tremblay wrote to you.", target: { screen: "Conversation", params: { conversationId } } },
    ]);
  });

  it("replaces the conversation's inbox item on a later message", async () => {
    const { educatorClient, guardianClient, conversationId } = await createUnreadMessages(1);
    await server.setCurrentTime("2027-03-10T16:00:00.000Z");

    await sendMessage(server, guardianClient, { conversationId });

    expect(await listNotifications(educatorClient)).toMatchObject([{ createdAt: "2027-03-10T16:00:00.000Z" }]);
  });

  it.each([
    [1, 0],
    [2, 1],
  ])("after the deletion of one of %i unread messages, leaves %i", async (messageCount, expectedCount) => {
    const { educatorClient, guardianClient, messages } = await createUnreadMessages(messageCount);

    await getSuccessBody(guardianClient.delete(`/messages/${messages[0].id}`));

    expect(await listNotifications(educatorClient)).toHaveLength(expectedCount);
  });

  it.each([
    [1, null],
    [2, expect.any(String)],
  ])("is read only with the last message: %i of 2 are read", async (sequence, expectedReadAt) => {
    const { educatorClient, conversationId } = await createUnreadMessages(2);

    await markConversationRead(educatorClient, conversationId, sequence);

    expect(await listNotifications(educatorClient)).toMatchObject([{ readAt: expectedReadAt }]);
  });
});

describe("attachments", () => {
  async function sendPhoto({ educatorClient, conversationId }, childId) {
    const media = await uploadMedia(educatorClient, { purpose: "message", childIds: [childId] }, PHOTO_FILE);
    return sendMessage(server, educatorClient, { conversationId, body: "", attachmentId: media.id });
  }

  it("serves an attachment to a member", async () => {
    const fixture = await createFamilyConversation(server);

    const { attachmentId } = await sendPhoto(fixture, fixture.child.id);

    expect((await fixture.guardianClient.get(`/media/${attachmentId}`)).status).toBe(200);
  });

  it("denies an attachment to the child's other guardian, even with photo consent", async () => {
    const fixture = await createFamilyConversation(server);
    const { child, guardian } = fixture;
    const otherGuardianClient = await createSecondGuardian(server, fixture);
    await grantPhotoConsent(server, child.id, guardian.id);

    const { attachmentId } = await sendPhoto(fixture, child.id);

    expectError(await otherGuardianClient.get(`/media/${attachmentId}`), 404, "NOT_FOUND");
  });

  it("denies an attachment to a manager who joined after it was sent", async () => {
    const fixture = await createFamilyConversation(server);
    const { educatorClient, managerClient, manager, conversationId } = fixture;
    const { attachmentId } = await sendPhoto(fixture, fixture.child.id);

    await getSuccessBody(
      educatorClient.post(`/conversations/${conversationId}/members`).send({ memberIds: [manager.id] }),
    );

    expectError(await managerClient.get(`/media/${attachmentId}`), 404, "NOT_FOUND");
  });

  it("denies a member the photo of another family's child who has no consent", async () => {
    const fixture = await createFamilyConversation(server);
    const otherChild = await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });

    const { attachmentId } = await sendPhoto(fixture, otherChild.id);

    expectError(await fixture.guardianClient.get(`/media/${attachmentId}`), 404, "NOT_FOUND");
  });

  it.each([
    ["photo", PHOTO_FILE],
    ["video", VIDEO_FILE],
  ])("rejects an educator's untagged %s in a family conversation", async (_kind, file) => {
    const { educatorClient, conversationId } = await createFamilyConversation(server);
    const media = await uploadMedia(educatorClient, { purpose: "message" }, file);

    const delivery = sendMessage(server, educatorClient, { conversationId, attachmentId: media.id });

    await expect(delivery).rejects.toThrow("MEDIA_TAGS_REQUIRED");
  });

  it.each([
    ["a photo that shows no children", { hasNoChildren: true }, PHOTO_FILE],
    ["an untagged PDF", {}, PDF_FILE],
  ])("serves %s to a guardian", async (_description, tags, file) => {
    const { educatorClient, guardianClient, conversationId } = await createFamilyConversation(server);
    const media = await uploadMedia(educatorClient, { purpose: "message", ...tags }, file);

    await sendMessage(server, educatorClient, { conversationId, attachmentId: media.id });

    expect((await guardianClient.get(`/media/${media.id}`)).status).toBe(200);
  });

  it("rejects another user's upload", async () => {
    const { educatorClient, guardianClient, child, conversationId } = await createFamilyConversation(server);
    const media = await uploadMedia(educatorClient, { purpose: "message", childIds: [child.id] }, PHOTO_FILE);

    const delivery = sendMessage(server, guardianClient, { conversationId, attachmentId: media.id });

    await expect(delivery).rejects.toThrow("NOT_FOUND");
  });

  it("rejects an upload that another message references", async () => {
    const fixture = await createFamilyConversation(server);
    const { conversationId, attachmentId } = await sendPhoto(fixture, fixture.child.id);

    const delivery = sendMessage(server, fixture.educatorClient, { conversationId, attachmentId });

    await expect(delivery).rejects.toThrow("MEDIA_ALREADY_ATTACHED");
  });

  it("acknowledges a resent message that has an attachment", async () => {
    const fixture = await createFamilyConversation(server);
    const message = await sendPhoto(fixture, fixture.child.id);
    const { clientId, conversationId, attachmentId } = message;

    const resentMessage = await sendMessage(server, fixture.educatorClient, { clientId, conversationId, attachmentId });

    expect(resentMessage).toEqual(message);
  });

  it("deletes the stored files with the message", async () => {
    const fixture = await createFamilyConversation(server);
    const message = await sendPhoto(fixture, fixture.child.id);

    await fixture.educatorClient.delete(`/messages/${message.id}`);
    await server.runPendingJobs();

    expect(await server.listStorageKeys(fixture.facility.id)).toEqual([]);
  });
});
