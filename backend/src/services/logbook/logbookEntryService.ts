import {
  addDays,
  computeLogbookTotals,
  getWeekStart,
  listDates,
  selectMilkUnit,
  type LogbookEntry,
  type LogbookEntryQuery,
  type LogbookOverview,
  type LogbookWeek,
} from "@nidelle/contracts";
import { assertChildAccess } from "../../policies/childPolicy";
import * as logbookCommentRepository from "../../repositories/logbook/logbookCommentRepository";
import * as logbookItemRepository from "../../repositories/logbook/logbookItemRepository";
import * as sleepCheckRepository from "../../repositories/logbook/sleepCheckRepository";
import { groupItems } from "../../utils/arrays";
import type { ServiceContext } from "../serviceContext";

export type LogbookDay = Omit<LogbookEntry, "previousDate">;

const MAX_UNREAD_THREAD_COUNT = 50;

export async function getEntry(
  context: ServiceContext,
  { childId, date = context.today }: LogbookEntryQuery,
): Promise<LogbookEntry> {
  await assertChildAccess(context, childId);
  return {
    childId,
    date,
    items: await logbookItemRepository.listPeriodItems(context.db, context, [childId], date, date),
    sleepChecks: await sleepCheckRepository.listDayChecks(context.db, context, [childId], date),
    comments: await logbookCommentRepository.listDayComments(context.db, context, childId, date),
    previousDate: await logbookItemRepository.findPreviousDate(context.db, childId, date),
  };
}

/** Returns the totals of the week that contains `date`. */
export async function getWeek(
  context: ServiceContext,
  { childId, date = context.today }: LogbookEntryQuery,
): Promise<LogbookWeek> {
  await assertChildAccess(context, childId);
  const from = getWeekStart(date);
  const to = addDays(from, 6);
  const items = await logbookItemRepository.listPeriodItems(context.db, context, [childId], from, to);
  const itemsByDate = groupItems(items, (item) => item.date);
  const milkUnit = selectMilkUnit(items);
  return {
    days: listDates(from, to).map((day) => ({
      date: day,
      ...computeLogbookTotals(itemsByDate.get(day) ?? [], milkUnit),
    })),
  };
}

/** Lists, in date order, every day on which the actor can read an item, a sleep check or a comment. */
export async function listAllDays(context: ServiceContext, childId: string): Promise<LogbookDay[]> {
  await assertChildAccess(context, childId);
  const items = await logbookItemRepository.listAllChildItems(context.db, context, childId);
  const comments = await logbookCommentRepository.listAllChildComments(context.db, context, childId);
  const checks = await sleepCheckRepository.listAllChildChecks(context.db, context, childId);
  const itemsByDate = groupItems(items, ({ date }) => date);
  const checksByDate = groupItems(checks, ({ date }) => date);
  const commentsByDate = groupItems(comments, ({ date }) => date);
  const dates = [...new Set([...itemsByDate.keys(), ...checksByDate.keys(), ...commentsByDate.keys()])].sort();
  return dates.map((date) => ({
    childId,
    date,
    items: itemsByDate.get(date) ?? [],
    sleepChecks: checksByDate.get(date) ?? [],
    comments: commentsByDate.get(date) ?? [],
  }));
}

export async function getOverview(context: ServiceContext): Promise<LogbookOverview> {
  return {
    date: context.today,
    items: await logbookItemRepository.listTodayItems(context.db, context),
    sleepChecks: await sleepCheckRepository.listTodayChecks(context.db, context),
    unreadThreads: await logbookCommentRepository.listUnreadThreads(context.db, context, MAX_UNREAD_THREAD_COUNT),
  };
}
