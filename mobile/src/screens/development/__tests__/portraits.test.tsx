import {
  createCompleteDraft,
  createObservation,
  createPortrait,
  createPublishedPortrait,
} from "@nidelle/dev/testing/developmentFixtures";
import { createChild, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { openMenuEntry, pressButton, waitUntilAbsent } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";
import { drawSignature } from "../../../../jest/signatures";

const server = setUpTestServer();

it("builds a draft from the observations", async () => {
  const fixture = await createEnrolledChild(server);
  await createObservation(fixture, { notes: "Loves the sandbox." });
  await launchSignedInApp(server, fixture.educator);
  await openMenuEntry("Portraits");

  await pressButton("Léa Tremblay");
  await pressButton("Create the draft");

  expect(await screen.findByText("Mar 10 – Loves the sandbox.")).toBeOnTheScreen();
});

it("warns that a draft names another child", async () => {
  const fixture = await createEnrolledChild(server);
  await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });
  await createObservation(fixture, { notes: "Léa comforted Noah." });
  await createPortrait(fixture);
  await launchSignedInApp(server, fixture.educator);
  await openMenuEntry("Portraits");

  await pressButton("Léa Tremblay");

  expect(await screen.findByText(/^This text names someone from another family \(Noah\)/)).toBeOnTheScreen();
});

it("inserts an observation that followed the draft", async () => {
  const fixture = await createEnrolledChild(server);
  await createPortrait(fixture);
  await createObservation(fixture, { notes: "Counts to ten." });
  await launchSignedInApp(server, fixture.educator);
  await openMenuEntry("Portraits");
  await pressButton("Léa Tremblay");
  await screen.findByText(/^1 observation from this period is not quoted/);

  await pressButton("Edit");
  await pressButton("Insert an observation, Cognitive");
  await pressButton("Insert in “Cognitive”");
  await pressButton("Done");

  expect(await screen.findByLabelText("Cognitive")).toHaveDisplayValue("Mar 10 – Counts to ten.");
});

it("saves a photo picked from the gallery", async () => {
  const fixture = await createEnrolledChild(server);
  const { id } = await createPortrait(fixture);
  const photo = await uploadMedia(fixture.educatorClient, { childIds: [fixture.child.id] });
  await launchSignedInApp(server, fixture.educator);
  await openMenuEntry("Portraits");
  await pressButton("Léa Tremblay");

  await pressButton("Edit");
  await pressButton("Add a photo");
  await pressButton(/^Photo, /);
  await pressButton("Save");
  await waitUntilAbsent("Save");

  expect((await fixture.educatorClient.get(`/portraits/${id}`)).body.photoIds).toEqual([photo.id]);
});

it("saves an accepted suggestion in its section", async () => {
  const fixture = await createEnrolledChild(server);
  await createCompleteDraft(fixture);
  await launchSignedInApp(server, fixture.educator);
  await openMenuEntry("Portraits");
  await pressButton("Léa Tremblay");

  await pressButton("Edit");
  await pressButton("AI assist, Cognitive");
  await pressButton("Draft a paragraph");
  await pressButton("Use the suggestion");
  await pressButton("Save");

  expect(await screen.findByText("Léa – About Cognitive.")).toBeOnTheScreen();
});

it("names the empty domain before asking for a signature", async () => {
  const fixture = await createEnrolledChild(server);
  await createPortrait(fixture);
  await launchSignedInApp(server, fixture.educator);
  await openMenuEntry("Portraits");
  await pressButton("Léa Tremblay");

  await pressButton("Sign and publish");

  expect(await screen.findByText("Write the “Physical and motor” section before publishing.")).toBeOnTheScreen();
});

it("publishes a signed draft", async () => {
  const fixture = await createEnrolledChild(server);
  await createCompleteDraft(fixture);
  await launchSignedInApp(server, fixture.educator);
  await openMenuEntry("Portraits");
  await pressButton("Léa Tremblay");

  await pressButton("Sign and publish");
  await drawSignature();
  await pressButton("Publish");

  expect(await screen.findByText(/^Signed by Camille Roy on March 10, 2027/)).toBeOnTheScreen();
});

it("shows a published portrait to the family", async () => {
  const fixture = await createEnrolledChild(server);
  await createPublishedPortrait(fixture);
  await launchSignedInApp(server, fixture.guardian);
  await openMenuEntry("Portraits");

  await pressButton("Léa Tremblay");

  expect(await screen.findByText("About Cognitive.")).toBeOnTheScreen();
});

it("shows a manager each group's progress against the deadline", async () => {
  const { manager } = await createEnrolledChild(server);

  await launchSignedInApp(server, manager);
  await openMenuEntry("Portraits");

  expect(await screen.findByLabelText("Papillons, 0 of 1 published")).toBeOnTheScreen();
  expect(screen.getByText("Due to families by June 15, 2027.")).toBeOnTheScreen();
});

it("opens December's overdue portraits from the June period", async () => {
  const { managerClient, group, educator } = await createEnrolledChild(server);
  await createChild(managerClient, { groupId: group.id, firstName: "Noah", startDate: "2026-09-01" });
  await launchSignedInApp(server, educator);
  await openMenuEntry("Portraits");
  await screen.findByText("Since December 15, 2026: Noah Tremblay");

  await pressButton("1 overdue portrait");
  await waitUntilAbsent("1 overdue portrait");

  expect(await screen.findByText(/December 15, 2026/)).toBeOnTheScreen();
});

describe("portraits in France", () => {
  const franceServer = setUpTestServer({ region: "eu" });

  it("presents the due date as a suggestion", async () => {
    await launchSignedInApp(franceServer, (await createEnrolledChild(franceServer)).manager);
    await openMenuEntry("Portraits");

    expect(await screen.findByText(/^Suggested date, not a requirement/)).toBeOnTheScreen();
  });
});
