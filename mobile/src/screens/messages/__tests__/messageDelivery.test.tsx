import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import {
  buildTestInstant,
  createChildContact,
  createEnrolledChild,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { createTwoFamilies, uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import {
  createConversation,
  createFamilyConversation,
  getMessageHomeSection,
  listMessageBodies,
  markConversationRead,
  sendMessage,
} from "@nidelle/dev/testing/messageFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { setAirplaneMode } from "../../../../jest/airplaneMode";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { openChild, openTask } from "../../../../jest/home";
import { fillField, fireEventWhenFound, openTab, pressButton, pressElement } from "../../../../jest/interactions";
import { openFamilyThread, submitMessage } from "../../../../jest/messages";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";

/** The test environment gives the list a height of 2,000 and each row a height of 80. */
const OVERFLOWING_MESSAGE_COUNT = 40;

const server = setUpTestServer();

async function scrollMessageList(offset) {
  await fireEventWhenFound(() => screen.getByTestId("message-list"), "scroll", {
    nativeEvent: { contentOffset: { x: 0, y: offset }, contentSize: {}, layoutMeasurement: {} },
  });
}

function waitForUnreadCount(client, expectedCount) {
  return waitFor(async () => expect((await getMessageHomeSection(client)).unreadCount).toBe(expectedCount));
}

describe("the default conversation", () => {
  it("takes a message offline although it was never opened or listed", async () => {
    const { guardian, educatorClient } = await createEnrolledChild(server);
    const [{ id }] = (await getSuccessBody(educatorClient.get("/default-conversations"))).items;
    const device = await launchSignedInApp(server, guardian);
    await waitForPersistedTexts(device, ['"/default-conversations"']);
    await setAirplaneMode(server, device, true);

    await openChild();
    await pressButton("Write");
    await submitMessage("Hello");
    await screen.findByText("Not sent");
    await setAirplaneMode(server, device, false);

    await waitFor(async () => expect(await listMessageBodies(educatorClient, id)).toEqual(["Hello"]));
  });

  it("lets a manager write to the selected guardian, and then shows the thread", async () => {
    const fixture = await createEnrolledChild(server);
    await createSecondGuardian(server, fixture);
    await launchSignedInApp(server, fixture.manager);
    await openTab("Messages");
    await pressButton("New conversation");
    await pressButton("Write as the team");

    await pressElement("radio", "Sophie Tremblay");
    await screen.findByText(/^Write to join it/);
    await submitMessage("Hello");

    expect(await screen.findByText(/^Diane Gagnon joined the conversation/)).toBeOnTheScreen();
    expect((await fixture.guardianClient.get("/conversations")).body.items).toMatchObject([
      { lastMessage: { body: "Hello" } },
    ]);
  });
});

it("restores the composer's text after a restart", async () => {
  const device = await launchSignedInApp(server, (await createEnrolledChild(server)).guardian);
  await openFamilyThread();
  await fillField("Your message", "She slept");

  restartApp(device);
  await openFamilyThread();

  expect(await screen.findByDisplayValue("She slept")).toBeOnTheScreen();
});

describe("an urgent message", () => {
  it("opens from the guardian's Home, which marks it as read", async () => {
    const { educatorClient, guardian, guardianClient, conversationId } = await createFamilyConversation(server);
    await launchSignedInApp(server, guardian);

    await sendMessage(server, educatorClient, { conversationId, body: "Fever", isUrgent: true });
    await openTask("Urgent message about Léa");

    await waitForUnreadCount(guardianClient, 0);
  });

  it("gives its sender the emergency contacts after 5 unread minutes", async () => {
    const { managerClient, educator, child } = await createFamilyConversation(server);
    await createChildContact(managerClient, { childId: child.id });
    await launchSignedInApp(server, educator);
    await openFamilyThread();
    await pressElement("checkbox", "Urgent");
    await submitMessage("Fever");
    await screen.findByText(/^Sent ·/);

    await server.setCurrentTime(buildTestInstant("10:05"));
    await server.runScheduledJob("escalateUrgentMessages");

    expect(await screen.findByRole("button", { name: "Call Hélène Côté" })).toBeOnTheScreen();
  });
});

it("leaves a message unread, with a cue, until the reader scrolls to it", async () => {
  const { educator, educatorClient, guardianClient, conversationId } = await createFamilyConversation(server);
  for (let index = 0; index < OVERFLOWING_MESSAGE_COUNT; index += 1) {
    await sendMessage(server, guardianClient, { conversationId });
  }
  await launchSignedInApp(server, educator);
  await openFamilyThread();
  await scrollMessageList(1200);
  await waitForUnreadCount(educatorClient, 0);
  await scrollMessageList(0);

  await sendMessage(server, guardianClient, { conversationId });
  await screen.findByRole("button", { name: "1 new message" });
  expect((await getMessageHomeSection(educatorClient)).unreadCount).toBe(1);
  await scrollMessageList(1280);

  await waitForUnreadCount(educatorClient, 0);
});

it("shows a discarded message that the server had stored without an ack", async () => {
  const { educator, guardianClient } = await createFamilyConversation(server);
  await launchSignedInApp(server, educator);
  await openFamilyThread();
  await screen.findByText("No messages yet");
  const emitEvent = WebSocket.prototype.emit;
  const emitSpy = jest.spyOn(WebSocket.prototype, "emit").mockImplementation(function dropFrames(name, ...values) {
    return name !== "message" && emitEvent.call(this, name, ...values);
  });
  await submitMessage("Hello");
  await waitForUnreadCount(guardianClient, 1);
  await server.setReachable(false);
  await screen.findByText("Not sent");
  emitSpy.mockRestore();

  await pressButton("Discard");
  await screen.findByText(/it will reappear here/);
  await server.setReachable(true);

  expect(await screen.findByText(/^Sent ·/)).toBeOnTheScreen();
});

it("warns before the other guardian is added to a private conversation", async () => {
  const fixture = await createEnrolledChild(server);
  await createSecondGuardian(server, fixture);
  await createConversation(fixture.educatorClient, { childId: fixture.child.id, memberIds: [fixture.guardian.id] });
  await launchSignedInApp(server, fixture.educator);
  await openFamilyThread();
  await pressButton("Details");
  await pressButton("Add people");

  await pressElement("checkbox", "Marc Gagné");

  expect(await screen.findByText(/^Marc Gagné will read everything that Sophie Tremblay writes/)).toBeOnTheScreen();
});

it("names the guardian who cannot see a photo, instead of showing it as read", async () => {
  const { educator, educatorClient, guardianClient, child, otherChild } = await createTwoFamilies(server);
  const { id: conversationId } = await createConversation(guardianClient, { childId: child.id });
  const photo = await uploadMedia(educatorClient, { purpose: "message", childIds: [otherChild.id] });
  await sendMessage(server, educatorClient, { conversationId, body: "", attachmentId: photo.id });
  await markConversationRead(guardianClient, conversationId, 1);

  await launchSignedInApp(server, educator);
  await openFamilyThread();

  await screen.findByText("Hidden from Sophie Tremblay");
  expect(await screen.findByText(/^Sent ·/)).toBeOnTheScreen();
});
