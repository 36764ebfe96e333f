import {
  buildAccidentTimelineItem,
  buildAttendanceTimelineItems,
  buildDoseTimelineItem,
  buildIllnessTimelineItem,
  buildLogbookTimelineItem,
  compareTimelineItems,
  computeLogbookTotals,
  getLocalDate,
  logbookEndpoints,
  type LogbookEntry,
  type Timeline,
  type TimelineItem,
} from "@nidelle/contracts";
import { useSession } from "../../auth/useSession";
import { useRoster } from "../attendance/queries";
import { useQueuedDoses } from "../doses";
import { useQueuedIllnessReports } from "../illnessReports";
import { useCachedMedications } from "../medications";
import { useUnsentAccidentReports } from "../paperwork";
import { useEndpointQuery } from "../useEndpoint";
import { useLocalLogbookItems } from "./outbox";
import { useLogbookEntry, useLogbookOverview, useTodayTimelines } from "./queries";
import { useLocalSleepChecks } from "./sleepChecks";

interface Snapshot<Data> {
  data: Data | undefined;
  dataUpdatedAt: number;
}

export interface LocalTimeline extends Pick<Timeline, "items" | "totals"> {
  /** False when the device has no copy of the server's timeline, so that `items` can lack photos, doses and reports. */
  isComplete: boolean;
  error: unknown;
  refetch(): Promise<unknown>;
}

function selectNewerSnapshot<Data>(first: Snapshot<Data>, second: Snapshot<Data>): Snapshot<Data> {
  return second.data && (!first.data || second.dataUpdatedAt > first.dataUpdatedAt) ? second : first;
}

/** The doses and reports that this device queued for the child, on any day. */
function useQueuedHealthItems(childId: string, dataUpdatedAt: number): TimelineItem[] {
  const medications = useCachedMedications()?.filter((medication) => medication.childId === childId) ?? [];
  const doses = useQueuedDoses(dataUpdatedAt).flatMap((dose) => {
    const medication = medications.find(({ id }) => id === dose.medicationId);
    return medication ? buildDoseTimelineItem({ ...dose, name: medication.name, dose: medication.dose }) : [];
  });
  const illnessReports = useQueuedIllnessReports(dataUpdatedAt).filter((report) => report.childId === childId);
  const accidentEntries = useUnsentAccidentReports().filter(
    ({ body, status }) => body.childId === childId && status === "pending",
  );
  return [
    ...doses,
    ...illnessReports.map(buildIllnessTimelineItem),
    ...accidentEntries.map(({ body }) => buildAccidentTimelineItem(body)),
  ];
}

/** A child-day from the newest cached copy of each of its parts, with this device's writes applied. */
export function useTimeline(childId: string, date: string): LocalTimeline {
  const { timezone } = useSession().facility;
  const timelineQuery = useEndpointQuery(logbookEndpoints.getTimeline, { query: { childId, date } });
  const prefetchQuery = useTodayTimelines({ isEnabled: false });
  const { data: timeline, dataUpdatedAt } = selectNewerSnapshot(timelineQuery, {
    data: prefetchQuery.data?.items.find((day) => day.childId === childId && day.date === date),
    dataUpdatedAt: prefetchQuery.dataUpdatedAt,
  });

  const entryQuery = useLogbookEntry(childId, date);
  const overviewQuery = useLogbookOverview({ isEnabled: false });
  const logbook = selectNewerSnapshot<Pick<LogbookEntry, "items" | "sleepChecks">>(entryQuery, {
    data: overviewQuery.data?.date === date ? overviewQuery.data : undefined,
    dataUpdatedAt: overviewQuery.dataUpdatedAt,
  });
  const sleepChecks = useLocalSleepChecks(date, logbook.data?.sleepChecks ?? [], logbook.dataUpdatedAt);
  const logbookItems = useLocalLogbookItems(date, logbook.data?.items ?? [], logbook.dataUpdatedAt).filter(
    (item) => item.childId === childId,
  );

  const roster = useRoster().data;
  const events = roster?.date === date ? roster.children.find(({ id }) => id === childId)?.events : undefined;
  const replacedKinds: TimelineItem["kind"][] = events ? ["logbook", "arrival", "departure"] : ["logbook"];
  const items = [
    ...buildAttendanceTimelineItems(events ?? []),
    ...logbookItems.map((item) =>
      buildLogbookTimelineItem(item, { sleepChecks, meals: timeline?.meals ?? [], timezone }),
    ),
    ...useQueuedHealthItems(childId, dataUpdatedAt).filter(({ at }) => getLocalDate(at, timezone) === date),
    ...(timeline?.items.filter(({ kind }) => !replacedKinds.includes(kind)) ?? []),
  ];
  return {
    items: [...new Map(items.map((item) => [item.recordId, item])).values()].sort(compareTimelineItems),
    totals: computeLogbookTotals(logbookItems),
    isComplete: timeline !== undefined && logbook.data !== undefined,
    error: timelineQuery.error ?? entryQuery.error,
    refetch: () => Promise.all([timelineQuery.refetch(), entryQuery.refetch()]),
  };
}
