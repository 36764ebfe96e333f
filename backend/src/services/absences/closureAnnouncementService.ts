import {
  addDays,
  buildInstant,
  createFormatters,
  DAY_MS,
  getLocale,
  type Closure,
  type DatePeriod,
  type Language,
  type NotificationText,
} from "@nidelle/contracts";
import * as texts from "../../locales/absences/closureAnnouncements";
import type { RecipientLocale } from "../../locales/notifications/notificationTexts";
import * as announcementRepository from "../../repositories/announcements/announcementRepository";
import { PINNED_DAY_COUNT, publishAnnouncement } from "../announcements/announcementDeliveryService";
import type { ServiceContext } from "../serviceContext";

const URGENCY_WINDOW_MS = 2 * DAY_MS;

interface ClosureChange {
  /** Null for a batch. */
  closureId: string | null;
  /** The days that the change closes or reopens. */
  periods: DatePeriod[];
  buildText(locale: RecipientLocale): NotificationText;
}

/** Announces `change` to the whole facility, unless it affects only past days. */
async function announceChange(
  context: ServiceContext,
  { closureId, periods, buildText }: ClosureChange,
): Promise<void> {
  const { db, actor, facility, clock, today } = context;
  const unfinishedPeriods = periods.filter(({ to }) => to >= today);
  const lastDate = unfinishedPeriods
    .map(({ to }) => to)
    .sort()
    .at(-1);
  if (!lastDate) {
    return;
  }

  function buildTranslation(language: Language): NotificationText {
    const formatters = createFormatters(getLocale(language, facility.region), facility.timezone);
    return buildText({ ...formatters, language, region: facility.region });
  }

  const currentTime = clock.getCurrentTime();
  const isUrgent = unfinishedPeriods.some(
    ({ from }) =>
      Date.parse(buildInstant(from, "00:00", facility.timezone)) - currentTime.getTime() <= URGENCY_WINDOW_MS,
  );
  const translations = { fr: buildTranslation("fr"), en: buildTranslation("en") };
  if (closureId) {
    await announcementRepository.supersedeClosureAnnouncements(db, closureId);
  }
  const announcement = await announcementRepository.insertAnnouncement(db, actor, {
    ...translations[actor.language],
    translations,
    closureId,
    groupIds: [],
    isUrgent,
    publishAt: currentTime.toISOString(),
  });
  const maxPinnedDate = addDays(today, PINNED_DAY_COUNT);
  await publishAnnouncement(context, announcement, lastDate < maxPinnedDate ? lastDate : maxPinnedDate);
}

/** Several closures produce one announcement. */
export async function announceAddedClosures(context: ServiceContext, addedClosures: Closure[]): Promise<void> {
  const closures = addedClosures
    .filter(({ to }) => to >= context.today)
    .sort((left, right) => left.from.localeCompare(right.from));
  const singleClosure = closures.length === 1 ? closures[0] : undefined;
  await announceChange(context, {
    closureId: singleClosure?.id ?? null,
    periods: closures,
    buildText: (locale) =>
      singleClosure
        ? texts.buildAddedClosureText(locale, singleClosure)
        : texts.buildClosureBatchText(locale, closures),
  });
}

/** A change of name alone is not announced. */
export async function announceEditedClosure(
  context: ServiceContext,
  closure: Closure,
  previousDates: DatePeriod,
): Promise<void> {
  if (closure.from !== previousDates.from || closure.to !== previousDates.to) {
    await announceChange(context, {
      closureId: closure.id,
      periods: [closure, previousDates],
      buildText: (locale) => texts.buildMovedClosureText(locale, closure, previousDates),
    });
  }
}

export async function announceRemovedClosure(context: ServiceContext, closure: Closure): Promise<void> {
  await announceChange(context, {
    closureId: closure.id,
    periods: [closure],
    buildText: (locale) => texts.buildRemovedClosureText(locale, closure),
  });
}
