import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { createObservation, createPlanItem, listObservations } from "@nidelle/dev/testing/developmentFixtures";
import { createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createLogbookComment, getLogbookEntry } from "@nidelle/dev/testing/logbookFixtures";
import { createFamilyConversation, listMessageBodies } from "@nidelle/dev/testing/messageFixtures";
import {
  createReminder,
  getNotificationHomeSection,
  runMissingChildJob,
} from "@nidelle/dev/testing/notificationFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { Axios } from "axios";
import { launchAndDisconnect, setAirplaneMode } from "../../../../jest/airplaneMode";
import { launchApp, launchSignedInApp, restartApp } from "../../../../jest/device";
import { openTask } from "../../../../jest/home";
import { fillField, openMenuEntry, openTab, pressButton, pressElement } from "../../../../jest/interactions";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();
const sendRequest = Axios.prototype.request;

afterEach(() => jest.restoreAllMocks());

it.each([
  ["fails", () => Promise.reject(new Error("Request failed with status code 502"))],
  ["hangs", () => new Promise(() => undefined)],
])("marks an arrival and shows the banner when HTTP %s while the socket is up", async (_description, sendBatch) => {
  jest.spyOn(Axios.prototype, "request").mockImplementation(function (config) {
    return config.url === "/batch" ? sendBatch() : sendRequest.call(this, config);
  });
  await launchSignedInApp(server, (await createEnrolledChild(server)).educator);
  await openTab("Attendance");

  await pressButton("Arrival, Léa Tremblay");

  expect(await screen.findByText("1 entry not sent yet")).toBeOnTheScreen();
  expect(screen.getByText("Not sent yet")).toBeOnTheScreen();
});

it("lets a manager submit the arrival that a deactivated educator left on the device", async () => {
  const { educator, manager, managerClient, child } = await createEnrolledChild(server);
  const device = await launchAndDisconnect(server, educator);
  await openTab("Attendance");
  await pressButton("Arrival, Léa Tremblay");
  await screen.findByText("Offline · 1 entry waiting");
  screen.unmount();
  await server.setReachable(true);
  await getSuccessBody(managerClient.post(`/users/${educator.id}/deactivate`));
  launchApp(device);
  await screen.findByText("1 entry made on this device isn’t sent");
  screen.unmount();

  await launchSignedInApp(server, manager, device);
  await pressElement("link", "1 entry by Camille Roy isn’t sent");
  await pressButton("Send under their name");

  await screen.findByText("Everything is sent");
  const { events } = await getSuccessBody(
    managerClient.get("/attendance").query({ childId: child.id, date: TEST_DATE }),
  );
  expect(events).toMatchObject([{ type: "arrival", byUserName: "Camille Roy" }]);
});

it("lets a manager choose the offline version of a stale edit", async () => {
  const fixture = await createEnrolledChild(server);
  const { id, notes, version } = await createObservation(fixture);
  await fixture.managerClient.patch(`/observations/${id}`).send({ notes: "Stored text" });
  await fixture.educatorClient
    .patch(`/observations/${id}`)
    .send({ notes: "Queued text", version, baseValues: { notes }, recordedOffline: true });
  await launchSignedInApp(server, fixture.manager);
  await openTask("1 entry to review");
  await screen.findByText("Stored text");
  await screen.findByText("Queued text");

  await pressButton("Use the offline version");

  await screen.findByText("Nothing to review");
  expect(await listObservations(fixture)).toMatchObject([{ notes: "Queued text" }]);
});

describe("with no network", () => {
  it("queues a reply to a comment", async () => {
    const { educator, guardianClient, child } = await createEnrolledChild(server);
    await createLogbookComment(guardianClient, { childId: child.id });
    const device = await launchSignedInApp(server, educator);
    await openTab("Logbook");
    await pressButton("Sophie Tremblay commented");
    await pressButton("Reply");
    await setAirplaneMode(server, device, true);

    await fillField("Your reply", "Two hours");
    await pressButton("Send");
    await screen.findByText("Waiting to be sent");
    await setAirplaneMode(server, device, false);

    await waitFor(async () =>
      expect((await getLogbookEntry(guardianClient, child.id)).comments).toContainEqual(
        expect.objectContaining({ body: "Two hours" }),
      ),
    );
  });

  it("queues a call to a family", async () => {
    const { educator, managerClient } = await createEnrolledChild(server);
    await runMissingChildJob(server);
    const device = await launchAndDisconnect(server, educator);
    await openTask(/^Families to call/);

    await pressButton("I reached the family");
    await screen.findByText(/^Family reached at/);
    await setAirplaneMode(server, device, false);

    await waitFor(async () =>
      expect((await getNotificationHomeSection(managerClient)).missingChildAlerts).toMatchObject([
        { resolvedByUserName: "Camille Roy" },
      ]),
    );
  });

  it("queues the completion of a reminder", async () => {
    const { educator, educatorClient } = await createEnrolledChild(server);
    const { id } = await createReminder(educatorClient);
    const device = await launchAndDisconnect(server, educator);
    await openTask(/^Order sunscreen/);

    await pressButton(/done: Order sunscreen$/);
    await screen.findByText("Waiting to be sent");
    await setAirplaneMode(server, device, false);

    await waitFor(async () => expect((await educatorClient.get(`/reminders/${id}`)).body.done).toBe(true));
  });

  it("queues the edit of a reminder that was never opened", async () => {
    const { educator, educatorClient } = await createEnrolledChild(server);
    const path = `/reminders/${(await createReminder(educatorClient)).id}`;
    const device = await launchAndDisconnect(server, educator);
    await openTask(/^Order sunscreen/);
    await pressButton(/^Order sunscreen/);
    await fillField("What to remember", "Order diapers");
    await pressButton("Save");
    await screen.findByText("Waiting to be sent");

    await setAirplaneMode(server, device, false);

    await waitFor(async () => expect((await educatorClient.get(path)).body).toMatchObject({ text: "Order diapers" }));
  });
});

describe("a reminder that is created with no network", () => {
  async function createReminderOffline() {
    const { educator, educatorClient } = await createEnrolledChild(server);
    const device = await launchAndDisconnect(server, educator);
    await openMenuEntry("Reminders");
    await pressButton("Add a reminder");
    await fillField("What to remember", "Order sunscreen");
    await pressButton("Save");
    await screen.findByText("Waiting to be sent");
    return { device, educatorClient };
  }

  it("is scheduled on the device", async () => {
    const { device } = await createReminderOffline();

    await waitFor(() => expect(device.adapters.pushGateway.state.scheduledMessages).toHaveLength(1));
  });

  it("can be completed before it is sent", async () => {
    const { device, educatorClient } = await createReminderOffline();

    await pressButton("Mark as done: Order sunscreen");
    await screen.findByText("Offline · 2 entries waiting");
    await setAirplaneMode(server, device, false);

    await waitFor(async () =>
      expect((await educatorClient.get("/reminders?done=true")).body.items).toMatchObject([
        { text: "Order sunscreen" },
      ]),
    );
  });
});

describe("after a restart with no network", () => {
  async function restartOffline(device, persistedText) {
    await waitForPersistedTexts(device, ["pickupRules", persistedText]);
    await setAirplaneMode(server, device, true);
    restartApp(device);
  }

  it("shows a plan that was never opened", async () => {
    const fixture = await createEnrolledChild(server);
    await createPlanItem(fixture);
    await restartOffline(await launchSignedInApp(server, fixture.educator), "Story time");

    await openMenuEntry("Activity plan");

    expect(await screen.findByText("Story time")).toBeOnTheScreen();
  });

  it("queues a message when Messages was never opened", async () => {
    const { guardian, guardianClient, conversationId } = await createFamilyConversation(server);
    const device = await launchSignedInApp(server, guardian);
    await restartOffline(device, '"/conversations"');
    await openTab("Messages");
    await pressButton("About Léa Tremblay");

    await fillField("Your message", "Hello");
    await pressButton("Send");
    await screen.findByText("Not sent");
    await setAirplaneMode(server, device, false);

    await waitFor(async () => expect(await listMessageBodies(guardianClient, conversationId)).toEqual(["Hello"]));
  });

  it("opens a listed observation, and queues its deletion", async () => {
    const fixture = await createEnrolledChild(server);
    await createObservation(fixture);
    const device = await launchSignedInApp(server, fixture.educator);
    await openMenuEntry("Observations");
    await pressButton("Léa Tremblay");
    await restartOffline(device, "Built a tower.");
    await openMenuEntry("Observations");
    await pressButton("Léa Tremblay");

    await pressButton("Built a tower.");
    await pressButton("Delete the observation");
    await pressButton("Delete");
    await screen.findByText("Offline · 1 entry waiting");
    await setAirplaneMode(server, device, false);

    await waitFor(async () => expect(await listObservations(fixture)).toEqual([]));
  });
});
