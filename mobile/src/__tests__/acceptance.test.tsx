import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import { createPresentChild } from "@nidelle/dev/testing/attendanceFixtures";
import { createCertification } from "@nidelle/dev/testing/certificationFixtures";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { createSentDocument, signDocument } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createEnrolledChild, createFacility } from "@nidelle/dev/testing/fixtures";
import { createFlaggedPlate } from "@nidelle/dev/testing/mealFixtures";
import { createTwoFamilies, uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { createFamilyConversation, sendMessage } from "@nidelle/dev/testing/messageFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchAndDisconnect, setAirplaneMode } from "../../jest/airplaneMode";
import { createDevice, launchApp, launchSignedInApp } from "../../jest/device";
import { findChildTile, openChild, openFamilyPaperwork } from "../../jest/home";
import { fillField, openTab, pressButton, pressElement } from "../../jest/interactions";
import { launchObservationForm } from "../../jest/observationForm";
import { setUpTestServer } from "../../jest/server";

const server = setUpTestServer();
const europeServer = setUpTestServer({ region: "eu" });

it("acceptance check 1: shows the chosen region on Login, and changes it from there", async () => {
  launchApp(createDevice(server, { eu: europeServer.url }));

  await pressButton("Europe / France");
  expect(await screen.findByRole("button", { name: "Change region" })).toHaveTextContent(/Europe \/ France/);

  await pressButton("Change region");
  await pressButton("North America");
  expect(await screen.findByRole("button", { name: "Change region" })).toHaveTextContent(/North America/);
});

it("acceptance check 2: shows a new child of a new group in the attendance roster", async () => {
  await launchSignedInApp(server, (await createFacility(server)).manager);

  await pressButton("Add your first group");
  await fillField("Group name", "Papillons");
  await fillField("Room", "Salle jaune");
  await fillField("Number of spaces", "8");
  await pressButton("Save");
  await pressButton("Add a child");
  await fillField("First name", "Zoé");
  await fillField("Last name", "Simard");
  await fillField("Date of birth", "2024-05-14");
  await pressButton("Save");
  await screen.findByRole("heading", { name: "Parents" });
  await openTab("Attendance");

  expect(await screen.findByRole("button", { name: "Arrival, Zoé Simard" })).toBeOnTheScreen();
});

it("acceptance check 3: shows an arrival at 08:10 as present on Home", async () => {
  const { educator } = await createEnrolledChild(server);
  await launchSignedInApp(server, educator);
  await openTab("Attendance");

  await openChild();
  await pressButton("Record at another time");
  await fillField("Time", "08:10");
  await pressButton("Arrival");
  await openTab("Home");

  expect(await findChildTile("In at 8:10")).toBeOnTheScreen();
  expect(screen.getByText("1 here")).toBeOnTheScreen();
});

it("acceptance check 3: refuses a second arrival", async () => {
  await launchSignedInApp(server, (await createPresentChild(server)).educator);

  await openChild();
  await pressButton("Record at another time");
  await pressButton("Arrival");

  expect(await screen.findByRole("alert", { name: /already has an arrival/ })).toBeOnTheScreen();
});

it("acceptance check 4: warns that an unlisted name requires a manager override", async () => {
  await launchSignedInApp(server, (await createPresentChild(server)).educator);

  await pressButton("Departure, Léa Tremblay");
  await pressButton("Someone else");
  await fillField("Person’s full name", "Paul Girard");
  await pressButton("Check this name");

  expect(await screen.findByRole("alert", { name: /A manager must allow this departure/ })).toBeOnTheScreen();
  expect(screen.queryByRole("button", { name: "Allow this departure" })).not.toBeOnTheScreen();
});

it("acceptance check 5: flags the child with their room, and requires a substitution", async () => {
  await launchSignedInApp(server, (await createFlaggedPlate(server)).educator);
  await pressButton("Meal service");
  expect(await screen.findByText("Substitution required")).toBeOnTheScreen();
  expect(screen.getByText("Papillons · Salle jaune")).toBeOnTheScreen();

  await pressButton("Check the plate, Léa Tremblay");
  expect(screen.getByRole("button", { name: "Confirm the substitution" })).toBeDisabled();
  await fillField("Served instead", "Plain rice");
  await pressButton("Confirm the substitution");

  expect(await screen.findByText("Served instead: Plain rice")).toBeOnTheScreen();
});

it("acceptance check 6: shows a guardian's message in the educator's open thread", async () => {
  const { educator, guardianClient, conversationId } = await createFamilyConversation(server);
  await launchSignedInApp(server, educator);
  await openTab("Messages");
  await pressButton("About Léa Tremblay");
  await screen.findByText("No messages yet");

  await sendMessage(server, guardianClient, { conversationId, body: "Léa will be late." });

  expect(await screen.findByText("Léa will be late.")).toBeOnTheScreen();
});

it("acceptance check 7: offers the device settings when photo permission is refused", async () => {
  const { guardian, educatorClient, child } = await createTwoFamilies(server);
  await uploadMedia(educatorClient, { childIds: [child.id], caption: "Painting" });
  const { adapters } = await launchSignedInApp(server, guardian);
  adapters.media.requestPermission.mockResolvedValue(false);

  await pressButton(/^Photo, /);
  await pressButton("Download");
  await pressButton("Open settings");

  expect(screen.getByText(/isn’t allowed to add photos/)).toBeOnTheScreen();
  expect(adapters.media.openSettings).toHaveBeenCalledTimes(1);
  expect(adapters.media.saveToDevice).not.toHaveBeenCalled();
});

it("acceptance check 8: opens the share sheet with a signed document", async () => {
  const fixture = await createEnrolledChild(server);
  const { id } = await createSentDocument(fixture, [fixture.guardianClient]);
  const { fileMediaId } = await signDocument(fixture.guardianClient, id);
  const signedPdf = (await fixture.guardianClient.get(`/media/${fileMediaId}`).responseType("blob")).body;
  const [shareAction] = (await launchSignedInApp(server, fixture.guardian)).adapters.pdfActions;
  await openFamilyPaperwork("All documents");
  await pressButton("Parent handbook");

  await pressButton("View the document");
  await pressButton("Share");

  const expectedFile = { fileName: "Parent handbook - Léa Tremblay.pdf", bytes: new Uint8Array(signedPdf) };
  await waitFor(() => expect(shareAction.runAction).toHaveBeenCalledWith(expectedFile));
});

it("acceptance check 9: stores an arrival recorded in airplane mode with its original time", async () => {
  const { educator, managerClient, child } = await createEnrolledChild(server);
  const device = await launchAndDisconnect(server, educator);
  await server.setCurrentTime(buildTestInstant("10:05"));
  await pressButton("Arrival, Léa Tremblay");
  await findChildTile("In at 10:05");
  await screen.findByText("Offline · 1 entry waiting");

  await server.setCurrentTime(buildTestInstant("11:30"));
  await setAirplaneMode(server, device, false);

  await waitFor(async () => {
    const response = await managerClient.get("/attendance").query({ childId: child.id, date: TEST_DATE });
    expect(response.body.events).toMatchObject([
      { at: buildTestInstant("10:05"), receivedAt: buildTestInstant("11:30"), recordedOffline: true },
    ]);
  });
});

it("acceptance check 10: shows a certification that expires in 20 days on the manager's Home", async () => {
  const fixture = await createEnrolledChild(server);
  await createCertification(fixture, { expiresOn: "2027-03-30" });

  await launchSignedInApp(server, fixture.manager);

  expect(await screen.findByText("Certification to renew: Camille Roy")).toBeOnTheScreen();
  expect(screen.getByText("First aid · Expires on March 30, 2027")).toBeOnTheScreen();
});

it("acceptance check 11: shows a suggestion, and cancel leaves the notes unchanged", async () => {
  await launchObservationForm(server, await createEnrolledChild(server));
  await fillField("Notes", "stacked six blocks");
  await pressButton("AI assist, Notes");
  await pressButton("Rewrite");
  await screen.findByText("Léa – Stacked six blocks.");

  await pressButton("Cancel");

  expect(screen.getByLabelText("Notes")).toHaveDisplayValue("stacked six blocks");
});

it("acceptance check 12: shows a message for a vacation that overlaps an existing request", async () => {
  const { guardian, guardianClient, child } = await createEnrolledChild(server);
  await createAbsence(guardianClient, { childId: child.id, from: "2027-07-05", to: "2027-07-09" });
  await launchSignedInApp(server, guardian);

  await pressButton("Tell the team");
  await pressButton("Report an absence");
  await pressElement("radio", "Vacation");
  await fillField("First day", "2027-07-08");
  await fillField("Last day", "2027-07-14");
  await pressButton("Send the request");

  expect(
    await screen.findByText("There is already a request for Léa from July 5, 2027 to July 9, 2027."),
  ).toBeOnTheScreen();
});
