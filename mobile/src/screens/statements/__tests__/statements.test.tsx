import { createTrackedChild, generateSheet } from "@nidelle/dev/testing/reportFixtures";
import {
  createPayment,
  createSignedAgreement,
  issueStatements,
  listStatements,
} from "@nidelle/dev/testing/statementFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchManagerPage, launchSignedInApp } from "../../../../jest/device";
import { openFamilyPaperwork } from "../../../../jest/home";
import { fillField, pressButton, pressElement } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";
import { drawSignature } from "../../../../jest/signatures";

const server = setUpTestServer();

async function createBilledChild() {
  const fixture = await createTrackedChild(server);
  await createSignedAgreement(fixture);
  return fixture;
}

it("issues the ready statements", async () => {
  await launchManagerPage(server, await createBilledChild(), "Monthly statements");

  await pressButton("Issue the ready statement");
  await pressButton("Issue");

  expect(await screen.findByText("1 of 1")).toBeOnTheScreen();
});

it("offers no statement to issue for a child with no signed agreement", async () => {
  await launchManagerPage(server, await createTrackedChild(server), "Monthly statements");

  await screen.findByText("No signed agreement");

  expect(screen.queryByRole("button", { name: /^Issue/ })).not.toBeOnTheScreen();
});

it("adds a credit to a draft", async () => {
  const fixture = await createBilledChild();
  await launchManagerPage(server, fixture, "Monthly statements");
  await pressButton(/^Léa Tremblay/);
  await pressButton("Add a line");

  await fillField("Description", "Snow day");
  await fillField("Amount ($)", "40");
  await pressElement("radio", "Credit");
  await pressButton("Save");
  await screen.findByText("Snow day");

  expect(await listStatements(fixture.managerClient)).toMatchObject([{ amountCents: 76_000 }]);
});

it("saves the month's statements as an XLSX file", async () => {
  const { adapters } = await launchManagerPage(server, await createTrackedChild(server), "Monthly statements");

  await pressButton("Export the statements, Excel");

  await waitFor(() =>
    expect(adapters.spreadsheets.saveFile).toHaveBeenCalledWith(
      "statements-2027-02.xlsx",
      expect.stringContaining("spreadsheetml"),
      expect.anything(),
    ),
  );
});

it("records a payment of the balance", async () => {
  const fixture = await createBilledChild();
  await issueStatements(fixture);
  await launchManagerPage(server, fixture, "Balances");
  await pressButton(/^Léa Tremblay/);

  await pressButton("Record a payment");
  await pressButton("Save");

  expect(await screen.findByText("Nothing to pay")).toBeOnTheScreen();
});

it("signs the year's receipts", async () => {
  const fixture = await createTrackedChild(server);
  await createPayment(fixture);
  await launchManagerPage(server, fixture, "Yearly receipts");

  await pressButton("Sign and issue 1 receipt");
  await drawSignature();
  await pressButton("Confirm my signature");

  expect(await screen.findByRole("button", { name: "Get the PDF" })).toBeOnTheScreen();
});

it("warns before the signature that a receipt omits a typed payment", async () => {
  const fixture = await createTrackedChild(server, { type: "home" });
  const weeks = [{ weekStart: "2027-02-01", paidOn: "2027-02-05", amount: 193, balance: 0 }];
  await generateSheet(fixture, { payments: { guardianId: fixture.guardian.id, weeks } });
  await createPayment(fixture, { amountCents: 10_000 });
  await launchManagerPage(server, fixture, "Yearly receipts");
  await screen.findByText("Typed on attendance sheets, not counted: $193.00");

  await pressButton("Sign and issue 1 receipt");

  await screen.findByText("Total paid");
  expect(screen.getByText("$193.00 typed on attendance sheets is not counted")).toBeOnTheScreen();
});

it("gives the payer the PDF of a statement, from Documents", async () => {
  const fixture = await createBilledChild();
  await issueStatements(fixture);
  const [shareAction] = (await launchSignedInApp(server, fixture.guardian)).adapters.pdfActions;
  await openFamilyPaperwork("Statements and payments");

  await pressButton(/^February 2027/);
  await pressButton("Get the PDF");

  const expectedFile = expect.objectContaining({ fileName: "Statement - February 2027 - Léa Tremblay.pdf" });
  await waitFor(() => expect(shareAction.runAction).toHaveBeenCalledWith(expectedFile));
});
