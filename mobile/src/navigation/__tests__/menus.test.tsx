import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { act, screen } from "@testing-library/react-native";
import { Dimensions } from "react-native";
import { launchManagerApp, launchSignedInApp, restartApp } from "../../../jest/device";
import { openMenuEntry, openTab, pressButton, pressElement } from "../../../jest/interactions";
import { setUpTestServer } from "../../../jest/server";
import { PALETTES_BY_SCHEME } from "../../theme/palettes";

const MAX_MORE_ROW_COUNT = 12;

const server = setUpTestServer();

function setWindowWidth(width) {
  act(() => Dimensions.set({ window: { ...Dimensions.get("window"), width } }));
}

function listTabLabels() {
  return screen.getAllByLabelText(/ tab$/).map(({ props }) => props.accessibilityLabel.replace(" tab", ""));
}

async function launchInMore(role, facilityInput) {
  const fixture = await createEnrolledChild(server, facilityInput);
  await launchSignedInApp(server, fixture[role]);
  await openTab("More");
  await screen.findByPlaceholderText("Find a page");
}

describe("More", () => {
  it.each(["educator", "guardian"])(
    "has at most 12 rows for role=%s, counting that of unsent entries",
    async (role) => {
      await launchInMore(role);

      const rowCount = screen.getAllByRole("button").length - listTabLabels().length;
      expect(rowCount + 1).toBeLessThanOrEqual(MAX_MORE_ROW_COUNT);
    },
  );

  it("has no row for unsent entries while the outbox is empty", async () => {
    await launchInMore("educator");

    expect(screen.queryByText("Unsent entries")).toBeNull();
  });

  it("is one step back from any page of a destination", async () => {
    await launchInMore("educator");
    await pressButton("Calendar");
    await pressElement("tab", "Closures");
    await screen.findByRole("tab", { name: "Closures", selected: true });

    await pressButton("Back");

    expect(await screen.findByPlaceholderText("Find a page")).toBeOnTheScreen();
  });
});

describe("a home provider", () => {
  it("has the educator's tabs", async () => {
    await launchInMore("manager", { type: "home" });

    expect(listTabLabels()).toEqual(["Home", "Attendance", "Logbook", "Messages", "More"]);
  });

  it("has no page for group changes", async () => {
    await launchInMore("manager", { type: "home" });

    await pressButton("Children");

    expect(await screen.findByRole("tab", { name: "Import children" })).toBeOnTheScreen();
    expect(screen.queryByRole("tab", { name: "Group changes" })).toBeNull();
  });
});

describe("a wide screen", () => {
  it("opens a sidebar destination on its first record", async () => {
    setWindowWidth(1440);
    await launchManagerApp(server);

    await openTab("Development");

    expect(await screen.findByRole("heading", { name: /Léa/ })).toBeOnTheScreen();
  });

  it("retains the open page when the sidebar replaces the tab bar", async () => {
    await launchManagerApp(server);
    await openMenuEntry("Closures");

    setWindowWidth(1180);

    expect(await screen.findByLabelText("Month end tab")).toBeOnTheScreen();
    expect(screen.getByRole("tab", { name: "Closures", selected: true })).toBeOnTheScreen();
  });
});

it("retains the dark appearance after a restart", async () => {
  const { guardian } = await createEnrolledChild(server);
  const device = await launchSignedInApp(server, guardian);
  await openMenuEntry("Settings");
  await pressElement("radio", "Dark");

  restartApp(device);
  await openTab("More");

  expect(await screen.findByText("Every day")).toHaveStyle({ color: PALETTES_BY_SCHEME.dark.foreground });
  expect(device.adapters.overrideColorScheme).toHaveBeenLastCalledWith("dark");
});
