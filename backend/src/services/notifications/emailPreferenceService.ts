import {
  notificationEndpoints,
  UNREAD_EMAIL_TOPICS,
  type EmailPreferences,
  type EmailTopic,
  type MailingList,
  type UnsubscribeQuery,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { renderHtmlLayout } from "../../emails/htmlLayout";
import { EMAIL_LAYOUT_TEXTS } from "../../locales/emails/emailLayoutTexts";
import { UNSUBSCRIBE_TEXTS } from "../../locales/notifications/notificationEmails";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as emailPreferenceRepository from "../../repositories/notifications/emailPreferenceRepository";
import type { Subscriber } from "../../repositories/notifications/emailPreferenceRepository";
import { buildAppLink } from "../../utils/buildAppLink";
import { buildFacilityContext, type ServiceContext, type SystemContext } from "../serviceContext";
import { publishInboxChange } from "./notificationService";

const DEFAULT_PREFERENCES: EmailPreferences = {
  messages: true,
  doses: true,
  signatures: true,
  announcements: true,
  dailySummary: false,
};

const TOPICS_BY_LIST: Record<MailingList, readonly EmailTopic[]> = {
  unread: UNREAD_EMAIL_TOPICS,
  announcements: ["announcements"],
  dailySummary: ["dailySummary"],
};

interface Subscription {
  preferences: EmailPreferences;
  buildUnsubscribeUrl(list: MailingList): string;
}

export async function getSubscription({ db, actor, settings }: ServiceContext): Promise<Subscription> {
  const { unsubscribeToken, storedPreferences } = await emailPreferenceRepository.getEmailSettings(db, actor.id);
  return {
    preferences: { ...DEFAULT_PREFERENCES, ...storedPreferences },
    buildUnsubscribeUrl: (list) =>
      buildAppLink(settings.publicUrl, notificationEndpoints.unsubscribeUser.path, { token: unsubscribeToken, list }),
  };
}

export async function getPreferences(context: ServiceContext): Promise<EmailPreferences> {
  return (await getSubscription(context)).preferences;
}

export async function updatePreferences(
  context: ServiceContext,
  input: Partial<EmailPreferences>,
): Promise<EmailPreferences> {
  await emailPreferenceRepository.upsertPreferences(context.db, context.actor.id, input);
  await publishInboxChange(context, context.actor.id);
  return getPreferences(context);
}

async function getSubscriber({ db }: SystemContext, token: string): Promise<Subscriber> {
  const subscriber = await emailPreferenceRepository.findSubscriber(db, token);
  if (!subscriber) {
    throw new DomainError("NOT_FOUND", "token is not the unsubscribe token of any user");
  }
  return subscriber;
}

function renderPage(
  { language, facilityName }: Subscriber,
  list: MailingList,
  step: "question" | "confirmation",
): string {
  const texts = UNSUBSCRIBE_TEXTS[language];
  return renderHtmlLayout({
    language,
    facilityName,
    title: texts[step],
    blocks: [{ heading: texts[step] }, { paragraph: texts.consequences[list] }, { note: texts.note }],
    submitLabel: step === "question" ? EMAIL_LAYOUT_TEXTS[language].unsubscribe : undefined,
  });
}

/** Changes nothing, because mail filters request the links in an email. */
export async function getUnsubscribePage(context: SystemContext, { token, list }: UnsubscribeQuery): Promise<string> {
  return renderPage(await getSubscriber(context, token), list, "question");
}

/** Serves the page's button and the one-click POST of RFC 8058. Returns the confirmation page. */
export async function unsubscribeUser(context: SystemContext, { token, list }: UnsubscribeQuery): Promise<string> {
  const subscriber = await getSubscriber(context, token);
  const preferences = Object.fromEntries(TOPICS_BY_LIST[list].map((topic) => [topic, false]));
  await emailPreferenceRepository.upsertPreferences(context.db, subscriber.id, preferences);
  const facility = await facilityRepository.getFacility(context.db, subscriber.facilityId);
  await publishInboxChange(buildFacilityContext(context, facility), subscriber.id);
  return renderPage(subscriber, list, "confirmation");
}
