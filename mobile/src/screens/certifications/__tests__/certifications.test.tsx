import { createCertification } from "@nidelle/dev/testing/certificationFixtures";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { fillField, openMenuEntry, pressButton, pressElement } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

async function launchWithCertification(input) {
  const fixture = await createEnrolledChild(server);
  await createCertification(fixture, input);
  await launchSignedInApp(server, fixture.manager);
}

it("shows an expired certification in red", async () => {
  await launchWithCertification({ expiresOn: "2027-03-09" });

  await openMenuEntry("Certifications");

  expect(await screen.findByText("Expired on March 9, 2027")).toHaveStyle({ color: "#B91C1C" });
});

it("adds a certification with its certificate on the staff record", async () => {
  await launchSignedInApp(server, (await createEnrolledChild(server)).manager);
  await openMenuEntry("Team and families");
  await pressButton(/Camille Roy/);

  await pressButton("Add a certification");
  await pressElement("radio", "Background check");
  await fillField("Obtained on", "2027-01-15");
  await fillField("Valid until", "2030-01-15");
  await pressButton("Choose a PDF");
  await screen.findByLabelText("Clear: Certificate");
  await pressButton("Save");
  await pressButton(/Valid until January 15, 2030/);

  expect(await screen.findByText("View the certificate")).toBeOnTheScreen();
});

it("marks a certification as renewed", async () => {
  await launchWithCertification();
  await pressButton(/Certification to renew/);

  await pressButton("Record the renewal");
  await fillField("Obtained on", "2027-03-09");
  await fillField("Valid until", "2030-03-09");
  await pressButton("Save");

  expect(await screen.findByText("Renewed")).toBeOnTheScreen();
});

it("deletes a certification", async () => {
  await launchWithCertification();
  await openMenuEntry("Certifications");
  await pressButton(/First aid/);

  await pressButton("Delete the certification");
  await pressButton("Delete");

  expect(await screen.findByText("No certifications")).toBeOnTheScreen();
});

it("shows an educator only their own certifications", async () => {
  const fixture = await createEnrolledChild(server);
  await createCertification(fixture);
  await createCertification(fixture, { staffUserId: fixture.manager.id, name: "Food safety" });
  await launchSignedInApp(server, fixture.educator);

  await openMenuEntry("My certifications");

  await screen.findByText("First aid");
  expect(screen.queryByText("Food safety")).toBeNull();
});
