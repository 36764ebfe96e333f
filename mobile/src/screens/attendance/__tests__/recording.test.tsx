import {
  createPresentChild,
  createUnconfirmedArrival,
  getAttendanceHistory,
} from "@nidelle/dev/testing/attendanceFixtures";
import {
  buildTestInstant,
  createAttendanceEvent,
  createChild,
  createEnrolledChild,
  createGroup,
} from "@nidelle/dev/testing/fixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { Axios } from "axios";
import { launchAndDisconnect, setAirplaneMode } from "../../../../jest/airplaneMode";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { findChildTile, openChild } from "../../../../jest/home";
import { fillField, openTab, pressButton, pressButtonTwice, waitUntilAbsent } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

afterEach(() => jest.restoreAllMocks());

describe("one-tap arrival", () => {
  it("queues one entry for a double tap", async () => {
    const fixture = await createEnrolledChild(server);
    const device = await launchAndDisconnect(server, fixture.educator);

    await pressButtonTwice("Arrival, Léa Tremblay");
    await screen.findByText("Not sent yet");
    await setAirplaneMode(server, device, false);
    await waitUntilAbsent("Not sent yet");

    expect((await getAttendanceHistory(fixture.managerClient, fixture.child)).events).toHaveLength(1);
  });

  it("marks the tile while the request hangs and the socket is up", async () => {
    const sendRequest = Axios.prototype.request;
    jest.spyOn(Axios.prototype, "request").mockImplementation(function (config) {
      return config.method === "POST" ? new Promise(() => undefined) : sendRequest.call(this, config);
    });
    await launchSignedInApp(server, (await createEnrolledChild(server)).educator);

    await pressButton("Arrival, Léa Tremblay");

    expect(await screen.findByText("Not sent yet")).toBeOnTheScreen();
  });
});

describe("group arrival", () => {
  async function selectAllChildren() {
    await openTab("Attendance");
    await pressButton("Select");
    await pressButton("Select all");
  }

  async function selectTwoChildren() {
    const { managerClient, educator, group } = await createEnrolledChild(server);
    await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
    await launchSignedInApp(server, educator);
    await selectAllChildren();
  }

  it("has the selected time", async () => {
    await selectTwoChildren();

    await fillField("Time for the group", "08:15");
    await pressButton("Arrival (2)");
    await pressButton("Done");

    expect(await screen.findAllByLabelText(/In at 8:15/)).toHaveLength(2);
  });

  it("is sent in one request", async () => {
    const requestSpy = jest.spyOn(Axios.prototype, "request");
    await selectTwoChildren();
    requestSpy.mockClear();

    await pressButton("Arrival (2)");
    await screen.findAllByText("Recorded");

    expect(requestSpy.mock.calls.filter(([{ method }]) => method === "POST")).toHaveLength(1);
  });

  it("is reverted with Undo", async () => {
    await selectTwoChildren();
    await pressButton("Arrival (2)");

    await pressButton("Undo these entries");

    await waitFor(() => expect(screen.getAllByLabelText(/Not here yet/)).toHaveLength(2));
  });

  it("omits yesterday's visitor from another group while offline", async () => {
    const { managerClient, educator, group } = await createEnrolledChild(server);
    const otherGroup = await createGroup(managerClient, { name: "Hiboux" });
    const visitor = await createChild(managerClient, { groupId: otherGroup.id, firstName: "Zoé" });
    await createAttendanceEvent(managerClient, { childId: visitor.id, groupId: group.id });
    const device = await launchAndDisconnect(server, educator);
    await findChildTile("Zoé Tremblay");
    await server.setCurrentTime(buildTestInstant("08:00", "2027-03-11"));
    restartApp(device);

    await selectAllChildren();

    expect(await screen.findByRole("button", { name: "Arrival (1)" })).toBeOnTheScreen();
  });
});

describe("the question about an unconfirmed arrival", () => {
  it("restores the departure in one tap on Home", async () => {
    const fixture = await createEnrolledChild(server);
    await launchSignedInApp(server, fixture.educator);
    await findChildTile("Not here yet");
    await createUnconfirmedArrival(fixture);

    await pressButton("No, has left");

    expect(await findChildTile("Left at 9:00")).toBeOnTheScreen();
  });

  it("queues a confirmation while offline", async () => {
    const fixture = await createEnrolledChild(server);
    await createUnconfirmedArrival(fixture);
    const device = await launchAndDisconnect(server, fixture.educator);

    await pressButton("Yes, here");
    await waitUntilAbsent("Is Léa Tremblay here?");
    await setAirplaneMode(server, device, false);

    await waitFor(async () =>
      expect(await getAttendanceHistory(fixture.managerClient, fixture.child)).toMatchObject({
        visits: [{}, { departureAt: null }],
        conflicts: [],
      }),
    );
  });
});

describe("an arrival with a marked duplicate", () => {
  async function openDuplicatedArrival() {
    const fixture = await createPresentChild(server);
    const duplicate = { childId: fixture.child.id, at: buildTestInstant("08:05"), recordedOffline: true };
    await createAttendanceEvent(fixture.managerClient, duplicate);
    const device = await launchSignedInApp(server, fixture.educator);
    await openChild();
    await screen.findByText("Duplicate");
    await pressButton(/^Arrival · 8:00/);
    return { fixture, device };
  }

  it("is cancelled with the duplicate", async () => {
    const { fixture } = await openDuplicatedArrival();

    await pressButton("Cancel this entry");

    await waitFor(async () =>
      expect((await getAttendanceHistory(fixture.managerClient, fixture.child)).visits).toEqual([]),
    );
  });

  it("leaves the child absent when it is cancelled offline", async () => {
    const { device } = await openDuplicatedArrival();
    await setAirplaneMode(server, device, true);

    await pressButton("Cancel this entry");
    await openTab("Attendance");

    expect(await screen.findByRole("button", { name: "Arrival, Léa Tremblay" })).toBeOnTheScreen();
  });
});

it("shows the educator's time in her override request", async () => {
  await launchSignedInApp(server, (await createPresentChild(server)).educator);
  await openChild();
  await pressButton("Record at another time");
  await fillField("Time", "08:45");
  await pressButton("Departure");
  await pressButton("Someone else");
  await fillField("Person’s full name", "Paul Girard");
  await pressButton("Check this name");

  await pressButton("Ask a manager");
  await waitUntilAbsent("Ask a manager");
  await pressButton("Back");
  await pressButton(/leave with Paul Girard/);

  await screen.findByText("Departure time");
  expect(screen.getByText(/^8:45/)).toBeOnTheScreen();
});
