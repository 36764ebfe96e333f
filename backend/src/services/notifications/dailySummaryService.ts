import {
  createFormatters,
  formatLogbookValue,
  getLocale,
  getLocalTime,
  type LogbookIcon,
  type LogbookItem,
} from "@nidelle/contracts";
import { z } from "zod";
import { EMAIL_LAYOUT_TEXTS } from "../../locales/emails/emailLayoutTexts";
import { DAILY_SUMMARY_TEXTS } from "../../locales/notifications/notificationEmails";
import type { RecipientLocale } from "../../locales/notifications/notificationTexts";
import * as logbookItemRepository from "../../repositories/logbook/logbookItemRepository";
import * as dailySummaryRepository from "../../repositories/notifications/dailySummaryRepository";
import type { ChildDaySummary } from "../../repositories/notifications/dailySummaryRepository";
import { enqueueJobs } from "../../repositories/operations/jobRepository";
import { runInTransaction, type FacilityContext, type SystemContext } from "../serviceContext";
import { getSubscription } from "./emailPreferenceService";
import { createNotificationLink, isInQuietHours, loadRecipientContext, sendRecipientEmail } from "./recipientContext";

export const SEND_DAILY_SUMMARY_JOB = "sendDailySummary";

/** A facility that closes later sends its summaries at this time, before the quiet hours. */
const LATEST_SUMMARY_TIME = "20:00";

/** The other sections, and all free text, can hold health details. */
const SUMMARIZED_ICONS: LogbookIcon[] = ["meal", "snack", "bottle", "nap", "activity", "supplies"];

const payloadSchema = z.object({ userId: z.uuid(), date: z.iso.date() });

/** From closing time, queues one job a day for each guardian who chose the summary. */
export async function enqueueDailySummaries(context: FacilityContext): Promise<void> {
  const { clock, facility, today } = context;
  const time = getLocalTime(clock.getCurrentTime(), facility.timezone);
  const isDue = time >= facility.closingTime || time >= LATEST_SUMMARY_TIME;
  if (!isDue || isInQuietHours(context)) {
    return;
  }
  await runInTransaction(context, async ({ db }) => {
    const subscribers = await dailySummaryRepository.claimSubscribers(db, facility.id, today);
    if (subscribers.length > 0) {
      const payloads = subscribers.map(({ userId }) => ({ userId, date: today }));
      await enqueueJobs(db, SEND_DAILY_SUMMARY_JOB, payloads, { facilityId: facility.id });
    }
  });
}

function isSummarized({ section }: LogbookItem): boolean {
  return section.fieldType !== "text" && SUMMARIZED_ICONS.includes(section.icon);
}

function formatItemValue(
  { formatTime, language }: RecipientLocale,
  { section, value, at, endAt }: LogbookItem,
): string {
  if (value) {
    return formatLogbookValue(value, section.unit, language);
  }
  return endAt ? `${formatTime(at)} – ${formatTime(endAt)}` : formatTime(at);
}

function listChildLines(locale: RecipientLocale, child: ChildDaySummary, items: LogbookItem[]): string[] {
  const texts = DAILY_SUMMARY_TEXTS[locale.language];
  const { formatLabelledValue } = EMAIL_LAYOUT_TEXTS[locale.language];
  // The times at which a child with a pickup restriction arrives and leaves stay out of every mailbox.
  const includesTimes = !child.hasPickupRestriction;
  return [
    includesTimes && formatLabelledValue(texts.arrival, locale.formatTime(child.arrivedAt)),
    ...items
      .filter((item) => item.childId === child.id && isSummarized(item))
      .map((item) => formatLabelledValue(item.section.name, formatItemValue(locale, item))),
    includesTimes && child.departedAt && formatLabelledValue(texts.departure, locale.formatTime(child.departedAt)),
    child.mediaCount > 0 && formatLabelledValue(texts.media, String(child.mediaCount)),
  ].filter((line) => typeof line === "string");
}

/** Runs in a job. A summary that an SMTP outage delays into the quiet hours is dropped. */
export async function sendDailySummary(systemContext: SystemContext, payload: unknown): Promise<void> {
  const { userId, date } = payloadSchema.parse(payload);
  const context = await loadRecipientContext(systemContext, userId);
  const { db, actor, facility, today } = context;
  const { preferences, buildUnsubscribeUrl } = await getSubscription(context);
  if (date !== today || isInQuietHours(context) || !preferences.dailySummary) {
    return;
  }
  const children = await dailySummaryRepository.listAttendingChildren(db, context);
  if (children.length === 0) {
    return;
  }

  const items = await logbookItemRepository.listTodayItems(db, context);
  const formatters = createFormatters(getLocale(actor.language, facility.region), facility.timezone);
  const locale = { ...formatters, language: actor.language, region: facility.region };
  const texts = DAILY_SUMMARY_TEXTS[actor.language];
  await sendRecipientEmail(context, {
    title: texts.formatSubject(formatters.formatDate(today, "weekday")),
    blocks: [
      ...children.flatMap((child) => [{ heading: child.firstName }, { items: listChildLines(locale, child, items) }]),
      { note: texts.note },
      { appLink: await createNotificationLink(context) },
    ],
    unsubscribeUrl: buildUnsubscribeUrl("dailySummary"),
  });
}
