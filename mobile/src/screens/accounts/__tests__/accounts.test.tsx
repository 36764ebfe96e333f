import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import {
  createAnonymousClient,
  createEnrolledChild,
  createFacility,
  createUserClient,
  getEmailedLink,
} from "@nidelle/dev/testing/fixtures";
import { screen } from "@testing-library/react-native";
import { createDevice, launchApp, launchSignedInApp, restartApp, storeSession } from "../../../../jest/device";
import { findChildTile, waitForHome } from "../../../../jest/home";
import { fillField, openMenuEntry, openTab, pressButton, pressElement } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();
const europeServer = setUpTestServer({ region: "eu" });

function createTwoRegionDevice() {
  return createDevice(server, { eu: europeServer.url });
}

async function submitLogin(email, password = TEST_PASSWORD) {
  const device = createTwoRegionDevice();
  launchApp(device);
  await pressButton("North America");
  await fillField("Email", email);
  await fillField("Password", password);
  await pressButton("Sign in");
  return device;
}

function launchWithLink(link) {
  const device = createTwoRegionDevice();
  device.adapters.links.getInitialUrl.mockResolvedValue(link.href.replace(/^.*\/app\//, "nidelle://"));
  launchApp(device);
}

function serializeStorage(storage) {
  return JSON.stringify([...storage.values]);
}

describe("region", () => {
  it("signs out and clears the device's data on a switch", async () => {
    const { educator } = await createEnrolledChild(server);
    const { adapters } = await launchSignedInApp(server, educator, createTwoRegionDevice());
    await findChildTile("Léa Tremblay");

    await openMenuEntry("Settings");
    await pressButton("Change region");
    await pressButton("Switch and sign out");

    await screen.findByRole("button", { name: "Sign in" });
    expect(adapters.secureStorage.values.size).toBe(0);
    expect(serializeStorage(adapters.storage)).not.toMatch(/Tremblay|Camille/);
  });
});

describe("login", () => {
  it("retains the session after a restart", async () => {
    const { manager } = await createFacility(server);
    const device = await submitLogin(manager.email);
    await waitForHome();

    restartApp(device);

    expect(await waitForHome()).toBeOnTheScreen();
  });

  it("writes the token only to secure storage", async () => {
    const { manager } = await createFacility(server);
    const { adapters } = await submitLogin(manager.email);
    await waitForHome();

    const [token] = adapters.secureStorage.values.values();

    expect(token).toHaveLength(43);
    expect(serializeStorage(adapters.storage)).not.toContain(token);
  });

  it("reports a wrong password", async () => {
    await submitLogin(generateEmail(), "wrong-password");

    expect(await screen.findByRole("alert", { name: /Wrong email or password/ })).toBeOnTheScreen();
  });

  it("reports an incomplete email beside its field", async () => {
    await submitLogin("diane");

    expect(await screen.findByRole("alert", { name: /Enter a full address/ })).toBeOnTheScreen();
  });

  it("shows a retry message when the server is unreachable", async () => {
    await server.setReachable(false);

    await submitLogin(generateEmail());

    expect(await screen.findByRole("alert", { name: /Check your connection, then try again/ })).toBeOnTheScreen();
  });

  it("returns to Login on a 401", async () => {
    const { managerClient, educator } = await createEnrolledChild(server);
    const device = createDevice(server);
    await storeSession(server, educator, device);
    await managerClient.post(`/users/${educator.id}/deactivate`);

    launchApp(device);

    expect(await screen.findByRole("alert", { name: /Your session has ended/ })).toBeOnTheScreen();
  });
});

describe("emailed links", () => {
  it("accepts an invitation from a cold start, in the link's region", async () => {
    const { managerClient } = await createFacility(europeServer);
    const email = generateEmail();
    await managerClient.post("/users").send({ name: "Alex Morin", email, role: "educator" });
    launchWithLink(await getEmailedLink(europeServer, email));

    await fillField("New password", TEST_PASSWORD);
    await pressButton("Accept the invitation");

    expect(await waitForHome()).toBeOnTheScreen();
  });

  it("uses the regional terms of the link's region", async () => {
    const { managerClient } = await createFacility(europeServer);
    const email = generateEmail();
    await managerClient.post("/users").send({ name: "Alex Morin", email, role: "educator" });
    launchWithLink(await getEmailedLink(europeServer, email));

    await pressButton("Français");

    expect(await screen.findByText("E-mail")).toBeOnTheScreen();
  });

  it("explains an invitation link that is no longer valid", async () => {
    launchWithLink(new URL("https://example.test/app/accept-invite?code=unknown&region=na"));

    expect(await screen.findByText(/This invitation has expired.*ask a manager/)).toBeOnTheScreen();
  });

  it("opens the link in the phone app from a phone's browser", async () => {
    const appUrl = "nidelle://reset-password?code=abc&region=eu";
    const device = createTwoRegionDevice();
    device.adapters.links.phoneAppPrefix = "nidelle://";
    device.adapters.links.getInitialUrl.mockResolvedValue(appUrl);
    launchApp(device);

    await pressButton("Open in the app");

    expect(device.adapters.links.openUrl).toHaveBeenCalledWith(appUrl);
  });

  it("sends a reset link from the invitation of an existing account", async () => {
    const { manager, managerClient } = await createFacility(server);
    await managerClient.post("/users").send({ name: manager.name, email: manager.email, role: "guardian" });
    launchWithLink(await getEmailedLink(server, manager.email));

    await pressButton("Forgot your password?");

    await screen.findByRole("alert", { name: /is on its way/ });
    expect((await getEmailedLink(server, manager.email)).pathname).toBe("/app/reset-password");
  });

  it("signs in after a password reset", async () => {
    const { manager } = await createFacility(server);
    launchApp(createTwoRegionDevice());
    await pressButton("North America");
    await pressButton("Forgot your password?");
    await fillField("Email", manager.email);
    await pressButton("Send the link");
    await screen.findByRole("alert", { name: /the link is on its way/ });
    screen.unmount();

    launchWithLink(await getEmailedLink(server, manager.email));
    await fillField("New password", "a-new-long-password");
    await pressButton("Save");

    expect(await waitForHome()).toBeOnTheScreen();
  });
});

describe("settings", () => {
  it("changes the email address through the emailed link", async () => {
    const { manager, managerClient } = await createFacility(server);
    const newEmail = generateEmail();
    await launchSignedInApp(server, manager);
    await openMenuEntry("Settings");
    await pressButton("Change email");
    await fillField("New address", newEmail);
    await fillField("Current password", TEST_PASSWORD);
    await pressButton("Send the link");
    await screen.findByText(/Open the link sent to/);
    screen.unmount();

    launchWithLink(await getEmailedLink(server, newEmail));
    await fillField("Current password", TEST_PASSWORD);
    await pressButton("Confirm the address");

    await screen.findByRole("alert", { name: /You now use/ });
    expect((await managerClient.get("/me")).body.user.email).toBe(newEmail);
  });

  it("switches the language to French", async () => {
    const { manager } = await createFacility(server);
    await launchSignedInApp(server, manager);
    await openMenuEntry("Settings");

    await pressElement("radio", "Français");
    await openTab("Accueil");

    expect(await screen.findByRole("heading", { name: "Pour bien commencer" })).toBeOnTheScreen();
  });

  it("changes the password", async () => {
    const { manager } = await createFacility(server);
    await launchSignedInApp(server, manager);
    await openMenuEntry("Settings");

    await pressButton("Change password");
    await fillField("Current password", TEST_PASSWORD);
    await fillField("New password", "a-new-long-password");
    await pressButton("Save");

    await screen.findByText(/Password changed/);
    const credentials = { email: manager.email, password: "a-new-long-password" };
    expect((await createAnonymousClient(server).post("/auth/login").send(credentials)).status).toBe(200);
  });

  it("shows none of the previous profile's data after a profile switch", async () => {
    const { managerClient, educator } = await createEnrolledChild(server);
    await createUserClient(server, managerClient, { role: "guardian", email: educator.email });
    await launchSignedInApp(server, educator);
    await findChildTile("Léa Tremblay");

    await openMenuEntry("Settings");
    await pressButton("Parent");

    expect(await screen.findByText("No children here")).toBeOnTheScreen();
  });
});
