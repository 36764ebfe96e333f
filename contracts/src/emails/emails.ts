import { z } from "zod";
import { createTextSchema, instantSchema } from "../common";
import { ROLES } from "../facility/users";
import { attachmentIdsSchema, mediaSchema } from "../media/media";

const MAX_EMAIL_RECIPIENT_COUNT = 1000;
/** The total for one email. Many mail servers refuse a larger one. */
export const MAX_EMAIL_ATTACHMENT_MEGABYTES = 10;

/** A header is one line, so each run of line breaks or other white space becomes one space. */
export const emailSubjectSchema = createTextSchema(200)
  .min(1)
  .overwrite((subject) => subject.replace(/\s+/g, " "));

export const sendEmailSchema = z.strictObject({
  recipientIds: z.array(z.uuid().toLowerCase()).min(1).max(MAX_EMAIL_RECIPIENT_COUNT),
  subject: emailSubjectSchema,
  body: createTextSchema(10_000).min(1),
  attachmentIds: attachmentIdsSchema.optional(),
});
export type SendEmailInput = z.infer<typeof sendEmailSchema>;

/** A user that the caller may write to. The address is not disclosed. */
export const emailRecipientSchema = z.object({
  id: z.uuid(),
  name: z.string(),
  role: z.enum(ROLES),
  /** Today's assignments of a staff member, or the groups in scope whose audience includes a guardian. */
  groupIds: z.array(z.uuid()),
  childFirstNames: z.array(z.string()),
});
export type EmailRecipient = z.infer<typeof emailRecipientSchema>;

/** In order of precedence: an email has the first status that one of its deliveries has. */
export const EMAIL_DELIVERY_STATUSES = ["failed", "retrying", "queued", "sent"] as const;
export type EmailDeliveryStatus = (typeof EMAIL_DELIVERY_STATUSES)[number];

const emailDeliverySchema = z.object({
  id: z.uuid(),
  recipientId: z.uuid(),
  recipientName: z.string(),
  status: z.enum(EMAIL_DELIVERY_STATUSES),
});
export type EmailDelivery = z.infer<typeof emailDeliverySchema>;

export const sentEmailSummarySchema = z.object({
  id: z.uuid(),
  subject: z.string(),
  createdAt: instantSchema,
  recipientCount: z.int(),
  firstRecipientName: z.string(),
  status: z.enum(EMAIL_DELIVERY_STATUSES),
});
export type SentEmailSummary = z.infer<typeof sentEmailSummarySchema>;

export const sentEmailSchema = sentEmailSummarySchema.extend({
  body: z.string(),
  attachments: z.array(mediaSchema),
  deliveries: z.array(emailDeliverySchema),
});
export type SentEmail = z.infer<typeof sentEmailSchema>;
