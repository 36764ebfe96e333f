import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import {
  createAgreement,
  createCompleteApplication,
  createSentApplication,
  createCompletedRegistration,
  SAMPLE_AGREEMENT_TERMS,
} from "@nidelle/dev/testing/paperworkFixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { openFamilyPaperwork } from "../../../../jest/home";
import { fillField, openMenuEntry, pressButton, pressElement } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createEnrolledChild(server, { type: "private" });
});

async function openCreationForm(listName, actionName) {
  await launchSignedInApp(server, fixture.manager);
  await openMenuEntry(listName);
  await pressButton(actionName);
  await pressButton("Léa Tremblay");
  await pressButton("Sophie Tremblay");
}

async function openRecord(user, listName) {
  await launchSignedInApp(server, user);
  await (user.role === "guardian" ? openFamilyPaperwork(listName) : openMenuEntry(listName));
  await pressButton("Léa Tremblay");
}

describe("service agreements", () => {
  it("creates an agreement, and sends it to its guardian", async () => {
    await openCreationForm("Service agreements", "New agreement");
    await fillField("Fee ($)", "42,35");
    await pressButton("Save");

    await pressButton("Send for signature");
    await screen.findByRole("checkbox", { name: /Sophie Tremblay/, checked: true });
    await pressButton("Send");
    await screen.findByText("Signatures");

    const { items } = (await fixture.guardianClient.get("/agreements")).body;
    expect(items).toMatchObject([{ state: "awaiting_signature", terms: { feeCents: 4235, endDate: "2028-03-09" } }]);
  });

  it("creates an agreement from an uploaded PDF", async () => {
    await openCreationForm("Service agreements", "New agreement");
    await fillField("Fee ($)", "9");

    await pressElement("radio", "My own PDF");
    await pressButton("Choose a PDF");
    await screen.findByText(/\.pdf$/);
    await pressButton("Save");
    await screen.findByText("$9.00 per day");

    expect((await fixture.managerClient.get("/agreements")).body.items).toMatchObject([{ isUploaded: true }]);
  });

  it("renews an agreement with the same terms for the next year", async () => {
    await createAgreement(fixture);
    await openRecord(fixture.manager, "Service agreements");

    await pressButton("Renew");
    await pressButton("Save");
    await screen.findByText("September 1, 2027 to August 31, 2028");

    expect((await fixture.managerClient.get("/agreements")).body.items).toMatchObject([
      { terms: { ...SAMPLE_AGREEMENT_TERMS, startDate: "2027-09-01", endDate: "2028-08-31" } },
      { terms: SAMPLE_AGREEMENT_TERMS },
    ]);
  });
});

describe("reduced contribution", () => {
  it("creates an application with the address of the guardian's own registration form", async () => {
    await createCompletedRegistration(fixture);
    const otherHousehold = { ...fixture, guardianClient: await createSecondGuardian(server, fixture) };
    await createCompletedRegistration(otherHousehold, { parent: { address: "9, rue Rachel", phone: "514 555-0199" } });
    await openCreationForm("Reduced contribution", "New application");

    await pressButton("Save");

    expect(await screen.findByText("12, rue Laurier")).toBeOnTheScreen();
  });

  it("lets the guardian attach a birth certificate", async () => {
    await createSentApplication(fixture);
    await openRecord(fixture.guardian, "Reduced contribution");

    await pressButton("Child’s birth certificate");
    await pressButton("Take a photo");
    await pressButton("Attach");

    expect(await screen.findByText("Received")).toBeOnTheScreen();
  });

  it("asks for the missing rate during an approval", async () => {
    await createCompleteApplication(fixture);
    await openRecord(fixture.manager, "Reduced contribution");
    await pressButton("Record the decision");
    await pressElement("radio", "Approved");

    await pressButton("Enter the 2027 rate");
    await fillField("Contribution per day ($)", "10.05");
    await pressButton("Save");
    await pressButton("Save and notify the parent");

    expect(await screen.findByText("1 of 261")).toBeOnTheScreen();
    expect(screen.getByText("$10.05")).toBeOnTheScreen();
  });
});
