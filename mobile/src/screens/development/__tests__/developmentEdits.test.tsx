import {
  createCompleteDraft,
  createObservation,
  getStarterGrid,
  listObservations,
  renameDomain,
} from "@nidelle/dev/testing/developmentFixtures";
import { buildTestInstant, createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { fillField, openMenuEntry, pressButton, waitUntilAbsent } from "../../../../jest/interactions";
import { launchObservationForm, openNewObservation } from "../../../../jest/observationForm";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createEnrolledChild(server);
});

async function saveForm() {
  await pressButton("Save");
  await waitUntilAbsent("Save");
}

describe("an observation's draft", () => {
  async function openEditForm() {
    await openMenuEntry("Observations");
    await pressButton("Léa Tremblay");
    await pressButton(/^Built a/);
    await pressButton("Edit observation");
  }

  /** The educator abandons an edit, a manager adds text and a photo, and the educator opens the form again. */
  async function resumeStaleDraft() {
    const { id } = await createObservation(fixture);
    const device = await launchSignedInApp(server, fixture.educator);
    await openEditForm();
    await fillField("Notes", "Used red blocks.");
    const photo = await uploadMedia(fixture.managerClient, { purpose: "observation", childIds: [fixture.child.id] });
    await fixture.managerClient
      .patch(`/observations/${id}`)
      .send({ notes: "Built a bridge.", mediaIds: [photo.id] })
      .expect(200);
    restartApp(device);
    await openEditForm();
    await screen.findByText(/^Draft restored/);
    return { device, photo };
  }

  it("retains the text and the photo that a manager added", async () => {
    const { photo } = await resumeStaleDraft();

    await pressButton("Keep both, Notes");
    await saveForm();

    expect(await listObservations(fixture)).toMatchObject([
      { notes: "Built a bridge. Used red blocks.", mediaIds: [photo.id] },
    ]);
  });

  it("raises an unresolved conflict again after a restart", async () => {
    const { device } = await resumeStaleDraft();
    await fillField("Notes", "Used blue blocks.");

    restartApp(device);
    await openEditForm();
    await pressButton("Keep both, Notes");

    expect(await screen.findByDisplayValue("Built a bridge. Used blue blocks.")).toBeOnTheScreen();
  });

  it("does not give its date to a new observation three weeks later", async () => {
    const device = await launchObservationForm(server, fixture);
    await fillField("Notes", "Stacked");
    await fillField("Time", "09:00");
    const currentTime = buildTestInstant("15:00", "2027-03-31");
    await server.setCurrentTime(currentTime);
    restartApp(device);
    await openNewObservation();
    await screen.findByText(/^Draft restored/);

    await fillField("Notes", "Sang a song.");
    await saveForm();

    expect(await listObservations(fixture)).toMatchObject([{ notes: "Sang a song.", at: currentTime }]);
  });
});

describe("a portrait", () => {
  async function openForm() {
    await openMenuEntry("Portraits");
    await pressButton("Léa Tremblay");
    await pressButton("Edit");
  }

  async function editSection() {
    const portrait = await createCompleteDraft(fixture);
    const device = await launchSignedInApp(server, fixture.educator);
    await openForm();
    await fillField("Cognitive", "Counts to ten.");
    return { portrait, device };
  }

  it("merges the section that a manager saved in the meantime", async () => {
    const { id, version, sections } = (await editSection()).portrait;
    const body = { version, text: "", sections: [{ domain: sections[0].domain, text: "Climbs." }] };
    await fixture.managerClient.patch(`/portraits/${id}`).send(body).expect(200);

    await saveForm();

    const portrait = await getSuccessBody(fixture.managerClient.get(`/portraits/${id}`));
    expect(portrait.sections.map(({ text }) => text)).toEqual(expect.arrayContaining(["Climbs.", "Counts to ten."]));
  });

  it("restores its text after a restart", async () => {
    restartApp((await editSection()).device);

    await openForm();

    expect(await screen.findByDisplayValue("Counts to ten.")).toBeOnTheScreen();
  });
});

it("merges the grid criterion that another manager saved in the meantime", async () => {
  const { id, name, version, criteria } = await getStarterGrid(fixture.managerClient);
  await launchSignedInApp(server, fixture.manager);
  await openMenuEntry("Observation grids");
  await pressButton("Overall development");
  await pressButton("Keeps their balance");
  await fillField("Criterion", "Stands on one foot");
  await pressButton("Done");
  await waitUntilAbsent("Done");
  const body = { name, version, criteria: criteria.with(-1, { ...criteria.at(-1), label: "Shares toys" }) };
  await fixture.managerClient.put(`/grids/${id}`).send(body).expect(200);

  await saveForm();

  const labels = (await getStarterGrid(fixture.managerClient)).criteria.map(({ label }) => label);
  expect(labels).toEqual(expect.arrayContaining(["Stands on one foot", "Shares toys"]));
});

it("adds a criterion to the domain that another manager renamed in the meantime", async () => {
  await launchSignedInApp(server, fixture.manager);
  await openMenuEntry("Observation grids");
  await pressButton("Overall development");
  await pressButton(/^Add a criterion, Cognitive/);
  await fillField("Criterion", "Counts to ten");
  await pressButton("Done");
  await waitUntilAbsent("Done");
  await renameDomain(fixture.managerClient, "Cognitive", "Thinking");

  await saveForm();

  const { criteria } = await getStarterGrid(fixture.managerClient);
  expect(criteria.find(({ label }) => label === "Counts to ten").domain).toBe("Thinking");
});
