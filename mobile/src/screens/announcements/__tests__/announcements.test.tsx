import { createClosure } from "@nidelle/dev/testing/absenceFixtures";
import {
  ANNOUNCEMENT_TEXT,
  createAnnouncement,
  getAnnouncement,
  listAnnouncements,
} from "@nidelle/dev/testing/announcementFixtures";
import { buildTestInstant, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchManagerApp, launchSignedInApp } from "../../../../jest/device";
import { openTask } from "../../../../jest/home";
import {
  fillField,
  openMenuEntry,
  pressButton,
  pressElement,
  setSwitch,
  waitUntilAbsent,
} from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const { title: TITLE, body: BODY } = ANNOUNCEMENT_TEXT;

const server = setUpTestServer();

async function fillNewAnnouncement() {
  await openMenuEntry("Announcements");
  await pressButton("New announcement");
  await fillField("Title", TITLE);
  await fillField("Message", BODY);
}

async function openPublishedAnnouncement() {
  const { manager, managerClient } = await createEnrolledChild(server);
  await createAnnouncement(managerClient);
  await launchSignedInApp(server, manager);
  await openMenuEntry("Announcements");
  await pressButton(/Read by 0 of 1/);
}

it("publishes an educator's tagged photo to her group", async () => {
  const { educator, guardianClient, group } = await createEnrolledChild(server);
  await launchSignedInApp(server, educator);
  await fillNewAnnouncement();
  await pressButton("Attach a file");
  await pressButton("Take a photo");
  await pressElement("checkbox", /Léa Tremblay/);
  await pressButton("Attach");
  await waitUntilAbsent("Attach");

  await pressButton("Publish");

  await screen.findByText("Read by 0 of 1");
  const [{ id }] = await listAnnouncements(guardianClient);
  expect(await getAnnouncement(guardianClient, id)).toMatchObject({
    groupIds: [group.id],
    attachments: [{ kind: "photo" }],
  });
});

it("schedules a manager's announcement to everyone", async () => {
  const { managerClient } = await launchManagerApp(server);
  await fillNewAnnouncement();
  await setSwitch("Publish later", true);
  await fillField("Publication time", "16:30");

  await pressButton("Schedule");

  await screen.findByText("Scheduled");
  expect(await listAnnouncements(managerClient)).toMatchObject([
    { groupIds: [], publishAt: buildTestInstant("16:30", "2027-03-11") },
  ]);
});

it("counts a guardian who opens the announcement from Home", async () => {
  const { guardian, managerClient } = await createEnrolledChild(server);
  const { id } = await createAnnouncement(managerClient);
  await launchSignedInApp(server, guardian);

  await openTask(new RegExp(TITLE));

  await screen.findByText(BODY);
  await waitFor(async () => expect((await getAnnouncement(managerClient, id)).readCount).toBe(1));
});

it("shows an announced closure once on a family's Home", async () => {
  const { guardian, managerClient } = await createEnrolledChild(server);
  await createClosure(managerClient, { name: "Snowstorm", from: "2027-03-11" });

  await launchSignedInApp(server, guardian);

  expect(await screen.findAllByText(/Snowstorm/)).toHaveLength(1);
});

it("reminds the guardians who have not read the announcement", async () => {
  await openPublishedAnnouncement();
  await screen.findByText("Sophie Tremblay");

  await pressButton("Send a reminder");
  await pressButton("Remind");

  expect(await screen.findByText(/^Last reminder/)).toBeOnTheScreen();
});

it("edits the text of a published announcement", async () => {
  await openPublishedAnnouncement();
  await pressButton("Edit the announcement");
  await fillField("Message", "Please pack a hat.");

  await pressButton("Save");

  expect(await screen.findByText("Please pack a hat.")).toBeOnTheScreen();
});

it("deletes an announcement", async () => {
  await openPublishedAnnouncement();

  await pressButton("Delete the announcement");
  await pressButton("Delete");

  expect(await screen.findByText("No announcements")).toBeOnTheScreen();
});
