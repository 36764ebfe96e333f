import { createAnnouncement } from "@nidelle/dev/testing/announcementFixtures";
import { createPickupRestriction, createPresentChild } from "@nidelle/dev/testing/attendanceFixtures";
import { createSentDocument } from "@nidelle/dev/testing/documentFixtures";
import { createChild, createEnrolledChild, createGuardianship } from "@nidelle/dev/testing/fixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { runMissingChildJob } from "@nidelle/dev/testing/notificationFixtures";
import { createAccidentReport } from "@nidelle/dev/testing/paperworkFixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { openTab, pressButton } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

it("shows an urgent task, then the child, then a document to sign", async () => {
  const fixture = await createEnrolledChild(server);
  await createSentDocument(fixture, [fixture.guardianClient]);
  await runMissingChildJob(server);

  await launchSignedInApp(server, fixture.guardian);

  const [first, second, third] = await screen.findAllByText(/^Léa$|arrival.*Léa|^Parent handbook$/);
  expect(first).toHaveTextContent(/arrival/);
  expect(second).toHaveTextContent("Léa");
  expect(third).toHaveTextContent("Parent handbook");
});

it("opens an accident report apart from the other documents to sign", async () => {
  const fixture = await createEnrolledChild(server);
  await createSentDocument(fixture, [fixture.guardianClient]);
  await createAccidentReport(fixture);
  await launchSignedInApp(server, fixture.guardian);

  await pressButton(/^Accident report/);

  expect(await screen.findByText("Tripped while running to the slide.")).toBeOnTheScreen();
});

it("reduces the photo to a thumbnail when two alerts are above two children", async () => {
  const { managerClient, educatorClient, guardian, child } = await createEnrolledChild(server);
  const sibling = await createChild(managerClient, { groupId: child.groupId, firstName: "Noah" });
  await createGuardianship(managerClient, { childId: sibling.id, userId: guardian.id });
  await uploadMedia(educatorClient, { childIds: [child.id] });
  await createAnnouncement(managerClient, { title: "Closed tomorrow", isUrgent: true });
  await createAnnouncement(managerClient, { title: "Head lice", isUrgent: true });
  await server.runPendingJobs();

  await launchSignedInApp(server, guardian);

  expect(await screen.findByText("1 new photo or video")).toBeOnTheScreen();
});

it("shows a restricted guardian the child with no attendance status", async () => {
  const fixture = await createPresentChild(server);
  await createPickupRestriction(fixture, fixture.guardian.name);

  await launchSignedInApp(server, fixture.guardian);

  expect(await screen.findByRole("button", { name: /^Léa.*, News from earlier days$/ })).toBeOnTheScreen();
});

it("opens the messages from the button that tells the team", async () => {
  await launchSignedInApp(server, (await createEnrolledChild(server)).guardian);

  await pressButton("Tell the team");
  await pressButton("Write a message");

  expect(await screen.findByRole("heading", { name: "Messages" })).toBeOnTheScreen();
});

describe("Documents entry", () => {
  it("replaces the paperwork rows of More", async () => {
    await launchSignedInApp(server, (await createEnrolledChild(server)).guardian);

    await openTab("More");

    expect(await screen.findByRole("button", { name: "Documents" })).toBeOnTheScreen();
    expect(screen.queryByText("Authorizations")).not.toBeOnTheScreen();
  });

  it("lists the documents to sign", async () => {
    const fixture = await createEnrolledChild(server);
    await createSentDocument(fixture, [fixture.guardianClient]);
    await launchSignedInApp(server, fixture.guardian);

    await pressButton("Documents");

    await screen.findByRole("heading", { name: "To sign" });
    expect(screen.getByRole("button", { name: "Parent handbook" })).toBeOnTheScreen();
  });
});
