import type { EmailDeliveryStatus } from "@nidelle/contracts";
import { z } from "zod";
import { readFileBytes } from "../../adapters/fileStorage";
import { RecipientRejectedError, type EmailAttachment } from "../../adapters/mailer";
import { renderEmail } from "../../emails/renderEmail";
import { STAFF_EMAIL_SIGNATURES } from "../../locales/emails/staffEmails";
import * as emailAttachmentRepository from "../../repositories/emails/emailAttachmentRepository";
import * as emailRecipientRepository from "../../repositories/emails/emailRecipientRepository";
import * as emailRepository from "../../repositories/emails/emailRepository";
import type { PendingDelivery } from "../../repositories/emails/emailRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { enqueueJobs } from "../../repositories/operations/jobRepository";
import { publishUserResourceChange } from "../operations/realtimeService";
import { buildServiceContext, type JobAttempt, type ServiceContext, type SystemContext } from "../serviceContext";

export const DELIVER_EMAIL_JOB = "deliverEmail";

const payloadSchema = z.object({ deliveryId: z.uuid() });

export function enqueueDeliveries({ db, facility }: ServiceContext, deliveries: { id: string }[]): Promise<void> {
  const payloads = deliveries.map(({ id }) => ({ deliveryId: id }));
  return enqueueJobs(db, DELIVER_EMAIL_JOB, payloads, { facilityId: facility.id });
}

async function recordAttempt(context: ServiceContext, deliveryId: string, status: EmailDeliveryStatus): Promise<void> {
  await emailRepository.updateDeliveryStatus(context.db, deliveryId, status);
  await publishUserResourceChange(context, context.actor.id, "emails");
}

/** Omits a photo whose consent was withdrawn while the delivery was pending. */
async function readAttachments(
  { db, fileStorage, today }: ServiceContext,
  deliveryId: string,
): Promise<EmailAttachment[]> {
  const attachments = await emailAttachmentRepository.listDeliverableAttachments(db, deliveryId, today);
  return Promise.all(
    attachments.map(async ({ fileName, contentType, storageKey }) => ({
      filename: fileName,
      contentType,
      content: await readFileBytes(fileStorage, storageKey),
    })),
  );
}

/** Resolves to "failed" when a retry cannot succeed, and rejects on a transient error. */
async function attemptDelivery(context: ServiceContext, delivery: PendingDelivery): Promise<"sent" | "failed"> {
  const { db, mailer, actor: sender, facility } = context;
  // The recipient can leave the sender's scope while the delivery is pending.
  const [recipient] = await emailRecipientRepository.listRecipientAddresses(db, context, [delivery.recipientId]);
  if (!recipient) {
    return "failed";
  }

  const signature = STAFF_EMAIL_SIGNATURES[recipient.language]({
    senderName: sender.name,
    facilityName: facility.name,
  });
  const content = renderEmail({
    language: recipient.language,
    facilityName: facility.name,
    subject: delivery.subject,
    blocks: [{ paragraph: delivery.body }, { note: `-- \n${signature}` }],
  });
  const attachments = await readAttachments(context, delivery.id);
  try {
    await mailer.sendEmail({ ...content, to: recipient.email, replyTo: sender.email, attachments });
    return "sent";
  } catch (error) {
    if (error instanceof RecipientRejectedError) {
      return "failed";
    }
    throw error;
  }
}

/** Runs in a job, with the sender as the actor. */
export async function deliverEmail(
  systemContext: SystemContext,
  payload: unknown,
  { isLastAttempt }: JobAttempt,
): Promise<void> {
  const { db } = systemContext;
  const delivery = await emailRepository.findPendingDelivery(db, payloadSchema.parse(payload).deliveryId);
  if (!delivery) {
    return;
  }
  const context = buildServiceContext(systemContext, {
    user: await userRepository.getUser(db, delivery.senderId),
    facility: await facilityRepository.getFacility(db, delivery.facilityId),
  });

  let status: EmailDeliveryStatus;
  try {
    status = await attemptDelivery(context, delivery);
  } catch (error) {
    await recordAttempt(context, delivery.id, isLastAttempt ? "failed" : "retrying");
    throw error;
  }
  await recordAttempt(context, delivery.id, status);
}
