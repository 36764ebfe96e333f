import { createEmail } from "@nidelle/dev/testing/emailFixtures";
import {
  createChild,
  createEnrolledChild,
  createGroup,
  createGuardianship,
  createUserClient,
} from "@nidelle/dev/testing/fixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { fillField, openMenuEntry, pressButton, pressElement, waitUntilAbsent } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const SUBJECT = "Friday outing";

const server = setUpTestServer();

/** Opens the form as the manager. Returns the other users: an educator, and a guardian in each of two groups. */
async function openComposeForm() {
  const { manager, managerClient, educator, guardian } = await createEnrolledChild(server);
  const group = await createGroup(managerClient, { name: "Lucioles" });
  const child = await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
  const { session } = await createUserClient(server, managerClient, { role: "guardian", name: "Alex Morin" });
  await createGuardianship(managerClient, { childId: child.id, userId: session.user.id });
  await launchSignedInApp(server, manager);
  await openMenuEntry("Emails");
  await pressButton("New email");
  return [session.user, educator, guardian];
}

async function submitEmail() {
  await fillField("Subject", SUBJECT);
  await fillField("Message", "Please pack rain boots.");
  await pressButton("Send");
}

async function listNamesOfEmailedUsers(users) {
  await screen.findByText(SUBJECT);
  const names = [];
  for (const user of users) {
    const emails = await server.listEmails(user.email);
    names.push(...emails.filter((email) => email.subject === SUBJECT).map(() => user.name));
  }
  return names;
}

async function openSentList() {
  const { educator, educatorClient, guardian } = await createEnrolledChild(server);
  await createEmail(educatorClient, { recipientIds: [guardian.id], subject: SUBJECT });
  await launchSignedInApp(server, educator);
  await openMenuEntry("Emails");
}

it.each([
  ["Families · Papillons", ["Sophie Tremblay"]],
  ["Everyone", ["Alex Morin", "Camille Roy", "Sophie Tremblay"]],
])("sends an email to the selection %s", async (chipLabel, expectedNames) => {
  const users = await openComposeForm();

  await pressElement("checkbox", chipLabel);
  await submitEmail();

  expect(await listNamesOfEmailedUsers(users)).toEqual(expectedNames);
});

it("sends an email to one guardian found by the child's name", async () => {
  const users = await openComposeForm();

  await pressButton("Choose people");
  await fillField("Search", "noah");
  await pressElement("checkbox", /Parent/);
  await pressButton("Done");
  await submitEmail();

  expect(await listNamesOfEmailedUsers(users)).toEqual(["Alex Morin"]);
});

it("requires a recipient", async () => {
  await openComposeForm();

  await submitEmail();

  expect(await screen.findByText("Choose at least one.")).toBeOnTheScreen();
});

it("updates the delivery status without a refresh", async () => {
  await openSentList();
  await screen.findByText("Sending");

  await server.runPendingJobs();

  expect(await screen.findByText("Sent")).toBeOnTheScreen();
});

it("deletes an email from the sent list", async () => {
  await openSentList();

  await pressButton(new RegExp(SUBJECT));
  await pressButton("Delete from the list");
  await pressButton("Delete");

  expect(await screen.findByText("No emails sent yet")).toBeOnTheScreen();
});

it("sends an email with a PDF", async () => {
  await openComposeForm();
  await pressElement("checkbox", "Everyone");
  await pressButton("Attach a file");
  await pressButton("Choose a PDF");
  await pressButton("Attach");
  await waitUntilAbsent("Attach");

  await submitEmail();

  await pressButton(new RegExp(SUBJECT));
  expect(await screen.findByRole("button", { name: "document.pdf" })).toBeOnTheScreen();
});
