import { createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { PDF_FILE } from "@nidelle/dev/testing/mediaFixtures";
import {
  createFamilyConversation,
  listMessageBodies,
  listMessages,
  sendMessage,
} from "@nidelle/dev/testing/messageFixtures";
import { createDepartedChild } from "@nidelle/dev/testing/privacyFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { Dimensions, StyleSheet } from "react-native";
import { launchApp, launchSignedInApp, restartApp } from "../../../../jest/device";
import { openTab, pressButton, pressElement } from "../../../../jest/interactions";
import { openFamilyThread, submitMessage } from "../../../../jest/messages";
import { setUpTestServer } from "../../../../jest/server";

const TABLET_DIMENSIONS = { width: 820, height: 1180, scale: 2, fontScale: 1 };

const server = setUpTestServer();

async function launchInFamilyThread(user) {
  const device = await launchSignedInApp(server, user);
  await openFamilyThread();
  return device;
}

async function pickAttachment(sourceName) {
  await pressButton("Attach a file");
  await pressButton(sourceName);
}

async function disconnectServer() {
  await server.setReachable(false);
  await screen.findByText(/^Offline/);
}

/** FlashList positions its cells absolutely, so their order in the tree is not their order on screen. */
function getCellTop(element) {
  return StyleSheet.flatten(element.props.style)?.top ?? getCellTop(element.parent);
}

function waitForStoredBodies({ educatorClient, conversationId }, expectedBodies) {
  return waitFor(async () => expect(await listMessageBodies(educatorClient, conversationId)).toEqual(expectedBodies));
}

describe("receiving", () => {
  it("shows the messages that it missed in order, after a restart", async () => {
    const { educator, guardianClient, conversationId } = await createFamilyConversation(server);
    const device = await launchInFamilyThread(educator);
    await screen.findByText("No messages yet");
    screen.unmount();
    await sendMessage(server, guardianClient, { conversationId, body: "Missed 1" });
    await sendMessage(server, guardianClient, { conversationId, body: "Missed 2" });

    launchApp(device);
    await openFamilyThread();

    const firstMessage = await screen.findByText("Missed 1");
    const secondMessage = await screen.findByText("Missed 2");
    expect(getCellTop(firstMessage)).toBeLessThan(getCellTop(secondMessage));
  });

  it("counts an unread message on Home, on the tab and in the list", async () => {
    const { educator, guardianClient, conversationId } = await createFamilyConversation(server);
    await launchSignedInApp(server, educator);

    await sendMessage(server, guardianClient, { conversationId });
    await pressButton("1 unread message");

    expect(await screen.findByLabelText("1 unread message")).toBeOnTheScreen();
    expect(screen.getByLabelText("Messages tab, 1 unread message")).toBeOnTheScreen();
  });

  it("clears the tab badge when the thread is opened beside the list on a tablet", async () => {
    Dimensions.set({ window: TABLET_DIMENSIONS, screen: TABLET_DIMENSIONS });
    const { educator, guardianClient, conversationId } = await createFamilyConversation(server);
    await sendMessage(server, guardianClient, { conversationId });

    await launchInFamilyThread(educator);

    expect(await screen.findByLabelText("Messages tab")).toBeOnTheScreen();
    expect(screen.getByRole("button", { name: "About Léa Tremblay", selected: true })).toBeOnTheScreen();
  });

  it("removes the messages from the open thread of a removed member", async () => {
    const { educatorClient, guardian, conversationId } = await createFamilyConversation(server);
    const { body } = await sendMessage(server, educatorClient, { conversationId });
    await launchInFamilyThread(guardian);
    await screen.findByText(body);

    await educatorClient.delete(`/conversations/${conversationId}/members/${guardian.id}`);

    expect(await screen.findByText(/no longer have access/)).toBeOnTheScreen();
    expect(screen.queryByText(body)).not.toBeOnTheScreen();
  });
});

describe("sending", () => {
  it("shows a read receipt when the recipient reads the message", async () => {
    const { guardian, educatorClient, conversationId } = await createFamilyConversation(server);
    await launchInFamilyThread(guardian);
    await submitMessage("Hello");
    await screen.findByText(/^Sent ·/);

    await educatorClient.post(`/conversations/${conversationId}/read`).send({ sequence: 1 });

    expect(await screen.findByText(/^Read ·/)).toBeOnTheScreen();
  });

  it("shows a message with no ack as not sent, with a retry button", async () => {
    await launchInFamilyThread((await createFamilyConversation(server)).guardian);
    await disconnectServer();

    await submitMessage("Hello");

    expect(await screen.findByText("Not sent")).toBeOnTheScreen();
    expect(screen.getByRole("button", { name: "Retry" })).toBeOnTheScreen();
  });

  it("sends the messages written during a disconnection in order, after a restart", async () => {
    const fixture = await createFamilyConversation(server);
    const device = await launchInFamilyThread(fixture.guardian);
    await disconnectServer();
    await submitMessage("First");
    await submitMessage("Second");

    restartApp(device);
    await server.setReachable(true);

    await waitForStoredBodies(fixture, ["First", "Second"]);
  });

  it("shows a message once when it is resent after a lost ack", async () => {
    const { guardian } = await createFamilyConversation(server);
    const device = await launchInFamilyThread(guardian);
    const storageKey = `nidelle.outbox.v2.na.${guardian.facilityId}`;
    await disconnectServer();
    await submitMessage("Only once");
    const unacknowledgedQueue = await device.adapters.storage.getItem(storageKey);
    await server.setReachable(true);
    await screen.findByText(/^Sent ·/);

    // The server has the message, and the device restarts with the queue that it had before the ack.
    await device.adapters.storage.setItem(storageKey, unacknowledgedQueue);
    restartApp(device);
    await openFamilyThread();
    await waitFor(async () => expect(await device.adapters.storage.getItem(storageKey)).not.toBe(unacknowledgedQueue));

    expect(await screen.findAllByText("Only once")).toHaveLength(1);
  });

  it("deletes the sender's own message", async () => {
    const { guardian, guardianClient, conversationId } = await createFamilyConversation(server);
    await sendMessage(server, guardianClient, { conversationId });
    await launchInFamilyThread(guardian);

    await pressButton("Message options");
    await pressButton("Delete for everyone");

    expect(await screen.findByText("Message deleted")).toBeOnTheScreen();
  });
});

describe("attachments", () => {
  it("refuses a photo that has no tags", async () => {
    await launchInFamilyThread((await createFamilyConversation(server)).educator);
    await pickAttachment("Take a photo");

    await pressButton("Send the attachment");

    expect(await screen.findByRole("alert", { name: /child/ })).toBeOnTheScreen();
  });

  it("sends a tagged photo that the guardian can download", async () => {
    const { educator, guardianClient, conversationId } = await createFamilyConversation(server);
    await launchInFamilyThread(educator);
    await pickAttachment("Take a photo");

    await pressElement("checkbox", "Léa Tremblay");
    await pressButton("Send the attachment");
    await screen.findByText(/^Sent ·/);

    const [message] = await listMessages(guardianClient, conversationId);
    expect((await guardianClient.get(`/media/${message.attachmentId}`)).type).toBe("image/jpeg");
  });

  it("sends a document attached during a disconnection, and opens its preview", async () => {
    await launchInFamilyThread((await createFamilyConversation(server)).guardian);
    await disconnectServer();
    await pickAttachment("Choose a PDF");
    await pressButton("Send the attachment");
    await screen.findByText("Not sent");

    await server.setReachable(true);
    await screen.findByText(/^Sent ·/);
    await pressButton(PDF_FILE.name);

    expect(await screen.findByRole("button", { name: "Share" })).toBeOnTheScreen();
  });
});

describe("members", () => {
  it("starts a guardian's private conversation with the selected manager", async () => {
    await launchSignedInApp(server, (await createEnrolledChild(server)).guardian);
    await openTab("Messages");

    await pressButton("New conversation");
    await pressElement("checkbox", "Diane Gagnon");
    await pressButton("Start the conversation");

    expect(await screen.findByRole("button", { name: "Diane Gagnon" })).toBeOnTheScreen();
  });

  it("starts an educator's conversation with the selected guardian", async () => {
    const { educator, guardian, guardianClient } = await createEnrolledChild(server);
    await launchSignedInApp(server, educator);
    await openTab("Messages");

    await pressButton("New conversation");
    await pressElement("checkbox", "Sophie Tremblay");
    await pressButton("Start the conversation");
    await screen.findByLabelText("Your message");

    const { body } = await guardianClient.get("/conversations");
    expect(body.items.filter(({ includesEducators }) => !includesEducators)).toMatchObject([
      { memberIds: [educator.id, guardian.id] },
    ]);
  });

  it("marks a departed child in the child picker", async () => {
    await launchSignedInApp(server, (await createDepartedChild(server)).manager);
    await openTab("Messages");

    await pressButton("New conversation");

    expect(await screen.findByRole("radio", { name: "Léa Tremblay · No longer enrolled" })).toBeOnTheScreen();
  });

  it("adds a member from the details", async () => {
    await launchInFamilyThread((await createFamilyConversation(server)).educator);

    await pressButton("Details");
    await pressButton("Add people");
    await pressElement("checkbox", "Diane Gagnon");
    await pressButton("Add");

    expect(await screen.findByRole("button", { name: "Remove Diane Gagnon" })).toBeOnTheScreen();
  });

  it("offers no Add button when every recipient is already a member", async () => {
    const { educator, educatorClient, manager, conversationId } = await createFamilyConversation(server);
    await getSuccessBody(
      educatorClient.post(`/conversations/${conversationId}/members`).send({ memberIds: [manager.id] }),
    );
    await launchInFamilyThread(educator);
    await pressButton("Details");

    await pressButton("Add people");

    await screen.findByText("There is nobody else to add.");
    expect(screen.queryByRole("button", { name: "Add" })).not.toBeOnTheScreen();
  });

  it("returns to an empty list after the user leaves their only conversation", async () => {
    await launchInFamilyThread((await createFamilyConversation(server)).educator);

    await pressButton("Details");
    await pressButton("Leave the conversation");
    await pressButton("Leave");

    expect(await screen.findByText("No conversations")).toBeOnTheScreen();
  });
});
