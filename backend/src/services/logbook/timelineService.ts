import {
  addDays,
  buildAccidentTimelineItem,
  buildAttendanceTimelineItems,
  buildDoseTimelineItem,
  buildIllnessTimelineItem,
  buildInstant,
  buildLogbookTimelineItem,
  compareTimelineItems,
  computeLogbookTotals,
  deriveAttendanceDay,
  getEpochMinute,
  getMealTitle,
  type AccidentReport,
  type IllnessReport,
  type LogbookEntryQuery,
  type LogbookItem,
  type Meal,
  type MediaDetails,
  type MedicationDose,
  type Page,
  type PlanItem,
  type ServedMeal,
  type SleepCheck,
  type Timeline,
  type TimelineItem,
  type Visit,
} from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import * as planItemRepository from "../../repositories/development/planItemRepository";
import * as logbookItemRepository from "../../repositories/logbook/logbookItemRepository";
import * as sleepCheckRepository from "../../repositories/logbook/sleepCheckRepository";
import * as timelineRepository from "../../repositories/logbook/timelineRepository";
import type { TimelineChild } from "../../repositories/logbook/timelineRepository";
import * as mealRepository from "../../repositories/meals/mealRepository";
import * as galleryRepository from "../../repositories/media/galleryRepository";
import * as illnessReportRepository from "../../repositories/medications/illnessReportRepository";
import * as medicationDoseRepository from "../../repositories/medications/medicationDoseRepository";
import * as accidentReportRepository from "../../repositories/paperwork/accidentReportRepository";
import type { ServiceContext } from "../serviceContext";

interface DayRecords {
  date: string;
  logbookItems: LogbookItem[];
  sleepChecks: SleepCheck[];
  meals: Meal[];
  planItems: PlanItem[];
  mediaItems: MediaDetails[];
  doses: MedicationDose[];
  illnessReports: IllnessReport[];
  accidentReports: AccidentReport[];
}

/** One statement for each kind of record. Each repository applies the access rule of its own routes. */
async function loadDayRecords(context: ServiceContext, children: TimelineChild[], date: string): Promise<DayRecords> {
  const { db, facility } = context;
  const childIds = children.map(({ id }) => id);
  const groupIds = children.flatMap(({ groupId }) => groupId ?? []);
  const startAt = buildInstant(date, "00:00", facility.timezone);
  const endAt = buildInstant(addDays(date, 1), "00:00", facility.timezone);
  return {
    date,
    logbookItems: await logbookItemRepository.listPeriodItems(db, context, childIds, date, date),
    sleepChecks: await sleepCheckRepository.listDayChecks(db, context, childIds, date),
    meals: await mealRepository.listDayMeals(db, context, date),
    planItems: await planItemRepository.listDayItems(db, context, groupIds, date),
    mediaItems: await galleryRepository.listDayItems(db, context, childIds, date),
    doses: await medicationDoseRepository.listDayDoses(db, context, childIds, date),
    illnessReports: await illnessReportRepository.listDayReports(db, context, childIds, date),
    accidentReports: await accidentReportRepository.listPeriodReports(db, context, childIds, { startAt, endAt }),
  };
}

function isDuringVisit(at: string, { arrivalAt, departureAt }: Visit): boolean {
  const minute = getEpochMinute(at);
  return getEpochMinute(arrivalAt) <= minute && (departureAt === null || minute < getEpochMinute(departureAt));
}

/** Omits the activities that the child was not there for. */
function buildActivityItems(child: TimelineChild, planItems: PlanItem[], timezone: string): TimelineItem[] {
  const { visits } = deriveAttendanceDay(child.events);
  return planItems.flatMap(({ id, groupId, date, time, title, objective }) => {
    const at = time ? buildInstant(date, time, timezone) : visits[0]?.arrivalAt;
    return groupId === child.groupId && at && visits.some((visit) => isDuringVisit(at, visit))
      ? { kind: "activity", at, recordId: id, title, objective, hasTime: time !== null }
      : [];
  });
}

function buildMediaItem(media: MediaDetails): TimelineItem {
  return { kind: media.kind === "video" ? "video" : "photo", at: media.createdAt, recordId: media.id, media };
}

/** The text of a substitution is a staff record, and the menu is not what the child ate, so neither is named. */
function listServedMeals(meals: Meal[], { substitutedMealIds }: TimelineChild): ServedMeal[] {
  return meals
    .filter(({ id }) => !substitutedMealIds.includes(id))
    .map((meal) => ({ slot: meal.slot, time: meal.time, title: getMealTitle(meal) }));
}

function buildTimeline(child: TimelineChild, records: DayRecords, timezone: string): Timeline {
  const isOwnRecord = ({ childId }: { childId: string }): boolean => childId === child.id;
  const logbookItems = records.logbookItems.filter(isOwnRecord);
  const sleepChecks = records.sleepChecks.filter(isOwnRecord);
  const meals = listServedMeals(records.meals, child);
  const items = [
    ...buildAttendanceTimelineItems(child.events),
    ...buildActivityItems(child, records.planItems, timezone),
    ...logbookItems.map((item) => buildLogbookTimelineItem(item, { sleepChecks, meals, timezone })),
    ...records.mediaItems.filter(({ childIds }) => childIds.includes(child.id)).map(buildMediaItem),
    ...records.illnessReports.filter(isOwnRecord).map(buildIllnessTimelineItem),
    ...records.accidentReports.filter(isOwnRecord).map(buildAccidentTimelineItem),
    ...records.doses.filter(isOwnRecord).map(buildDoseTimelineItem),
  ].sort(compareTimelineItems);
  const totals = computeLogbookTotals(logbookItems);
  return { childId: child.id, date: records.date, items, nextCursor: null, totals, meals };
}

export async function getTimeline(
  context: ServiceContext,
  { childId, date = context.today }: LogbookEntryQuery,
): Promise<Timeline> {
  const [child = null] = await timelineRepository.listChildren(context.db, context, date, childId);
  assertFound(child, "Child", childId);
  return buildTimeline(child, await loadDayRecords(context, [child], date), context.facility.timezone);
}

export async function listTodayTimelines(context: ServiceContext): Promise<Page<Timeline>> {
  const children = await timelineRepository.listChildren(context.db, context, context.today);
  const records = await loadDayRecords(context, children, context.today);
  return { items: children.map((child) => buildTimeline(child, records, context.facility.timezone)), nextCursor: null };
}
