import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import { createPresentChild } from "@nidelle/dev/testing/attendanceFixtures";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createEnrolledChild, createGuardianship, getEmailedLink, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createNotice, createTwoHouseholds, getFirstRosterChild } from "@nidelle/dev/testing/noticeFixtures";
import { createAccidentReport } from "@nidelle/dev/testing/paperworkFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchAndDisconnect, setAirplaneMode } from "../../../../jest/airplaneMode";
import { createDevice, launchApp, launchSignedInApp } from "../../../../jest/device";
import { findChildTile, openChild, openTask } from "../../../../jest/home";
import { fillField, pressButton } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();
const DELIVERED_TEXT = "The team has been told";

describe("a guardian", () => {
  it("reads that the team has been told only once an offline notice is sent", async () => {
    const { guardian } = await createEnrolledChild(server);
    const device = await launchAndDisconnect(server, guardian);

    await pressButton("Tell the team");
    await pressButton("Arriving late");
    await fillField("Arrival time", "10:30");
    await pressButton("Send to the team");
    await screen.findByText("Waiting to be sent");
    expect(screen.queryByText(DELIVERED_TEXT)).toBeNull();
    await setAirplaneMode(server, device, false);

    expect(await screen.findByText(DELIVERED_TEXT)).toBeOnTheScreen();
  });

  it("reads that the team has been told of a sick day that awaits approval", async () => {
    const { guardian, guardianClient, child } = await createEnrolledChild(server);
    await createAbsence(guardianClient, { childId: child.id, kind: "sick" });

    await launchSignedInApp(server, guardian);

    expect(await screen.findByText(DELIVERED_TEXT)).toBeOnTheScreen();
  });

  it("disputes the other household's absence", async () => {
    const { guardian, otherGuardianClient, educatorClient, child } = await createTwoHouseholds(server);
    await createAbsence(otherGuardianClient, { childId: child.id, kind: "sick" });
    await launchSignedInApp(server, guardian);

    await pressButton("Reported absent");
    await pressButton("That’s not right");
    await pressButton("Send to the team");

    await screen.findByText("You said the absence or late arrival is wrong");
    await screen.findAllByText(DELIVERED_TEXT);
    expect((await getFirstRosterChild(educatorClient)).notices).toMatchObject([{ kind: "dispute" }]);
  });

  it("activates the account from an accident's email, which shows staff that the report was seen", async () => {
    const fixture = await createEnrolledChild(server);
    const { managerClient, child } = fixture;
    const user = await getSuccessBody(
      managerClient.post("/users").send({ name: "Marc", email: generateEmail(), role: "guardian" }),
    );
    await createGuardianship(managerClient, { childId: child.id, userId: user.id });
    await server.runPendingJobs();
    const subject = { childId: child.id, topic: "accident", reportId: (await createAccidentReport(fixture)).id };
    const device = createDevice(server);
    const link = await getEmailedLink(server, user.email);
    device.adapters.links.getInitialUrl.mockResolvedValue(`nidelle://accept-invite${link.search}`);
    launchApp(device);

    await fillField("New password", "a long enough password");
    await pressButton("Accept the invitation");

    await waitFor(async () => {
      const { deliveries } = await getSuccessBody(managerClient.get("/family-contact").query(subject));
      expect(deliveries).toContainEqual(expect.objectContaining({ userId: user.id, state: "seen" }));
    });
  });
});

describe("offline, an educator", () => {
  it("reads the morning note from the child's tile", async () => {
    const { educator, guardianClient, child } = await createEnrolledChild(server);
    await createNotice(guardianClient, child, { kind: "note", note: "Short night" });
    await launchAndDisconnect(server, educator);
    await findChildTile("Note from Sophie Tremblay");

    await openChild();

    expect(await screen.findByText("Short night")).toBeOnTheScreen();
  });

  it("records a phoned-in absence", async () => {
    const { educator, managerClient } = await createEnrolledChild(server);
    const device = await launchAndDisconnect(server, educator);
    await openChild();

    await pressButton("Note");
    await pressButton("From the family");
    await pressButton("Add an absence");
    await pressButton("Save");
    await screen.findByText("Waiting to be sent");
    await setAirplaneMode(server, device, false);

    await waitFor(async () =>
      expect((await getFirstRosterChild(managerClient)).absences).toMatchObject([{ kind: "sick" }]),
    );
  });

  it("records a call about an accident", async () => {
    const fixture = await createEnrolledChild(server);
    const subject = {
      childId: fixture.child.id,
      topic: "accident",
      reportId: (await createAccidentReport(fixture)).id,
    };
    const device = await launchSignedInApp(server, fixture.educator);
    await openTask("Léa: call the family");
    await screen.findByText("No parent has seen this notice yet. Phone the family.");
    await setAirplaneMode(server, device, true);

    await pressButton("Record a call");
    await pressButton("Save");
    await screen.findByText("Sophie Tremblay answered");
    await setAirplaneMode(server, device, false);

    await waitFor(async () =>
      expect((await fixture.managerClient.get("/family-contact").query(subject)).body.calls).toHaveLength(1),
    );
  });
});

it("lets a manager approve a one-day pickup person from Home", async () => {
  const { manager, guardianClient, child } = await createPresentChild(server);
  await createNotice(guardianClient, child, { kind: "pickup", pickupName: "Paul Girard" });
  await launchSignedInApp(server, manager);

  await openTask("Léa: pickup to approve");
  await pressButton("Approve");

  expect(await screen.findByText("Approved for that day")).toBeOnTheScreen();
});

it("makes the room expect a child whose absence is disputed", async () => {
  const { educator, guardianClient, otherGuardianClient, child } = await createTwoHouseholds(server);
  await createAbsence(otherGuardianClient, { childId: child.id, kind: "sick" });
  await createNotice(guardianClient, child, { kind: "dispute" });

  await launchSignedInApp(server, educator);

  await screen.findByText("Léa: disputed absence");
  expect(screen.getByText(/1 expected/)).toBeOnTheScreen();
});
