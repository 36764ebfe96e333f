import { createEmail } from "@nidelle/dev/testing/emailFixtures";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createEnrolledChild, createFacility, createUserClient } from "@nidelle/dev/testing/fixtures";
import { pino } from "pino";
import { afterAll, beforeEach, describe, expect, it } from "vitest";
import { createSmtpMailer } from "../../src/adapters/smtpMailer";
import { setUpTestServer } from "../support/server";
import { startSmtpServer } from "../support/smtpServer";
import { waitUntil } from "../support/waitUntil";

const MAX_ATTEMPT_COUNT = 200;

const smtpServer = await startSmtpServer();
const server = await setUpTestServer({
  mailer: createSmtpMailer(smtpServer.url, "Nidelle <nidelle@example.test>"),
  logger: pino({ level: "silent" }),
});
afterAll(() => smtpServer.stopServer());

beforeEach(async () => {
  await server.queryRows("SELECT graphile_worker.complete_jobs(ARRAY(SELECT id FROM graphile_worker.jobs))");
  smtpServer.state.isAvailable = true;
  smtpServer.receivedEmails.length = 0;
});

/** Runs each queued job once, without waiting for its backoff. */
async function runDeliveryAttempt() {
  await server.queryRows(
    "SELECT graphile_worker.reschedule_jobs(ARRAY(SELECT id FROM graphile_worker.jobs), run_at := now())",
  );
  await server.runPendingJobs();
  // graphile-worker unlocks a failed job after runOnce resolves, and reschedule_jobs skips a locked job.
  await waitUntil(
    async () => (await server.queryRows("SELECT FROM graphile_worker.jobs WHERE locked_at IS NOT NULL")).length === 0,
  );
}

async function getStatus(client, email) {
  return (await client.get(`/emails/${email.id}`)).body.status;
}

async function createEmailDuringOutage() {
  const fixture = await createEnrolledChild(server);
  smtpServer.state.isAvailable = false;
  const email = await createEmail(fixture.educatorClient, { recipientIds: [fixture.guardian.id] });
  await runDeliveryAttempt();
  return { ...fixture, email };
}

async function createFailedEmail() {
  const fixture = await createEmailDuringOutage();
  await server.queryRows(
    "SELECT graphile_worker.reschedule_jobs(ARRAY(SELECT id FROM graphile_worker.jobs), attempts := $1)",
    [MAX_ATTEMPT_COUNT - 1],
  );
  await runDeliveryAttempt();
  return fixture;
}

async function endOutage() {
  smtpServer.state.isAvailable = true;
  await runDeliveryAttempt();
}

describe("delivery over SMTP", () => {
  it("sends one email to each recipient", async () => {
    const { educatorClient, guardian, manager } = await createEnrolledChild(server);

    await createEmail(educatorClient, { recipientIds: [guardian.id, manager.id] });
    await runDeliveryAttempt();

    const addresses = smtpServer.receivedEmails.map((email) => email.to.text);
    expect(addresses.sort()).toEqual([guardian.email, manager.email].sort());
  });

  it("directs replies to the sender", async () => {
    const { educatorClient, educator, guardian } = await createEnrolledChild(server);

    await createEmail(educatorClient, { recipientIds: [guardian.id] });
    await runDeliveryAttempt();

    expect(smtpServer.receivedEmails).toMatchObject([{ replyTo: { text: educator.email } }]);
  });

  it("delivers accents and markup as plain text", async () => {
    const { educatorClient, guardian } = await createEnrolledChild(server);
    const body = "<b>Œufs de Pâques</b>\n.\nÀ demain 🐣";

    await createEmail(educatorClient, { recipientIds: [guardian.id], subject: "Fête d’été", body });
    await runDeliveryAttempt();

    expect(smtpServer.receivedEmails).toMatchObject([
      {
        subject: "Fête d’été",
        text: expect.stringContaining(body),
        html: expect.stringContaining("&lt;b&gt;Œufs de Pâques&lt;/b&gt;"),
      },
    ]);
  });

  it("replaces a line break in the subject with a space instead of starting a header", async () => {
    const { educatorClient, guardian } = await createEnrolledChild(server);

    await createEmail(educatorClient, { recipientIds: [guardian.id], subject: "Outing\r\nCc: other@example.test" });
    await runDeliveryAttempt();

    const [email] = smtpServer.receivedEmails;
    expect(email.subject).toBe("Outing Cc: other@example.test");
    expect(email.cc).toBeUndefined();
  });

  it("sends one email to two profiles that share an address", async () => {
    const { managerClient, guardian } = await createEnrolledChild(server);
    const { session } = await createUserClient(server, managerClient, { role: "educator", email: guardian.email });

    await createEmail(managerClient, { recipientIds: [guardian.id, session.user.id] });
    await runDeliveryAttempt();

    expect(smtpServer.receivedEmails).toHaveLength(1);
  });

  it("lists a delivered email as sent", async () => {
    const { educatorClient, guardian } = await createEnrolledChild(server);

    await createEmail(educatorClient, { recipientIds: [guardian.id] });
    await runDeliveryAttempt();

    expect((await educatorClient.get("/emails")).body.items).toMatchObject([
      { subject: "Friday outing", recipientCount: 1, firstRecipientName: "Sophie Tremblay", status: "sent" },
    ]);
  });

  it.each([
    [550, "failed"],
    [450, "retrying"],
  ])("reports only the recipient rejected with %i as %s", async (responseCode, expectedStatus) => {
    const { educatorClient, guardian, manager } = await createEnrolledChild(server);
    smtpServer.rejectionCodesByAddress.set(guardian.email, responseCode);

    const email = await createEmail(educatorClient, { recipientIds: [guardian.id, manager.id] });
    await runDeliveryAttempt();

    expect((await educatorClient.get(`/emails/${email.id}`)).body.deliveries).toMatchObject([
      { recipientId: guardian.id, status: expectedStatus },
      { recipientId: manager.id, status: "sent" },
    ]);
  });
});

describe("an invitation", () => {
  async function sendInvitation() {
    const { managerClient } = await createFacility(server);
    const email = generateEmail();
    await managerClient.post("/users").send({ name: "Chloé Lebœuf", email, role: "educator" });
    await runDeliveryAttempt();
    return email;
  }

  it("is delivered over SMTP", async () => {
    const email = await sendInvitation();

    expect(smtpServer.receivedEmails).toMatchObject([
      { to: { text: email }, text: expect.stringContaining("Hello Chloé Lebœuf") },
    ]);
  });

  it("is retried after an SMTP outage", async () => {
    smtpServer.state.isAvailable = false;
    await sendInvitation();
    expect(smtpServer.receivedEmails).toEqual([]);

    await endOutage();

    expect(smtpServer.receivedEmails).toHaveLength(1);
  });
});

describe("SMTP outage", () => {
  it("reports the email as retrying", async () => {
    const { educatorClient, email } = await createEmailDuringOutage();

    expect(await getStatus(educatorClient, email)).toBe("retrying");
  });

  it("delivers the email once after the outage", async () => {
    const { educatorClient, email } = await createEmailDuringOutage();

    await endOutage();
    await runDeliveryAttempt();

    expect(smtpServer.receivedEmails).toHaveLength(1);
    expect(await getStatus(educatorClient, email)).toBe("sent");
  });

  it("reports the email as failed after 200 attempts", async () => {
    const { educatorClient, email } = await createFailedEmail();

    await endOutage();

    expect(smtpServer.receivedEmails).toHaveLength(0);
    expect(await getStatus(educatorClient, email)).toBe("failed");
  });

  it("delivers a failed email once when the sender retries it", async () => {
    const { educatorClient, email } = await createFailedEmail();

    await educatorClient.post(`/emails/${email.id}/retry`);
    await endOutage();

    expect(smtpServer.receivedEmails).toHaveLength(1);
    expect(await getStatus(educatorClient, email)).toBe("sent");
  });

  it("cancels the pending deliveries of a deleted email", async () => {
    const { educatorClient, email } = await createEmailDuringOutage();

    await educatorClient.delete(`/emails/${email.id}`);
    await endOutage();

    expect(smtpServer.receivedEmails).toEqual([]);
  });

  it("does not deliver to a guardian who was removed in the meantime", async () => {
    const { managerClient, guardianship } = await createEmailDuringOutage();

    await managerClient.delete(`/guardianships/${guardianship.id}`);
    await endOutage();

    expect(smtpServer.receivedEmails).toEqual([]);
  });
});
