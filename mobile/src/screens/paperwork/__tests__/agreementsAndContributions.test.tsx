import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import {
  createAgreement,
  createCompleteApplication,
  createSentApplication,
  createCompletedRegistration,
  SAMPLE_AGREEMENT_TERMS,
} from "@nidelle/dev/testing/paperworkFixtures";
import { screen, userEvent, waitFor } from "@testing-library/react-native";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { openFamilyPaperwork } from "../../../../jest/home";
import { fillField, openMenuEntry, pressButton, pressElement, setSwitch } from "../../../../jest/interactions";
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
  const device = await launchSignedInApp(server, user);
  await (user.role === "guardian" ? openFamilyPaperwork(listName) : openMenuEntry(listName));
  await pressButton("Léa Tremblay");
  return device;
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

  it("saves the closure and late fee terms", async () => {
    await openCreationForm("Service agreements", "New agreement");
    await fillField("Fee ($)", "40");

    await setSwitch("Charge for closure days", true);
    await fillField("Late fee ($)", "5");
    await pressElement("radio", "per 15 min");
    await pressButton("Save");
    await screen.findByText("$40.00 per day");

    expect((await fixture.managerClient.get("/agreements")).body.items).toMatchObject([
      { terms: { chargesClosures: true, lateFeeCents: 500, lateFeeMinutes: 15 } },
    ]);
  });

  it("sets the rounding increment from the form of an hourly agreement", async () => {
    await openCreationForm("Service agreements", "New agreement");
    await fillField("Fee ($)", "6");
    await pressElement("radio", "per hour");

    await pressButton("Rounding: 30 min");
    await fillField("Increment (minutes)", "15");
    // The sheet's button precedes the form's.
    await userEvent.press(screen.getAllByRole("button", { name: "Save" })[0]);
    await screen.findByRole("button", { name: "Rounding: 15 min" });
    await pressButton("Save");
    await screen.findByText("$6.00 per hour");

    expect((await fixture.managerClient.get("/agreements")).body.items).toMatchObject([
      { terms: { incrementMinutes: 15 } },
    ]);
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

describe("an agreement's draft", () => {
  async function readDraft({ adapters: { storage } }) {
    const [storageKey] = await storage.listKeys("nidelle.draft.");
    return storage.getItem(storageKey);
  }

  async function createRenewalDraft() {
    await createAgreement(fixture, { terms: { ...SAMPLE_AGREEMENT_TERMS, feeCents: 4000 } });
    const device = await openRecord(fixture.manager, "Service agreements");
    await pressButton("Renew");
    await fillField("Fee ($)", "45");
    await fillField("Late fee ($)", "5");
    await fillField("Special conditions", "Closed in July");
    await waitFor(async () => expect(await readDraft(device)).toContain("Closed in July"));
    return device;
  }

  it("stores no amount on the device", async () => {
    const device = await createRenewalDraft();

    expect(await readDraft(device)).not.toMatch(/Cents":[1-9]/);
  });

  it("is restored with the fee of the saved agreement", async () => {
    await restartApp(await createRenewalDraft());

    await openMenuEntry("Service agreements");
    await pressButton("Léa Tremblay");
    await pressButton("Renew");
    await screen.findByDisplayValue("Closed in July");

    expect(screen.getByLabelText("Fee ($)")).toHaveDisplayValue("40.00");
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
