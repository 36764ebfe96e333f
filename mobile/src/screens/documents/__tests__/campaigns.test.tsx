import { createCampaign, getCampaign } from "@nidelle/dev/testing/campaignFixtures";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createTwoFamilies } from "@nidelle/dev/testing/mediaFixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { fillField, openMenuEntry, pressButton } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";
import { signPreviewedDocument } from "../../../../jest/signatures";

const server = setUpTestServer();

async function openCampaign({ manager }, buttonName) {
  await launchSignedInApp(server, manager);
  await openMenuEntry("Sent to families");
  await pressButton(buttonName);
}

it("sends a new policy to every family", async () => {
  await openCampaign(await createTwoFamilies(server), "Send something");

  await pressButton("Policy or document");
  await pressButton("Choose a PDF");
  await screen.findByRole("button", { name: "Clear: File" });
  await pressButton("Send to the families");

  expect(await screen.findByText("Send 2 reminders")).toBeOnTheScreen();
});

it("lets a guardian sign a policy from Home", async () => {
  const fixture = await createEnrolledChild(server);
  const { id, title } = await createCampaign(fixture);
  await launchSignedInApp(server, fixture.guardian);

  await pressButton(title);
  await signPreviewedDocument();

  expect((await getCampaign(fixture.managerClient, id)).signedCount).toBe(1);
});

it("changes an outing for every family", async () => {
  const fixture = await createTwoFamilies(server);
  const terms = { kind: "outing", destination: "Biodôme", date: "2027-03-19", transport: "bus" };
  await createCampaign(fixture, { kind: "authorization", terms });
  await openCampaign(fixture, "Biodôme");

  await pressButton("Edit");
  await fillField("Destination", "Planétarium");
  await pressButton("Save");

  expect(await screen.findByText("Planétarium")).toBeOnTheScreen();
});

it("records a paper signature from two photos", async () => {
  const fixture = await createEnrolledChild(server);
  await openCampaign(fixture, (await createCampaign(fixture)).title);

  await pressButton("Sophie Tremblay");
  await pressButton("Take a photo");
  await screen.findByText("Another page?");
  await pressButton("Take a photo");
  await screen.findByText("2 pages");
  await pressButton("Save");

  expect(await screen.findByText("Signatures: 1 of 1")).toBeOnTheScreen();
});
