import {
  BYTES_PER_MEGABYTE,
  MAX_EMAIL_ATTACHMENT_MEGABYTES,
  sumValues,
  type AuditActionOf,
  type EmailRecipient,
  type Page,
  type PageQuery,
  type SendEmailInput,
  type SentEmail,
  type SentEmailSummary,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import * as emailAttachmentRepository from "../../repositories/emails/emailAttachmentRepository";
import * as emailRecipientRepository from "../../repositories/emails/emailRecipientRepository";
import * as emailRepository from "../../repositories/emails/emailRepository";
import { attachTaggedUploads, deleteMedia } from "../media/mediaService";
import { recordAuditEvent } from "../privacy/auditService";
import { enqueueDeliveries } from "./emailDeliveryService";
import { publishUserResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

async function recordEmailChange(
  context: ServiceContext,
  action: AuditActionOf<"email">,
  emailId: string,
): Promise<void> {
  await recordAuditEvent(context, { action, recordId: emailId });
  await publishUserResourceChange(context, context.actor.id, "emails");
}

/** Checks `userIds` against the actor's scope. Returns one id for each address, since two profiles can share one. */
async function resolveRecipientIds(context: ServiceContext, userIds: string[]): Promise<string[]> {
  const recipients = await emailRecipientRepository.listRecipientAddresses(context.db, context, userIds);
  const availableIds = new Set(recipients.map((recipient) => recipient.id));
  const unavailableId = userIds.find((userId) => !availableIds.has(userId));
  if (unavailableId) {
    throw new DomainError(
      "EMAIL_RECIPIENT_UNAVAILABLE",
      `recipientIds contains id=${unavailableId}, which does not exist or is out of scope`,
    );
  }
  const idsByAddress = new Map(recipients.map(({ email, id }) => [email, id]));
  return [...idsByAddress.values()];
}

/** Call it after the deliveries are stored, because photo consent depends on the recipients. */
async function addAttachments(context: ServiceContext, emailId: string, mediaIds: string[]): Promise<void> {
  const attachments = await attachTaggedUploads(context, "email", mediaIds);
  const sizeBytes = sumValues(attachments, (attachment) => attachment.sizeBytes);
  if (sizeBytes > MAX_EMAIL_ATTACHMENT_MEGABYTES * BYTES_PER_MEGABYTE) {
    throw new DomainError(
      "EMAIL_ATTACHMENTS_TOO_LARGE",
      `attachmentIds total sizeBytes=${sizeBytes}, which exceeds ${MAX_EMAIL_ATTACHMENT_MEGABYTES} MB`,
      { maxMegabytes: MAX_EMAIL_ATTACHMENT_MEGABYTES },
    );
  }

  await emailAttachmentRepository.insertAttachments(context.db, emailId, mediaIds);
  const photo = await emailAttachmentRepository.findUndeliverableAttachment(context.db, emailId, context.today);
  if (photo) {
    throw new DomainError(
      "EMAIL_PHOTO_CONSENT_MISSING",
      `Media id=${photo.id} shows a child without photo consent, and recipientIds contains another family`,
      { fileName: photo.fileName },
    );
  }
}

export function listRecipients(context: ServiceContext, query: PageQuery): Promise<Page<EmailRecipient>> {
  return emailRecipientRepository.listRecipients(context.db, context, query);
}

export function listEmails(context: ServiceContext, query: PageQuery): Promise<Page<SentEmailSummary>> {
  return emailRepository.listEmails(context.db, context.actor.id, query);
}

export async function getEmail(context: ServiceContext, emailId: string): Promise<SentEmail> {
  const email = await emailRepository.findEmail(context.db, context.actor.id, emailId);
  assertFound(email, "Email", emailId);
  return {
    ...email,
    attachments: await emailAttachmentRepository.listAttachments(context.db, emailId),
    deliveries: await emailRepository.listDeliveries(context.db, emailId),
  };
}

export async function sendEmail(context: ServiceContext, input: SendEmailInput): Promise<SentEmail> {
  const { db, actor, clock } = context;
  const recipientIds = await resolveRecipientIds(context, input.recipientIds);
  const emailId = await emailRepository.insertEmail(db, actor, input, clock.getCurrentTime());
  const deliveries = await emailRepository.insertDeliveries(db, actor.facilityId, emailId, recipientIds);
  await addAttachments(context, emailId, input.attachmentIds ?? []);
  await enqueueDeliveries(context, deliveries);
  await recordEmailChange(context, "email.sent", emailId);
  return getEmail(context, emailId);
}

export async function retryFailedDeliveries(context: ServiceContext, emailId: string): Promise<SentEmail> {
  assertFound(await emailRepository.findEmail(context.db, context.actor.id, emailId), "Email", emailId);
  const deliveries = await emailRepository.resetFailedDeliveries(context.db, emailId);
  await enqueueDeliveries(context, deliveries);
  await recordEmailChange(context, "email.retried", emailId);
  return getEmail(context, emailId);
}

/** Also cancels the deliveries that are still pending. */
export async function deleteEmail(context: ServiceContext, emailId: string): Promise<void> {
  assertFound(await emailRepository.findEmail(context.db, context.actor.id, emailId), "Email", emailId);
  const attachments = await emailAttachmentRepository.listAttachments(context.db, emailId);
  const mediaIds = attachments.map(({ id }) => id);
  await deleteMedia(context, mediaIds);
  await emailRepository.deleteEmail(context.db, emailId);
  await recordEmailChange(context, "email.deleted", emailId);
}
