import { createAttendanceEvent, createChild, createEnrolledChild, createGroup } from "@nidelle/dev/testing/fixtures";
import { createLogbookItem } from "@nidelle/dev/testing/logbookFixtures";
import { QueryClient } from "@tanstack/react-query";
import { screen, waitFor } from "@testing-library/react-native";
import { Axios } from "axios";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { findChildTile, openChild } from "../../../../jest/home";
import { openTab, waitUntilAbsent } from "../../../../jest/interactions";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";
import * as childTile from "../../../components/attendance/ChildTile";
import { CacheUpdater } from "../../../realtime/cacheUpdater";

const server = setUpTestServer();
const sendRequest = Axios.prototype.request;
const HOME_PATHS = ["/home", "/me", "/safety-profiles"];

afterEach(() => jest.restoreAllMocks());

/** A request to a path that is not in `paths` never settles. Returns the spy that records every request. */
function blockRequestsExcept(paths) {
  return jest.spyOn(Axios.prototype, "request").mockImplementation(function (config) {
    return paths.includes(config.url) ? sendRequest.call(this, config) : new Promise(() => undefined);
  });
}

describe("Home", () => {
  it.each([
    ["manager", "Salle jaune · 0 here · 1 expected"],
    ["educator", "Léa"],
    ["guardian", "Léa"],
  ])("shows the %s's children from three requests", async (role, expectedText) => {
    const fixture = await createEnrolledChild(server);
    blockRequestsExcept(HOME_PATHS);

    await launchSignedInApp(server, fixture[role]);

    expect(await screen.findByText(expectedText)).toBeOnTheScreen();
  });

  it("starts no offline prefetch while its own request is pending", async () => {
    const { educator } = await createEnrolledChild(server);
    const requestSpy = blockRequestsExcept([]);

    await launchSignedInApp(server, educator);
    await waitFor(() => expect(requestSpy).toHaveBeenCalledWith(expect.objectContaining({ url: "/home" })));

    const requestedPaths = requestSpy.mock.calls.map(([config]) => config.url);
    expect(requestedPaths.filter((path) => !HOME_PATHS.includes(path))).toEqual([]);
  });

  it("shows its cached content after a restart while every request is pending", async () => {
    const device = await launchSignedInApp(server, (await createEnrolledChild(server)).educator);
    await waitForPersistedTexts(device, ['"queryKey":["home","/home",{}]']);
    blockRequestsExcept([]);

    restartApp(device);

    expect(await findChildTile("Léa Tremblay")).toBeOnTheScreen();
  });
});

it.each([
  ["manager", /Salle jaune · 1 here/],
  ["educator", /1 here/],
  ["guardian", /In at 8:00/],
])("sends no request from the %s's Home for an arrival and a logbook value", async (role, expectedText) => {
  const fixture = await createEnrolledChild(server);
  const mountSpy = jest.spyOn(QueryClient.prototype, "mount");
  const frameSpy = jest.spyOn(CacheUpdater.prototype, "applyFrame");
  const requestSpy = jest.spyOn(Axios.prototype, "request");
  await launchSignedInApp(server, fixture[role]);
  await waitFor(() => {
    expect(frameSpy).toHaveBeenCalled();
    expect(requestSpy).toHaveBeenCalledWith(expect.objectContaining({ url: "/default-conversations" }));
    expect(mountSpy.mock.contexts.some((queryClient) => queryClient.isFetching() > 0)).toBe(false);
  });
  requestSpy.mockClear();

  await createAttendanceEvent(fixture.managerClient, { childId: fixture.child.id });
  await createLogbookItem(fixture.managerClient, { childId: fixture.child.id });
  await waitFor(() => expect(frameSpy.mock.calls.some(([frame]) => frame.payload.resource === "logbook")).toBe(true));
  await screen.findAllByText(expectedText);

  expect(requestSpy.mock.calls.map(([config]) => config.url)).toEqual([]);
});

it("shows an arrival on the child's page while every refetch is pending", async () => {
  const { managerClient, educator, child } = await createEnrolledChild(server);
  const mountSpy = jest.spyOn(QueryClient.prototype, "mount");
  const frameSpy = jest.spyOn(CacheUpdater.prototype, "applyFrame");
  // An Axios instance binds `request` when it is created, so the spy must precede the launch.
  jest.spyOn(Axios.prototype, "request");
  await launchSignedInApp(server, educator);
  const queryClient = mountSpy.mock.contexts.at(-1);
  await waitFor(() => expect(frameSpy).toHaveBeenCalled());
  await waitFor(() => expect(queryClient.isFetching()).toBe(0));
  await openChild();
  await screen.findByRole("button", { name: "Record at another time" });
  await waitFor(() => expect(queryClient.isFetching()).toBe(0));
  blockRequestsExcept([]);
  void queryClient.invalidateQueries();

  await createAttendanceEvent(managerClient, { childId: child.id });

  expect(await screen.findByRole("button", { name: "Departure" })).toBeOnTheScreen();
});

it("re-renders only the child's tile after an attendance event", async () => {
  const { managerClient, educator, group, child } = await createEnrolledChild(server);
  await createChild(managerClient, { groupId: group.id, firstName: "Adam" });
  await createChild(managerClient, { groupId: group.id, firstName: "Zoé" });
  // ChildTile is not memoized, so it renders each time its AttendanceTile does.
  const renderSpy = jest.spyOn(childTile, "ChildTile");
  await launchSignedInApp(server, educator);
  await openTab("Attendance");
  await screen.findByRole("button", { name: "Arrival, Zoé Tremblay" });
  await waitUntilAbsent("Allergies?");
  renderSpy.mockClear();

  await createAttendanceEvent(managerClient, { childId: child.id, type: "arrival" });
  await screen.findByRole("button", { name: "Departure, Léa Tremblay" });

  const renderedNames = renderSpy.mock.calls.map(([{ entry }]) => entry.firstName);
  expect(new Set(renderedNames)).toEqual(new Set(["Léa"]));
});

it("renders only the rooms near the viewport on a manager's Home", async () => {
  const { managerClient, manager } = await createEnrolledChild(server);
  for (let roomNumber = 10; roomNumber < 60; roomNumber += 1) {
    await createGroup(managerClient, { name: `Groupe ${roomNumber}` });
  }

  await launchSignedInApp(server, manager);

  expect(await screen.findByText("Groupe 10")).toBeOnTheScreen();
  expect(screen.queryByText("Groupe 59")).not.toBeOnTheScreen();
});
