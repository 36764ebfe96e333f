import { createTransport } from "nodemailer";
import { z } from "zod";
import { MailServerError, RecipientRejectedError, type Mailer } from "./mailer";

/** Nodemailer's defaults, up to 10 minutes, would delay an urgent email long after the server has recovered. */
const DEFAULT_TIMEOUTS_MS = { connectionTimeout: 10_000, greetingTimeout: 10_000, socketTimeout: 20_000 };

const LOOPBACK_HOST_PATTERN = /^(localhost|127(\.\d+){3}|\[::1\])$/i;
const ENHANCED_STATUS_CODE_PATTERN = /(?<=^\d{3}[ -])[45]\.\d+\.\d+/;
/** RFC 3463: X.1.X is the address, except for the sender's X.1.7 and X.1.8, and X.2.X is the mailbox. */
const RECIPIENT_STATUS_CODE_PATTERN = /^\d\.(1\.(?![78]$)|2\.)/;
/** RFC 5321's replies about a mailbox or its syntax, for a server that sends no enhanced status code. */
const RECIPIENT_RESPONSE_CODES = [450, 452, 501, 550, 551, 552, 553];
/** Some servers refuse to relay with a recipient's code, as in "550 relay not permitted". */
const CONFIGURATION_FAULT_PATTERN = /\s(relay(ing)?|authentication|sender)(?![\w.+-]*@| recipient)\b/i;

const recipientReplySchema = z.object({
  command: z.literal("RCPT TO"),
  responseCode: z.number(),
  response: z.string(),
});

/** Nodemailer reads its options from the URL's query. A value that `smtpUrl` sets is retained. */
export function addDefaultOptions(smtpUrl: string): string {
  const url = new URL(smtpUrl);
  // Without requireTLS, Nodemailer sends the password in clear to a server that does not offer STARTTLS.
  const requireTLS = Boolean(url.username || url.password) && !LOOPBACK_HOST_PATTERN.test(url.hostname);
  for (const [name, value] of Object.entries({ ...DEFAULT_TIMEOUTS_MS, requireTLS })) {
    if (!url.searchParams.has(name)) {
      url.searchParams.set(name, String(value));
    }
  }
  return url.href;
}

/** Returns `error` itself when the server deferred one recipient, as it does for a full mailbox. */
function classifyError(error: unknown): unknown {
  const reply = recipientReplySchema.safeParse(error).data;
  if (!reply) {
    return new MailServerError(error);
  }

  const { response, responseCode } = reply;
  const enhancedStatusCode = ENHANCED_STATUS_CODE_PATTERN.exec(response)?.[0];
  const hasRecipientCode = enhancedStatusCode
    ? RECIPIENT_STATUS_CODE_PATTERN.test(enhancedStatusCode)
    : RECIPIENT_RESPONSE_CODES.includes(responseCode);
  if (!hasRecipientCode || CONFIGURATION_FAULT_PATTERN.test(response)) {
    return new MailServerError(error, enhancedStatusCode);
  }
  return responseCode >= 500
    ? new RecipientRejectedError(`RCPT TO failed with responseCode=${responseCode}`, { cause: error })
    : error;
}

function buildUnsubscribeHeaders(unsubscribeUrl: string): Record<string, string> {
  return { "List-Unsubscribe": `<${unsubscribeUrl}>`, "List-Unsubscribe-Post": "List-Unsubscribe=One-Click" };
}

export function createSmtpMailer(smtpUrl: string, from: string): Mailer {
  const transport = createTransport(addDefaultOptions(smtpUrl));
  return {
    async sendEmail({ unsubscribeUrl, ...email }) {
      const headers = unsubscribeUrl ? buildUnsubscribeHeaders(unsubscribeUrl) : {};
      try {
        await transport.sendMail({ ...email, from, headers });
      } catch (error) {
        throw classifyError(error);
      }
    },
    async verifyConnection() {
      await transport.verify();
    },
  };
}
