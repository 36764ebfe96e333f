import {
  addDays,
  computeRate,
  DAY_WEIGHTS,
  getValueOnDate,
  isFacilityOpen,
  listDates,
  sumAbsenceTotals,
  sumValues,
  type Dashboard,
  type DashboardDay,
  type DashboardQuery,
  type DatePeriod,
  type Document,
  type GroupOccupancy,
} from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import { buildDashboardPdfContent } from "../../pdf/reports/dashboardPdf";
import * as closureRepository from "../../repositories/absences/closureRepository";
import * as dashboardRepository from "../../repositories/reports/dashboardRepository";
import type { GroupCapacity } from "../../repositories/reports/dashboardRepository";
import { listChildDays, type ChildDay } from "../attendance/childDayService";
import { getDocument } from "../documents/documentReadService";
import { createDocument } from "../documents/documentService";
import type { ServiceContext } from "../serviceContext";

/** Child-days are loaded in chunks, which bounds the memory and the time between two turns of the event loop. */
const CHUNK_DAY_COUNT = 14;

interface ChildDayTotals {
  days: DashboardDay[];
  bookedDaysByGroupId: Map<string, number>;
}

function getBookedWeight({ scheduledLength }: ChildDay): number {
  return scheduledLength ? DAY_WEIGHTS[scheduledLength] : 0;
}

function splitPeriod({ from, to }: DatePeriod): DatePeriod[] {
  const chunks: DatePeriod[] = [];
  for (let start = from; start <= to; start = addDays(start, CHUNK_DAY_COUNT)) {
    const end = addDays(start, CHUNK_DAY_COUNT - 1);
    chunks.push({ from: start, to: end < to ? end : to });
  }
  return chunks;
}

function summarizeDate(date: string, today: string, chunkChildDays: ChildDay[]): DashboardDay {
  const childDays = chunkChildDays.filter((childDay) => childDay.date === date);
  const completedDays = date < today ? childDays : [];
  const absentDays = completedDays.filter(({ mark }) => mark !== "present");
  const expectedDayCount = sumValues(completedDays, getBookedWeight);
  const absentDayCount = sumValues(absentDays, getBookedWeight);
  return {
    date,
    presentCount: childDays.filter(({ mark }) => mark === "present").length,
    scheduledCount: childDays.filter(({ scheduledLength }) => scheduledLength !== null).length,
    expectedDayCount,
    absentDayCount,
    absenceRate: computeRate(absentDayCount, expectedDayCount),
  };
}

async function aggregateChildDays(
  context: ServiceContext,
  period: DatePeriod,
  groupId?: string,
): Promise<ChildDayTotals> {
  const days: DashboardDay[] = [];
  const bookedDaysByGroupId = new Map<string, number>();
  for (const chunk of splitPeriod(period)) {
    const childDays = (await listChildDays(context, chunk)).filter((day) => !groupId || day.groupId === groupId);
    days.push(...listDates(chunk.from, chunk.to).map((date) => summarizeDate(date, context.today, childDays)));
    for (const day of childDays) {
      bookedDaysByGroupId.set(day.groupId, (bookedDaysByGroupId.get(day.groupId) ?? 0) + getBookedWeight(day));
    }
  }
  return { days, bookedDaysByGroupId };
}

/** A group has capacity from its first enrollment until the day before it is archived. */
function getAvailableCapacity(group: GroupCapacity, date: string): number {
  const hasOpened = group.firstEnrollmentDate !== null && group.firstEnrollmentDate <= date;
  const isArchived = group.archiveDate !== null && group.archiveDate <= date;
  return hasOpened && !isArchived ? getValueOnDate(group.capacity, group.pastCapacities, date) : 0;
}

function buildOccupancies(
  capacities: GroupCapacity[],
  { bookedDaysByGroupId }: ChildDayTotals,
  openDates: string[],
  endDate: string,
): GroupOccupancy[] {
  return capacities.flatMap((group) => {
    const bookedDayCount = bookedDaysByGroupId.get(group.groupId) ?? 0;
    const availableDayCount = sumValues(openDates, (date) => getAvailableCapacity(group, date));
    if (group.archiveDate !== null && availableDayCount === 0) {
      return [];
    }
    return {
      groupId: group.groupId,
      name: group.name,
      capacity: getValueOnDate(group.capacity, group.pastCapacities, endDate),
      bookedDayCount,
      availableDayCount,
      occupancyRate: computeRate(bookedDayCount, availableDayCount),
    };
  });
}

export async function getDashboard(context: ServiceContext, { from, to, groupId }: DashboardQuery): Promise<Dashboard> {
  const { db, facility, today } = context;
  const capacities = await dashboardRepository.listGroupCapacities(db, facility, groupId);
  const selectedGroup = groupId ? capacities[0] : undefined;
  if (groupId) {
    assertFound(selectedGroup ?? null, "Group", groupId);
  }
  const elapsedPeriod = { from, to: to < today ? to : today };
  const closures = await closureRepository.listClosuresInPeriod(db, facility.id, { from, to });
  const openDates = new Set(
    listDates(from, elapsedPeriod.to).filter((date) => isFacilityOpen({ facility, closures }, date)),
  );

  const totals = await aggregateChildDays(context, elapsedPeriod, selectedGroup?.groupId);
  const days = totals.days.filter((day) => openDates.has(day.date) || day.presentCount > 0);
  const groups = buildOccupancies(capacities, totals, [...openDates], to);
  const bookedDayCount = sumValues(groups, (group) => group.bookedDayCount);
  const availableDayCount = sumValues(groups, (group) => group.availableDayCount);
  return {
    from,
    to,
    ...sumAbsenceTotals(days),
    occupancyRate: computeRate(bookedDayCount, availableDayCount),
    days,
    groups,
  };
}

export async function exportDashboard(context: ServiceContext, query: DashboardQuery): Promise<Document> {
  const dashboard = await getDashboard(context, query);
  const content = buildDashboardPdfContent(context, dashboard, query.groupId && dashboard.groups[0]?.name);
  const documentId = await createDocument(context, {
    ownerType: "facility",
    ownerId: context.facility.id,
    kind: "report",
    title: `${content.title} – ${content.subtitle}`,
    file: { content },
  });
  return getDocument(context, documentId);
}
