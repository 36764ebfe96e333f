import { afterAll, beforeEach, describe, expect, it } from "vitest";
import { addDefaultOptions, createSmtpMailer } from "../../src/adapters/smtpMailer";
import { startSmtpServer } from "../support/smtpServer";

const smtpServer = await startSmtpServer();
afterAll(() => smtpServer.stopServer());
beforeEach(() => {
  smtpServer.state.recipientReply = null;
  smtpServer.receivedPasswords.length = 0;
});

function sendEmail(smtpUrl) {
  const mailer = createSmtpMailer(smtpUrl, "nidelle@example.test");
  return mailer.sendEmail({ to: "sophie@example.test", subject: "Outing", text: "On Friday" });
}

describe("TLS", () => {
  const urlWithCredentials = smtpServer.url.replace("//", "//nidelle:secret@");

  it.each([
    ["smtp://nidelle:secret@mail.example.test", "true"],
    ["smtp://nidelle:secret@127.0.0.1.example.test", "true"],
    ["smtp://nidelle:secret@localhost", "false"],
    ["smtp://nidelle:secret@[::1]:2525", "false"],
    ["smtp://mail.example.test", "false"],
  ])("gives %s requireTLS=%s", (smtpUrl, expectedValue) => {
    expect(new URL(addDefaultOptions(smtpUrl)).searchParams.get("requireTLS")).toBe(expectedValue);
  });

  it("withholds the password without STARTTLS, under the options of a remote host", async () => {
    const { search } = new URL(addDefaultOptions("smtp://nidelle:secret@mail.example.test"));

    await expect(sendEmail(urlWithCredentials + search)).rejects.toMatchObject({ cause: { code: "ETLS" } });

    expect(smtpServer.receivedPasswords).toEqual([]);
  });

  it("authenticates without TLS on loopback", async () => {
    await sendEmail(urlWithCredentials);

    expect(smtpServer.receivedPasswords).toEqual(["secret"]);
  });
});

it.each([
  [554, "5.7.1 <sophie@example.test>: Relay access denied", "MailServerError"],
  [454, "4.7.1 <sophie@example.test>: Relay access denied", "MailServerError"],
  [550, "relay not permitted", "MailServerError"],
  [530, "5.7.0 Authentication required", "MailServerError"],
  [553, "5.1.8 Domain does not exist", "MailServerError"],
  [550, "5.1.0 <nidelle@example.test>: Sender address rejected", "MailServerError"],
  [550, "5.1.1 <sophie@example.test>: User unknown in relay recipient table", "RecipientRejectedError"],
  [550, "No mailbox for sender@example.test", "RecipientRejectedError"],
  [552, "5.2.2 Mailbox full", "RecipientRejectedError"],
  [452, "4.2.2 Mailbox full", "Error"],
])("reports the reply %i %s as %s", async (responseCode, text, expectedName) => {
  smtpServer.state.recipientReply = { responseCode, text };

  await expect(sendEmail(smtpServer.url)).rejects.toMatchObject({ name: expectedName });
});
