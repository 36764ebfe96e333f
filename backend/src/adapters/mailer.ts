export interface EmailAttachment {
  filename: string;
  contentType: string;
  content: Buffer;
}

export interface OutgoingEmail {
  to: string;
  subject: string;
  text: string;
  html: string;
  replyTo?: string;
  attachments?: EmailAttachment[];
  /** Receives the one-click POST of RFC 8058. */
  unsubscribeUrl?: string;
}

/** The mail server permanently refused the recipient's address. */
export class RecipientRejectedError extends Error {
  override name = "RecipientRejectedError";
}

/** The mail server is unreachable, or refuses emails for a reason other than their recipient. */
export class MailServerError extends Error {
  override name = "MailServerError";
  /** The RFC 3463 code of the reply, such as `5.7.1` for a refusal to relay. */
  readonly enhancedStatusCode: string | undefined;

  constructor(cause: unknown, enhancedStatusCode?: string) {
    super(String(cause), { cause });
    this.enhancedStatusCode = enhancedStatusCode;
  }
}

export interface Mailer {
  /** Rejects when the mail server does not accept `email`. Call it from a job, so that a failure is retried. */
  sendEmail(email: OutgoingEmail): Promise<void>;
  /** Connects and authenticates, and sends nothing. */
  verifyConnection(): Promise<void>;
}
