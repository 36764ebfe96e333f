import { enableTotp, postUserLogin } from "@nidelle/dev/testing/accountFixtures";
import { createFacility } from "@nidelle/dev/testing/fixtures";
import { expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { runCommand } from "../support/commands";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

function runResetCommand(email) {
  // The command only queues its email, so it never connects to this address.
  const smtpUrl = server.url.replace("http", "smtp");
  return runCommand(server, { name: "resetTotp", args: ["--email", email], smtpUrl });
}

it("lets a locked-out manager sign in with the password, and signs out the lost device", async () => {
  const { manager, managerClient } = await createFacility(server);
  await enableTotp(managerClient);

  await runResetCommand(manager.email);

  expect((await postUserLogin(server, manager)).status).toBe(200);
  expectError(await managerClient.get("/me"), 401, "UNAUTHENTICATED");
  expect((await server.listEmails(manager.email)).map(({ subject }) => subject)).toContain("Two-step sign-in is off");
});

it("fails for an address with no two-step sign-in", async () => {
  await expect(runResetCommand("nobody@example.test")).rejects.toThrow("No account with email=nobody@example.test");
});
