import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { createObservation, getStarterGrid, listObservations } from "@nidelle/dev/testing/developmentFixtures";
import { buildTestInstant, createChild, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { fillField, openMenuEntry, pressButton, pressElement, waitUntilAbsent } from "../../../../jest/interactions";
import { launchObservationForm, openNewObservation } from "../../../../jest/observationForm";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

async function launchObservationList({ educator }) {
  await launchSignedInApp(server, educator);
  await openMenuEntry("Observations");
  await pressButton("Léa Tremblay");
}

async function addPhoto() {
  await pressButton("Add a photo or a video");
  await pressButton("Take a photo");
  await screen.findByLabelText("Remove attachment 1");
}

async function scoreFirstCriterion(fixture, levelIndex, date) {
  const [criterion] = (await getStarterGrid(fixture.educatorClient)).criteria;
  await createObservation(fixture, { scores: { [criterion.id]: levelIndex }, at: buildTestInstant("09:00", date) });
}

describe("new observation", () => {
  it("stores only the criteria that were scored", async () => {
    const fixture = await createEnrolledChild(server);
    await launchObservationForm(server, fixture);

    await pressButton("Physical and motor");
    fireEvent.press(screen.getAllByRole("radio", { name: "With help" })[0]);
    await pressButton("Save");
    await screen.findByText("Observation saved");

    const [{ scores, criteria }] = await listObservations(fixture);
    expect(scores).toEqual({ [criteria[0].id]: 1 });
  });

  it("restores a draft with its photo after a restart", async () => {
    const device = await launchObservationForm(server, await createEnrolledChild(server));
    await fillField("Notes", "Stacked six blocks.");
    await addPhoto();

    restartApp(device);
    await openNewObservation();

    expect(screen.getByLabelText("Notes")).toHaveDisplayValue("Stacked six blocks.");
    expect(screen.getByLabelText("Remove attachment 1")).toBeOnTheScreen();
  });

  it("does not date a new observation from an earlier draft that was emptied", async () => {
    const fixture = await createEnrolledChild(server);
    const device = await launchObservationForm(server, fixture);
    await fillField("Notes", "Stacked");
    await fillField("Notes", "");
    await server.setCurrentTime(buildTestInstant("15:00"));
    restartApp(device);

    await openNewObservation();
    await fillField("Notes", "Sang a song.");
    await pressButton("Save");
    await screen.findByText("Observation saved");

    expect(await listObservations(fixture)).toMatchObject([{ at: buildTestInstant("15:00") }]);
  });

  it("stores a draft's score of a criterion that was since removed", async () => {
    const fixture = await createEnrolledChild(server);
    const { id, name, version, criteria } = await getStarterGrid(fixture.managerClient);
    const device = await launchObservationForm(server, fixture);
    await pressButton("Physical and motor");
    fireEvent.press(screen.getAllByRole("radio", { name: "With help" })[0]);
    await fixture.managerClient
      .put(`/grids/${id}`)
      .send({ name, version, criteria: criteria.slice(1) })
      .expect(200);
    restartApp(device);

    await openNewObservation();
    await pressButton("Save");
    await screen.findByText("Observation saved");

    expect(await listObservations(fixture)).toMatchObject([{ gridVersion: version, scores: { [criteria[0].id]: 1 } }]);
  });

  it("starts empty after a save", async () => {
    await launchObservationForm(server, await createEnrolledChild(server));
    await fillField("Notes", "Stacked six blocks.");
    await pressButton("Save");
    await screen.findByText("Observation saved");

    await pressButton("Note");
    await pressButton(/^Last observed/);

    expect(await screen.findByLabelText("Notes")).toHaveDisplayValue("");
  });

  it("stores an observation that was saved offline once, with its original time and its photo", async () => {
    const fixture = await createEnrolledChild(server);
    const device = await launchObservationForm(server, fixture);
    await server.setReachable(false);
    await screen.findByText(/^Offline/);
    await addPhoto();
    await pressButton("Save");
    await screen.findByText("Observation saved");

    await server.setCurrentTime(buildTestInstant("15:00"));
    restartApp(device);
    await server.setReachable(true);

    await waitFor(async () => expect(await listObservations(fixture)).toMatchObject([{ at: TEST_START_INSTANT }]));
    const [{ mediaIds }] = await listObservations(fixture);
    expect((await fixture.managerClient.get(`/media/${mediaIds[0]}`)).type).toBe("image/jpeg");
  });

  it("reopens a queued observation that the server rejected", async () => {
    const fixture = await createEnrolledChild(server);
    await server.setCurrentTime(buildTestInstant("15:00"));
    await launchObservationForm(server, fixture);
    await server.setReachable(false);
    await screen.findByText(/^Offline/);
    await fillField("Notes", "Stacked six blocks.");
    await pressButton("Save");
    await screen.findByText("Observation saved");
    await server.setCurrentTime(TEST_START_INSTANT);
    await server.setReachable(true);

    await pressElement("link", "1 entry couldn’t be saved");
    await pressButton("Edit");
    await fillField("Time", "09:00");
    await pressButton("Save");
    await screen.findByText("Everything is sent");

    expect(await listObservations(fixture)).toMatchObject([
      { notes: "Stacked six blocks.", at: buildTestInstant("09:00") },
    ]);
  });
});

describe("history", () => {
  it("flags only the child who has no recent observation", async () => {
    const fixture = await createEnrolledChild(server);
    const otherChild = await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });
    await createObservation(fixture);
    await createObservation(fixture, { childId: otherChild.id, at: buildTestInstant("09:00", "2027-02-23") });
    await launchSignedInApp(server, fixture.educator);

    await openMenuEntry("Observations");

    expect(await screen.findByRole("button", { name: "To observe" })).toHaveTextContent(/Noah Tremblay/);
  });

  it("shows a month's values when the chart is touched", async () => {
    const fixture = await createEnrolledChild(server);
    await scoreFirstCriterion(fixture, 1, "2027-01-12");
    await scoreFirstCriterion(fixture, 2, "2027-03-02");
    await launchObservationList(fixture);
    const chart = await screen.findByLabelText("Progress by domain. Physical and motor: Jan, 33%; Mar, 67%");

    fireEvent(chart, "responderGrant", { nativeEvent: { locationX: 60 } });

    expect(screen.getByText("33%")).toBeOnTheScreen();
  });

  it("shows an old observation with a criterion that was since removed", async () => {
    const fixture = await createEnrolledChild(server);
    await scoreFirstCriterion(fixture, 1, "2027-03-02");
    const { id, name, version, criteria } = await getStarterGrid(fixture.managerClient);
    await fixture.managerClient
      .put(`/grids/${id}`)
      .send({ name, version, criteria: criteria.slice(1) })
      .expect(200);
    await launchObservationList(fixture);

    await pressButton("Built a tower.");

    expect(await screen.findByLabelText("Moves in different ways, With help")).toBeOnTheScreen();
  });

  it("shows an edit after its save", async () => {
    const fixture = await createEnrolledChild(server);
    await createObservation(fixture);
    await launchObservationList(fixture);
    await pressButton("Built a tower.");

    await pressButton("Edit observation");
    await fillField("Notes", "Built a bridge.");
    await pressButton("Save");
    await waitUntilAbsent("Save");

    expect(await screen.findByText("Built a bridge.")).toBeOnTheScreen();
  });
});
