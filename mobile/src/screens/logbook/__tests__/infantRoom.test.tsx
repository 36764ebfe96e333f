import { buildTestInstant, createAttendanceEvent, createChild } from "@nidelle/dev/testing/fixtures";
import { createPresentChild } from "@nidelle/dev/testing/attendanceFixtures";
import { applyLogbookPreset, createLogbookItem, getLogbookEntry } from "@nidelle/dev/testing/logbookFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { Axios } from "axios";
import { Dimensions } from "react-native";
import { setAirplaneMode } from "../../../../jest/airplaneMode";
import { launchSignedInApp } from "../../../../jest/device";
import { fillField, openTab, pressButton, pressElement } from "../../../../jest/interactions";
import { listScheduledInstants } from "../../../../jest/reminders";
import { setUpTestServer } from "../../../../jest/server";
import { selectCategory } from "../grid/gridPages";

const server = setUpTestServer();

afterEach(() => jest.restoreAllMocks());

/** Léa, who is 2, and Noah, who is 9 months old, arrived at 08:00. */
async function createInfantRoom() {
  const fixture = await createPresentChild(server);
  const { managerClient, educatorClient, group, child } = fixture;
  await applyLogbookPreset(managerClient, "infant");
  const infant = await createChild(managerClient, { groupId: group.id, firstName: "Noah", birthDate: "2026-06-01" });
  await createAttendanceEvent(educatorClient, { childId: infant.id });
  return {
    ...fixture,
    infant,
    createItem: (sectionName, time, childId = child.id) =>
      createLogbookItem(educatorClient, { childId, sectionName, at: buildTestInstant(time) }),
    waitForEntry: (expectedEntry) =>
      waitFor(async () => expect(await getLogbookEntry(educatorClient, child.id)).toMatchObject(expectedEntry)),
  };
}

async function openGrid({ educator }) {
  const device = await launchSignedInApp(server, educator);
  await openTab("Logbook");
  await screen.findByRole("button", { name: "Whole group" });
  return device;
}

describe("a bottle", () => {
  it("takes 2 taps", async () => {
    const room = await createInfantRoom();
    await openGrid(room);

    await pressButton("Bottle, Léa Tremblay");
    await pressButton(/^150\sml, Bottle/);

    await room.waitForEntry({ items: [{ value: "150", at: buildTestInstant("10:00") }] });
  });

  it("can have any amount, and an earlier time", async () => {
    const room = await createInfantRoom();
    await openGrid(room);

    await pressButton("Bottle, Léa Tremblay");
    await pressElement("radio", /^15\smin ago/);
    await pressButton("Other amount, Bottle");
    await fillField("Amount (ml)", "135");
    await pressButton("Save");

    await room.waitForEntry({ items: [{ value: "135", at: buildTestInstant("09:45") }] });
  });
});

it("marks a cell as due after its interval, counted from an infant's arrival when it is empty", async () => {
  const room = await createInfantRoom();
  await room.createItem("Diaper", "08:10");
  await server.setCurrentTime(buildTestInstant("10:45"));

  await openGrid(room);

  expect(await screen.findByLabelText("Diaper, Noah Tremblay, Due")).toBeOnTheScreen();
  expect(screen.getByLabelText("Diaper, Léa Tremblay, Wet, 2h 35m ago, Due")).toBeOnTheScreen();
  expect(screen.getAllByLabelText(/, Due$/)).toHaveLength(2);
});

it("shows every section at once on a tablet", async () => {
  Dimensions.set({ window: { width: 820, height: 1180, scale: 2, fontScale: 1 } });

  await openGrid(await createInfantRoom());

  expect(await screen.findAllByLabelText(/^(Bottle|Diaper|Nap|Lunch|Snack|Mood|Note|To bring), Léa/)).toHaveLength(8);
});

it.each([
  ["08:30", "nap", "care"],
  ["11:30", "nap", "meals"],
  ["12:45", "nap", "care"],
  ["16:30", "nap", "notes"],
  ["16:30", "bottle", "care"],
])("opens at %s, with a %s section, on %s", (time, icon, expectedCategory) => {
  expect(selectCategory(time, [{ icon }])).toBe(expectedCategory);
});

describe("a nap", () => {
  it("ends in 1 tap", async () => {
    const room = await createInfantRoom();
    await room.createItem("Nap", "09:00");
    await openGrid(room);

    await pressButton(/^Nap, Léa Tremblay, Asleep/);

    await room.waitForEntry({ items: [{ endAt: buildTestInstant("10:00") }] });
  });

  it("that starts offline, in 1 tap, schedules the sleep check reminder", async () => {
    const device = await openGrid(await createInfantRoom());
    await setAirplaneMode(server, device, true);

    await pressButton("Nap, Léa Tremblay");

    await waitFor(() => expect(listScheduledInstants(device)[0]).toBe(buildTestInstant("10:15")));
  });

  it("ends, with its reminders, at a departure that is still queued", async () => {
    const room = await createInfantRoom();
    await room.createItem("Nap", "09:50");
    const device = await openGrid(room);
    await waitFor(() => expect(listScheduledInstants(device)[0]).toBe(buildTestInstant("10:05")));
    await setAirplaneMode(server, device, true);

    await pressButton(/^Day of Léa/);
    await pressButton("Departure");
    await pressButton("Sophie Tremblay");

    expect(await screen.findByText(/^Until pickup at 10:00/)).toBeOnTheScreen();
    await waitFor(() => expect(listScheduledInstants(device)).toEqual([]));
  });
});

describe("a sleep check", () => {
  it("is recorded for every sleeping child in one request", async () => {
    const room = await createInfantRoom();
    await room.createItem("Nap", "09:40");
    await room.createItem("Nap", "09:50", room.infant.id);
    const requestSpy = jest.spyOn(Axios.prototype, "request");
    await openGrid(room);
    await screen.findByText("2 children to check");

    await pressButton("Check");

    await screen.findByText("Check saved for 2 children");
    await room.waitForEntry({ sleepChecks: [{ at: buildTestInstant("10:00") }] });
    const batches = requestSpy.mock.calls.filter(([{ url }]) => url === "/batch");
    expect(batches.map(([{ data }]) => data.entries.length)).toEqual([2]);
  });

  it("that is queued offline postpones the reminder", async () => {
    const room = await createInfantRoom();
    await room.createItem("Nap", "09:50");
    const device = await openGrid(room);
    await setAirplaneMode(server, device, true);

    await pressButton("Check");

    await waitFor(() => expect(listScheduledInstants(device)[0]).toBe(buildTestInstant("10:15")));
  });
});
