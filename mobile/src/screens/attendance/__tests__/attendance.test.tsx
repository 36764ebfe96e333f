import {
  createOverrideRequest,
  createPickupRestriction,
  createPresentChild,
} from "@nidelle/dev/testing/attendanceFixtures";
import {
  buildTestInstant,
  createAttendanceEvent,
  createChild,
  createEnrolledChild,
  createGroup,
} from "@nidelle/dev/testing/fixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { findChildTile, openChild } from "../../../../jest/home";
import { fillField, openTab, pressButton, pressElement } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

async function enterPickupName(pickupName) {
  await openTab("Attendance");
  await pressButton("Departure, Léa Tremblay");
  await pressButton("Someone else");
  await fillField("Person’s full name", pickupName);
  await pressButton("Check this name");
}

describe("arrival", () => {
  it("reverts a one-tap arrival with Undo", async () => {
    await launchSignedInApp(server, (await createEnrolledChild(server)).educator);
    await pressButton("Arrival, Léa Tremblay");
    await findChildTile("In at 10:00");

    await pressButton("Undo");

    expect(await findChildTile("Not here yet")).toBeOnTheScreen();
  });

  it("records a group in three taps, omitting the children who are present", async () => {
    const { managerClient, educator, group } = await createPresentChild(server);
    await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
    await createChild(managerClient, { groupId: group.id, firstName: "Zoé" });
    await launchSignedInApp(server, educator);
    await openTab("Attendance");

    await pressButton("Select");
    await pressButton("Select all");
    await pressButton("Arrival (2)");

    expect(await screen.findAllByText("Recorded")).toHaveLength(2);
  });

  it("reports one child's refused arrival beside the recorded arrivals of a group", async () => {
    const { managerClient, educator, group, child } = await createPresentChild(server);
    await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
    // One minute after the device time, so a new arrival falls inside the visit.
    const departure = { type: "departure", at: buildTestInstant("10:01"), pickupName: "Sophie Tremblay" };
    await createAttendanceEvent(managerClient, { childId: child.id, ...departure });
    await launchSignedInApp(server, educator);
    await openTab("Attendance");

    await pressButton("Select");
    await pressButton("Select all");
    await pressElement("checkbox", /^Léa Tremblay/);
    await pressButton("Arrival (2)");

    expect(await screen.findByText("Recorded")).toBeOnTheScreen();
    expect(screen.getByText(/already has an arrival/)).toBeOnTheScreen();
  });

  it("displays the status in French", async () => {
    await launchSignedInApp(server, (await createEnrolledChild(server, { language: "fr" })).educator);

    await pressButton("Arrivée, Léa Tremblay");

    expect(await findChildTile("Ici depuis 10 h 00")).toBeOnTheScreen();
  });
});

describe("status filter", () => {
  it("lists only the children of the pressed count", async () => {
    const { managerClient, educator, group } = await createPresentChild(server);
    await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
    await launchSignedInApp(server, educator);
    await openTab("Attendance");

    await pressElement("checkbox", "Expected, 1");

    await screen.findByRole("checkbox", { name: "Expected, 1", checked: true });
    expect(screen.getByText("Noah")).toBeOnTheScreen();
    expect(screen.queryByText("Léa")).not.toBeOnTheScreen();
  });

  it("retains the tile of a child whose status changes", async () => {
    await launchSignedInApp(server, (await createEnrolledChild(server)).educator);
    await openTab("Attendance");
    await pressElement("checkbox", "Expected, 1");

    await pressButton("Arrival, Léa Tremblay");

    expect(await findChildTile("In at 10:00")).toBeOnTheScreen();
  });
});

describe("departure", () => {
  it("shows who picked up", async () => {
    await launchSignedInApp(server, (await createPresentChild(server)).educator);

    await pressButton("Departure, Léa Tremblay");
    await pressButton("Sophie Tremblay");

    expect(await findChildTile("With Sophie Tremblay")).toBeOnTheScreen();
  });

  it("resets the selected time after it is recorded", async () => {
    await launchSignedInApp(server, (await createPresentChild(server)).educator);
    await openChild();
    await pressButton("Record at another time");
    await fillField("Time", "09:00");

    await pressButton("Departure");
    await pressButton("Sophie Tremblay");

    await pressButton("Record at another time");
    expect(screen.getByLabelText("Time")).toHaveDisplayValue("10:00");
  });

  it("records a manager's override", async () => {
    await launchSignedInApp(server, (await createPresentChild(server)).manager);
    await enterPickupName("Paul Girard");

    await fillField("Reason for allowing it", "Confirmed by phone");
    await pressButton("Allow this departure");

    expect(await findChildTile("With Paul Girard")).toBeOnTheScreen();
  });

  it("offers a manager no override for a restricted person", async () => {
    const { manager, managerClient, child } = await createPresentChild(server);
    await managerClient.post("/pickup-restrictions").send({ childId: child.id, name: "Marc Roy" });
    await launchSignedInApp(server, manager);

    await enterPickupName("marc roy");

    expect(await screen.findByRole("alert", { name: /No exception is possible/ })).toBeOnTheScreen();
    expect(screen.queryByRole("button", { name: "Allow this departure" })).not.toBeOnTheScreen();
  });
});

describe("override requests", () => {
  it("updates the educator's roster when a manager approves", async () => {
    const { educator, managerClient } = await createPresentChild(server);
    await launchSignedInApp(server, educator);
    await enterPickupName("Paul Girard");
    await pressButton("Ask a manager");
    await findChildTile("Waiting for a manager");
    const [{ target }] = (await managerClient.get("/notifications")).body.items;

    await managerClient
      .patch(`/override-requests/${target.params.requestId}`)
      .send({ status: "approved", overrideReason: "Confirmed by phone" });

    expect(await findChildTile("With Paul Girard")).toBeOnTheScreen();
  });

  it("opens the prefilled confirmation from the manager's notification", async () => {
    const fixture = await createPresentChild(server);
    await createOverrideRequest(fixture);
    await launchSignedInApp(server, fixture.manager);
    await pressButton(/^Notifications/);
    await pressButton(/Camille Roy asks if Léa Tremblay may leave with Paul Girard/);

    await fillField("Reason for allowing it", "Confirmed by phone");
    await pressButton("Allow this departure");

    expect(await screen.findByText("This departure was allowed and recorded.")).toBeOnTheScreen();
  });

  it("alerts the managers when an educator enters a restricted name", async () => {
    const fixture = await createPresentChild(server);
    await createPickupRestriction(fixture, "Marc Roy");
    await launchSignedInApp(server, fixture.educator);

    await enterPickupName("Marc Roy");

    await waitFor(async () =>
      expect((await fixture.managerClient.get("/notifications")).body.items).toMatchObject([
        { title: "A restricted person came for a child" },
      ]),
    );
  });
});

describe("transfer", () => {
  it.each([
    ["one child", [/^Léa Tremblay/, "Move to another room"]],
    ["the whole group", ["Select", "Select all", "Move (1)"]],
  ])("moves %s to another room", async (_description, buttonNames) => {
    const { managerClient, educator } = await createPresentChild(server);
    await createGroup(managerClient, { name: "Lucioles", room: "Salle verte" });
    await launchSignedInApp(server, educator);
    await openTab("Attendance");

    for (const buttonName of [...buttonNames, "Salle verte"]) {
      await pressButton(buttonName);
    }
    await openTab("Home");

    expect(await findChildTile("Salle verte")).toBeOnTheScreen();
  });
});

describe("corrections", () => {
  it("retains the original entry when the time is edited", async () => {
    await launchSignedInApp(server, (await createPresentChild(server)).educator);
    await openChild();

    await pressButton(/^Arrival · 8:00/);
    await fillField("Corrected time", "07:45");
    await pressButton("Save");

    expect(await screen.findByText(/^Arrival · 7:45/)).toBeOnTheScreen();
    expect(screen.getByText("Cancelled or corrected by Camille Roy")).toBeOnTheScreen();
  });

  it("lets a manager add the previous day's missing departure", async () => {
    const { manager } = await createPresentChild(server);
    await server.setCurrentTime(buildTestInstant("07:30", "2027-03-11"));
    await launchSignedInApp(server, manager);
    await pressButton("1 missing departure");
    await pressButton("Léa Tremblay");

    await fillField("Time", "16:30");
    await fillField("Reason for adding it", "Paper register");
    await pressButton("Departure");
    await pressButton("Sophie Tremblay");

    expect(await screen.findByText(/Correction: Paper register/)).toBeOnTheScreen();
  });
});

describe("family Home", () => {
  it("shows an arrival from another device without a refresh", async () => {
    const { guardian, educatorClient, child } = await createEnrolledChild(server);
    await launchSignedInApp(server, guardian);
    await findChildTile("Not here yet");

    await createAttendanceEvent(educatorClient, { childId: child.id });

    expect(await findChildTile("In at 8:00")).toBeOnTheScreen();
  });

  it("refetches a change that was missed during a disconnection", async () => {
    const { guardian, child } = await createEnrolledChild(server);
    await launchSignedInApp(server, guardian);
    await findChildTile("Léa Tremblay");
    await server.setReachable(false);
    await screen.findByText(/^Offline/);
    await server.queryRows("UPDATE children SET first_name = 'Léonie' WHERE id = $1", [child.id]);

    await server.setReachable(true);

    expect(await findChildTile("Léonie Tremblay")).toBeOnTheScreen();
  });
});
