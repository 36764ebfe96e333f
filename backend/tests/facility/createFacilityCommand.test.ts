import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { afterAll, expect, it } from "vitest";
import { runCommand } from "../support/commands";
import { setUpTestServer } from "../support/server";
import { startSmtpServer } from "../support/smtpServer";

const server = await setUpTestServer();
const smtpServer = await startSmtpServer();
afterAll(() => smtpServer.stopServer());

function runCreateCommand(managerEmail) {
  const args = [
    "--name=Les Lucioles",
    "--type=centre",
    "--timezone=America/Toronto",
    "--manager-name=Alex Morin",
    `--manager-email=${managerEmail}`,
  ];
  return runCommand(server, { name: "createFacility", args, smtpUrl: smtpServer.url });
}

it("sends the manager's invitation while no worker is running", async () => {
  const email = generateEmail();

  await runCreateCommand(email);

  expect(smtpServer.listEmails(email)).toHaveLength(1);
});

it("leaves the other jobs to the instances", async () => {
  await server.queryRows("SELECT enqueue_jobs('deleteExpiredArchives', NULL, ARRAY['{}'::json])");

  await runCreateCommand(generateEmail());

  const jobs = await server.queryRows("SELECT task_identifier FROM graphile_worker.jobs");
  expect(jobs).toEqual([{ task_identifier: "deleteExpiredArchives" }]);
});
