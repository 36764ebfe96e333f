import { createSentDocument } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createAnonymousClient, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createDose, createTreatment } from "@nidelle/dev/testing/medicationFixtures";
import { createFamilyConversation, sendMessage } from "@nidelle/dev/testing/messageFixtures";
import { pino } from "pino";
import { afterAll, describe, expect, it } from "vitest";
import { createSmtpMailer } from "../../src/adapters/smtpMailer";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { startSmtpServer } from "../support/smtpServer";
import { waitUntil } from "../support/waitUntil";

const smtpServer = await startSmtpServer();
const server = await setUpTestServer({
  mailer: createSmtpMailer(smtpServer.url, "Nidelle <nidelle@example.test>"),
  logger: pino({ level: "silent" }),
});
afterAll(() => smtpServer.stopServer());

async function runEmailJobs(time, date) {
  await server.setCurrentTime(buildTestInstant(time, date));
  await server.runScheduledJob("enqueueUnreadEmails");
  await server.runPendingJobs();
}

function listUnreadEmails({ guardian }) {
  return smtpServer.listEmails(guardian.email).filter(({ subject }) => subject.startsWith("New in Nidelle"));
}

async function sendEducatorMessage({ educatorClient, conversationId }, time) {
  await server.setCurrentTime(buildTestInstant(time));
  await sendMessage(server, educatorClient, { conversationId });
}

async function createUnreadMessage(time = "10:00") {
  const fixture = await createFamilyConversation(server);
  await sendEducatorMessage(fixture, time);
  return fixture;
}

describe("timing", () => {
  it.each([
    ["10:09", 0],
    ["10:10", 1],
  ])("has sent by %s %i email for a message of 10:00", async (time, expectedCount) => {
    const fixture = await createUnreadMessage();

    await runEmailJobs(time);

    expect(listUnreadEmails(fixture)).toHaveLength(expectedCount);
  });

  it("is not postponed by a later message", async () => {
    const fixture = await createUnreadMessage();
    await sendEducatorMessage(fixture, "10:08");

    await runEmailJobs("10:10");

    expect(listUnreadEmails(fixture)).toHaveLength(1);
  });

  it("emails a message once", async () => {
    const fixture = await createUnreadMessage();
    await runEmailJobs("10:10");

    await runEmailJobs("12:00");

    expect(listUnreadEmails(fixture)).toHaveLength(1);
  });

  it.each([
    ["10:39", 1],
    ["10:40", 2],
  ])("after an email at 10:10, has sent by %s %i in all", async (time, expectedCount) => {
    const fixture = await createUnreadMessage();
    await runEmailJobs("10:10");
    await sendEducatorMessage(fixture, "10:15");

    await runEmailJobs(time);

    expect(listUnreadEmails(fixture)).toHaveLength(expectedCount);
  });

  it.each([
    ["21:00", "2027-03-10", 0],
    ["06:59", "2027-03-11", 0],
    ["07:00", "2027-03-11", 1],
  ])("has sent by %s on %s %i email for a message of 20:50", async (time, date, expectedCount) => {
    const fixture = await createUnreadMessage("20:50");

    await runEmailJobs(time, date);

    expect(listUnreadEmails(fixture)).toHaveLength(expectedCount);
  });

  it("sends one email after an SMTP outage of an hour", async () => {
    const fixture = await createUnreadMessage();
    smtpServer.state.isAvailable = false;
    await runEmailJobs("10:10");
    await runEmailJobs("11:10");
    smtpServer.state.isAvailable = true;

    await waitUntil(async () => {
      await server.queryRows(
        "SELECT graphile_worker.reschedule_jobs(ARRAY(SELECT id FROM graphile_worker.jobs), run_at := now())",
      );
      await server.runPendingJobs();
      return (await server.queryRows("SELECT FROM graphile_worker.jobs")).length === 0;
    });

    expect(listUnreadEmails(fixture)).toHaveLength(1);
  });
});

describe("content", () => {
  it("batches a message and a signature request", async () => {
    const fixture = await createUnreadMessage();
    await createSentDocument(fixture, [fixture.guardianClient]);

    await runEmailJobs("10:10");

    expect(listUnreadEmails(fixture)).toMatchObject([
      { text: expect.stringContaining("- 1 unread conversation\n- 1 document to sign\n\nOpen in the app: http") },
    ]);
  });

  it("discloses nothing about a dose", async () => {
    const fixture = await createTreatment(server);
    await createDose(fixture.educatorClient, fixture.medication);

    await runEmailJobs("10:10");

    const [{ text, html }] = listUnreadEmails(fixture);
    expect(text).toContain("1 update to read");
    expect(text + html).not.toMatch(new RegExp(`${fixture.medication.name}|dose|Léa`, "i"));
  });

  it.each([
    ["has read it", ({ guardianClient }) => guardianClient.post("/notifications/read-all").expect(204)],
    [
      "turned the topic off",
      ({ guardianClient }) => guardianClient.patch("/email-preferences").send({ messages: false }).expect(200),
    ],
    [
      "lost access to the child",
      ({ guardian }) => server.queryRows("DELETE FROM guardianships WHERE user_id = $1", [guardian.id]),
    ],
  ])("does not email a message to a guardian who %s", async (_description, changeState) => {
    const fixture = await createUnreadMessage();
    await changeState(fixture);

    await runEmailJobs("10:10");

    expect(listUnreadEmails(fixture)).toEqual([]);
  });
});

describe("unsubscription", () => {
  async function receiveUnreadEmail() {
    const fixture = await createUnreadMessage();
    await runEmailJobs("10:10");
    const [email] = listUnreadEmails(fixture);
    const { pathname, search } = new URL(email.headers.get("list").unsubscribe.url);
    return { ...fixture, email, unsubscribePath: pathname + search };
  }

  it("is declared as one-click", async () => {
    const { email } = await receiveUnreadEmail();

    expect(email.headerLines.map(({ line }) => line)).toContain("List-Unsubscribe-Post: List-Unsubscribe=One-Click");
  });

  it("turns the list's topics off on a POST with no session", async () => {
    const { guardianClient, unsubscribePath } = await receiveUnreadEmail();

    await createAnonymousClient(server).post(unsubscribePath).field("List-Unsubscribe", "One-Click").expect(200);

    expect((await guardianClient.get("/email-preferences")).body).toMatchObject({
      messages: false,
      doses: false,
      signatures: false,
      announcements: true,
    });
  });

  it("changes nothing on a GET", async () => {
    const { guardianClient, unsubscribePath } = await receiveUnreadEmail();

    await createAnonymousClient(server)
      .get(unsubscribePath)
      .expect(200, /<form method="post"/);

    expect((await guardianClient.get("/email-preferences")).body.messages).toBe(true);
  });

  it("refuses a user id as the token", async () => {
    const { guardian } = await createEnrolledChild(server);

    const response = await createAnonymousClient(server)
      .post("/unsubscribe")
      .query({ token: guardian.id, list: "unread" });

    expectError(response, 404, "NOT_FOUND");
  });
});
