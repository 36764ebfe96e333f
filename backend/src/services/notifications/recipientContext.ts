import { getLocalTime, type NotificationLink } from "@nidelle/contracts";
import type { EmailBlock } from "../../emails/htmlLayout";
import { renderEmail } from "../../emails/renderEmail";
import { EMAIL_LAYOUT_TEXTS } from "../../locales/emails/emailLayoutTexts";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { buildAppLink } from "../../utils/buildAppLink";
import { createActivationLink } from "../accounts/accountCodeService";
import { buildServiceContext, type FacilityContext, type ServiceContext, type SystemContext } from "../serviceContext";

const QUIET_HOURS = { startTime: "21:00", endTime: "07:00" };

interface RecipientEmail {
  title: string;
  blocks: EmailBlock[];
  unsubscribeUrl?: string;
}

/** An email job runs with its recipient as the actor, so that the recipient's current access applies. */
export async function loadRecipientContext(context: SystemContext, userId: string): Promise<ServiceContext> {
  const user = await userRepository.getUser(context.db, userId);
  const facility = await facilityRepository.getFacility(context.db, user.facilityId);
  return buildServiceContext(context, { user, facility });
}

/** An imported address is unverified until a manager sends its invitation. */
export function canReceiveEmail({ actor }: ServiceContext): boolean {
  return actor.status === "active" || actor.status === "invited";
}

export function isInQuietHours({ clock, facility }: FacilityContext): boolean {
  const time = getLocalTime(clock.getCurrentTime(), facility.timezone);
  return time >= QUIET_HOURS.startTime || time < QUIET_HOURS.endTime;
}

/** Without `notificationId`, the link opens the inbox. For an invited user, it first activates the account. */
export async function createNotificationLink(context: ServiceContext, notificationId?: string): Promise<string> {
  const { settings, actor, facility } = context;
  const query: NotificationLink = {
    ...(notificationId && { id: notificationId }),
    userId: actor.id,
    region: facility.region,
  };
  return actor.status === "invited"
    ? createActivationLink(context, actor, query)
    : buildAppLink(settings.publicUrl, "/app/notification", query);
}

/** Emails the actor, with a greeting before `blocks`. */
export function sendRecipientEmail(
  { mailer, actor, facility }: ServiceContext,
  { title, blocks, unsubscribeUrl }: RecipientEmail,
): Promise<void> {
  const content = renderEmail({
    language: actor.language,
    facilityName: facility.name,
    subject: `${title} – ${facility.name}`,
    blocks: [{ paragraph: EMAIL_LAYOUT_TEXTS[actor.language].formatGreeting(actor.name) }, ...blocks],
    unsubscribeUrl,
  });
  return mailer.sendEmail({ to: actor.email, ...content });
}
