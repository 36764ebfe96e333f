import { once } from "node:events";
import { simpleParser } from "mailparser";
import { SMTPServer } from "smtp-server";

function buildReply(responseCode, text) {
  return Object.assign(new Error(text), { responseCode });
}

/**
 * Starts a real SMTP server on loopback, which offers AUTH but not STARTTLS.
 * It refuses each address in `rejectionCodesByAddress` with that code, in a response that quotes the address.
 */
export async function startSmtpServer() {
  const receivedEmails = [];
  const receivedPasswords = [];
  const rejectionCodesByAddress = new Map();
  const state = {
    /** While false, connections are refused with 421. */
    isAvailable: true,
    /** While true, connections are accepted and get no greeting. */
    isSilent: false,
    /** A `{ responseCode, text }` reply to every RCPT TO. */
    recipientReply: null,
    /** Awaited before each email is accepted. */
    beforeAccept: async () => {},
    connectionCount: 0,
  };
  const smtpServer = new SMTPServer({
    disabledCommands: ["STARTTLS"],
    authOptional: true,
    allowInsecureAuth: true,
    disableReverseLookup: true,
    closeTimeout: 1,
    onConnect(_session, callback) {
      state.connectionCount += 1;
      if (!state.isSilent) {
        callback(state.isAvailable ? null : buildReply(421, "Service not available"));
      }
    },
    onAuth({ username, password }, _session, callback) {
      receivedPasswords.push(password);
      callback(null, { user: username });
    },
    onRcptTo({ address }, _session, callback) {
      const { responseCode, text } = state.recipientReply ?? {
        responseCode: rejectionCodesByAddress.get(address),
        text: `<${address}>: recipient rejected`,
      };
      callback(responseCode ? buildReply(responseCode, text) : null);
    },
    async onData(stream, _session, callback) {
      // The parser rejects when the connection closes before the end of the email.
      const email = await simpleParser(stream).catch(() => null);
      if (!email) {
        return;
      }
      await state.beforeAccept(email);
      receivedEmails.push(email);
      callback();
    },
  });
  const listener = smtpServer.listen(0, "127.0.0.1");
  await once(listener, "listening");
  // A client that is killed resets its connection.
  smtpServer.on("error", () => {});

  return {
    url: `smtp://127.0.0.1:${listener.address().port}`,
    receivedEmails,
    receivedPasswords,
    rejectionCodesByAddress,
    state,
    listEmails: (address) => receivedEmails.filter(({ to }) => to.text === address),
    stopServer: () => new Promise((resolve) => smtpServer.close(resolve)),
  };
}
