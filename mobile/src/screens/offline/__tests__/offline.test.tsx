import {
  createPickupRestriction,
  createPresentChild,
  createUnmatchedDeparture,
} from "@nidelle/dev/testing/attendanceFixtures";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { buildTestInstant, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createFamilyConversation } from "@nidelle/dev/testing/messageFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchAndDisconnect, setAirplaneMode } from "../../../../jest/airplaneMode";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { findChildTile, openChild } from "../../../../jest/home";
import {
  fillField,
  openMenuEntry,
  openTab,
  pressButton,
  pressElement,
  waitUntilAbsent,
} from "../../../../jest/interactions";
import { readQueryCache } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";
import { applyPendingAttendance } from "../../../api/attendance/outbox";
import * as offlineTasks from "../useOfflineTasks";

const server = setUpTestServer();

async function listStoredEvents({ managerClient, child }) {
  return (await managerClient.get("/attendance").query({ childId: child.id, date: TEST_DATE })).body.events;
}

async function recordArrival(time) {
  await openTab("Attendance");
  await server.setCurrentTime(buildTestInstant(time));
  await pressButton("Arrival, Léa Tremblay");
  await findChildTile(`In at ${time}`);
}

/** Queues an arrival while the device's clock is an hour ahead of the server's, then reconnects. */
async function createRejectedArrival(user) {
  const device = await launchAndDisconnect(server, user);
  await recordArrival("11:00");
  await server.setCurrentTime(buildTestInstant("10:00"));
  await setAirplaneMode(server, device, false);
  await pressElement("link", "1 entry couldn’t be saved");
}

describe("outbox", () => {
  it("stores three entries once after a restart and an expired session", async () => {
    const fixture = await createEnrolledChild(server);
    const device = await launchAndDisconnect(server, fixture.educator);
    await recordArrival("10:05");
    await server.setCurrentTime(buildTestInstant("10:30"));
    await pressButton("Departure, Léa Tremblay");
    await pressButton("Sophie Tremblay");
    await screen.findByText(/^Léa left at/);
    await recordArrival("11:15");
    restartApp(device);
    await screen.findByText("Offline · 3 entries waiting");
    await server.queryRows("DELETE FROM sessions WHERE user_id = $1", [fixture.educator.id]);
    await setAirplaneMode(server, device, false);
    await screen.findByRole("button", { name: "Sign in" });

    screen.unmount();
    await launchSignedInApp(server, fixture.educator, device);
    await openMenuEntry("Unsent entries");
    await screen.findByText("Everything is sent");

    const storedTimes = (await listStoredEvents(fixture)).map(({ at }) => at);
    expect(storedTimes).toEqual(["10:05", "10:30", "11:15"].map((time) => buildTestInstant(time)));
  });

  it("neither shows nor sends an entry for another user of the device", async () => {
    const fixture = await createEnrolledChild(server);
    const device = await launchAndDisconnect(server, fixture.educator);
    await recordArrival("10:05");
    screen.unmount();
    await server.setReachable(true);

    await launchSignedInApp(server, fixture.manager, device);
    await screen.findByText("0 here · 1 expected");
    await openMenuEntry("Unsent entries");

    expect(await screen.findByText("Everything is sent")).toBeOnTheScreen();
    expect(await listStoredEvents(fixture)).toEqual([]);
  });

  it("reports an unsent entry at sign-out", async () => {
    await launchAndDisconnect(server, (await createEnrolledChild(server)).educator);
    await recordArrival("10:05");
    await openMenuEntry("Settings");

    await pressButton("Sign out");

    expect(await screen.findByText(/1 entry isn’t sent yet/)).toBeOnTheScreen();
  });

  it("clears only the read cache at sign-out", async () => {
    const device = await launchAndDisconnect(server, (await createEnrolledChild(server)).educator);
    await recordArrival("10:05");
    await openMenuEntry("Settings");
    await pressButton("Sign out");

    await pressButton("Sign me out");

    await waitFor(() => expect(readQueryCache(device)).toBe(""));
    expect([...device.adapters.storage.values.values()].join()).toContain(buildTestInstant("10:05"));
  });

  it("reports an unsent message at sign-out", async () => {
    const device = await launchSignedInApp(server, (await createFamilyConversation(server)).guardian);
    await openTab("Messages");
    await pressButton("About Léa Tremblay");
    await fillField("Your message", "Hello");
    await setAirplaneMode(server, device, true);
    await pressButton("Send");

    await openMenuEntry("Settings");
    await pressButton("Sign out");

    expect(await screen.findByText(/1 entry isn’t sent yet/)).toBeOnTheScreen();
  });

  it("sends a rejected entry again after its time is edited", async () => {
    const fixture = await createEnrolledChild(server);
    await createRejectedArrival(fixture.educator);
    await screen.findByText(/That time hasn’t come yet/);

    await pressButton("Edit");
    await fillField("Time", "09:55");
    await pressButton("Save");

    await screen.findByText("Everything is sent");
    expect(await listStoredEvents(fixture)).toMatchObject([{ at: buildTestInstant("09:55") }]);
  });

  it("discards a rejected entry after confirmation", async () => {
    await createRejectedArrival((await createEnrolledChild(server)).educator);

    await pressButton(/^Discard: Léa arrived at 11:00/);
    await pressButton("Discard the entry");

    expect(await screen.findByText("Everything is sent")).toBeOnTheScreen();
  });

  it("stores a time correction and an Undo that were made offline", async () => {
    const fixture = await createPresentChild(server);
    const device = await launchAndDisconnect(server, fixture.educator);
    await openChild();
    await pressButton(/^Arrival · 8:00/);
    await fillField("Corrected time", "07:45");
    await pressButton("Save");
    await screen.findByText(/^Arrival · 7:45/);
    await pressButton("Departure");
    await pressButton("Sophie Tremblay");
    await pressButton("Undo");
    await screen.findByText("Offline · 3 entries waiting");

    await setAirplaneMode(server, device, false);

    await waitUntilAbsent("Waiting to be sent");
    await waitFor(async () => {
      const effectiveEvents = (await listStoredEvents(fixture)).filter((event) => !event.supersededAt);
      expect(effectiveEvents).toMatchObject([{ type: "arrival", at: buildTestInstant("07:45") }]);
    });
  });

  it("lists once an event that is both stored and still pending", () => {
    const event = { id: "event", childId: "child", type: "arrival", at: buildTestInstant("08:00") };
    const recordings = [{ id: event.id, status: "pending", body: event }];
    const pending = { recordings, corrections: [], cancellations: [], timezone: "America/Toronto" };

    expect(applyPendingAttendance([event], { childId: "child", date: TEST_DATE }, pending)).toEqual([event]);
  });
});

describe("cold start with no network", () => {
  it("still refuses a restricted person", async () => {
    const fixture = await createPresentChild(server);
    await createPickupRestriction(fixture, "Marc Roy");
    restartApp(await launchAndDisconnect(server, fixture.manager));
    await screen.findByText(/^Last synced: /);
    await openTab("Attendance");

    await pressButton("Departure, Léa Tremblay");
    await pressButton("Someone else");
    await fillField("Person’s full name", "Marc Roy");
    await pressButton("Check this name");

    expect(await screen.findByRole("alert", { name: /No exception is possible/ })).toBeOnTheScreen();
    expect(screen.queryByRole("button", { name: "Allow this departure" })).not.toBeOnTheScreen();
  });

  it("shows nobody present on the next day", async () => {
    const device = await launchAndDisconnect(server, (await createPresentChild(server)).educator);
    await server.setCurrentTime(buildTestInstant("07:00", "2027-03-11"));

    restartApp(device);

    expect(await findChildTile("Not here yet")).toBeOnTheScreen();
    expect(screen.getByText("0 here · 1 expected")).toBeOnTheScreen();
  });
});

it("fetches Home again from the error screen after a render error", async () => {
  const consoleError = jest.spyOn(console, "error").mockImplementation();
  const device = await launchSignedInApp(server, (await createEnrolledChild(server)).educator);
  const taskHook = jest.spyOn(offlineTasks, "useOfflineTasks").mockImplementation(() => {
    throw new TypeError("Unexpected value in Home");
  });
  restartApp(device);
  await screen.findByRole("button", { name: "Try again" });
  taskHook.mockRestore();

  await pressButton("Try again");

  expect(await findChildTile("Not here yet")).toBeOnTheScreen();
  consoleError.mockRestore();
});

it("lets a manager resolve an attendance conflict", async () => {
  const fixture = await createEnrolledChild(server);
  await createUnmatchedDeparture(fixture);
  await launchSignedInApp(server, fixture.manager);
  await pressButton("1 entry to review");

  await pressButton("Mark as resolved");
  await fillField("What was checked", "Wrong child");
  await pressButton("Save");

  expect(await screen.findByText("Nothing to review")).toBeOnTheScreen();
});
