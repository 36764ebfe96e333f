import {
  advanceRoster,
  attendanceEndpoints,
  deriveAttendanceDay,
  type LocationChange,
  type Roster,
  type RosterChild,
} from "@nidelle/contracts";
import type { UseQueryResult } from "@tanstack/react-query";
import { useMemo } from "react";
import { useToday } from "../../auth/useSession";
import type { OutboxEntry } from "../../offline/outboxEntry";
import { usePendingEntries } from "../../offline/useOutbox";
import { memoizeBySource } from "../../utils/memoizeBySource";
import { useHome } from "../home";
import { applyPendingReports, usePendingReports, type PendingReports } from "../notices/outbox";
import { applyPendingLocations, CHANGE_LOCATION } from "../rooms";
import { useEndpointQuery } from "../useEndpoint";
import {
  applyPendingAttendance,
  isEffectiveEvent,
  usePendingAttendance,
  type LocalEvent,
  type PendingAttendance,
} from "./outbox";
import { addVisitorItems, usePendingVisitors } from "./visitors";

/** The state of a query, with data that includes the outbox's entries. */
export interface LocalQuery<Data> extends Pick<UseQueryResult, "error" | "dataUpdatedAt"> {
  data: Data | undefined;
  refetch(): Promise<unknown>;
}

/** A queued confirmation, cancellation or departure answers the question about the arrival. */
function getUnconfirmedArrivalId(
  { unconfirmedArrivalId, events }: RosterChild,
  pending: PendingAttendance,
): string | null {
  if (!unconfirmedArrivalId || pending.confirmations.some(({ targetId }) => targetId === unconfirmedArrivalId)) {
    return null;
  }
  return deriveAttendanceDay(events).openArrivalId === unconfirmedArrivalId ? unconfirmedArrivalId : null;
}

interface LocalChanges {
  today: string;
  pending: PendingAttendance;
  reports: PendingReports;
  visitors: RosterChild[] | undefined;
  locationChanges: OutboxEntry<LocationChange>[];
}

const applyPendingToChild = memoizeBySource(
  (child: RosterChild, { date, pending, reports }: Pick<LocalChanges, "pending" | "reports"> & { date: string }) => {
    const day = { childId: child.id, date, enrolledGroupId: child.groupId };
    const nextChild = {
      ...applyPendingReports(child, reports),
      events: applyPendingAttendance(child.events, day, pending).filter(isEffectiveEvent),
    };
    return { ...nextChild, unconfirmedArrivalId: getUnconfirmedArrivalId(nextChild, pending) };
  },
);

const buildLocalRoster = memoizeBySource((roster: Roster, changes: LocalChanges): Roster => {
  const { today, pending, reports, visitors, locationChanges } = changes;
  const dayRoster = applyPendingLocations(advanceRoster(roster, today), locationChanges, pending.timezone);
  const children = addVisitorItems(dayRoster.children, visitors).map((child) =>
    applyPendingToChild(child, { date: dayRoster.date, pending, reports }),
  );
  return { ...dayRoster, children };
});

/** Today's roster. It comes from Home, which is always cached, so that every screen has it offline. */
export function useRoster(): LocalQuery<Roster> {
  const { data: home, error, dataUpdatedAt, refetch } = useHome();
  const today = useToday();
  const pending = usePendingAttendance(dataUpdatedAt);
  const reports = usePendingReports(dataUpdatedAt);
  const visitors = usePendingVisitors(dataUpdatedAt)?.children;
  const locationChanges = usePendingEntries(CHANGE_LOCATION, dataUpdatedAt);
  const roster = home?.roster;
  const data = useMemo(
    () => roster && buildLocalRoster(roster, { today, pending, reports, visitors, locationChanges }),
    [roster, today, pending, reports, visitors, locationChanges],
  );
  return { data, error, dataUpdatedAt, refetch };
}

export function useRosterChild(childId: string): RosterChild | undefined {
  return useRoster().data?.children.find(({ id }) => id === childId);
}

/** The roster decides which events are effective; the older history supplies their details. */
function mergeRosterEvents(rosterEvents: LocalEvent[], historyEvents: LocalEvent[] = []): LocalEvent[] {
  return [
    ...historyEvents.filter((event) => !isEffectiveEvent(event)),
    ...rosterEvents.map((event) => historyEvents.find(({ id }) => id === event.id) ?? event),
  ];
}

/** A child-day's history. Today's is also available offline, from the roster. */
export function useDayEvents(childId: string, date: string): LocalQuery<LocalEvent[]> {
  const homeQuery = useHome();
  const historyQuery = useEndpointQuery(attendanceEndpoints.getAttendanceHistory, { query: { childId, date } });
  const { data: history, error, refetch } = historyQuery;

  const roster = homeQuery.data && advanceRoster(homeQuery.data.roster, date);
  const child = roster?.date === date ? roster.children.find(({ id }) => id === childId) : undefined;
  // A frame that patches Home during a refetch adds its event without changing `dataUpdatedAt`.
  const hasRosterOnlyEvent = child?.events.some(({ id }) => !history?.events.some((event) => event.id === id));
  const isRosterNewer =
    child !== undefined && (hasRosterOnlyEvent || homeQuery.dataUpdatedAt > historyQuery.dataUpdatedAt);
  const storedEvents = isRosterNewer ? mergeRosterEvents(child.events, history?.events) : history?.events;
  const { dataUpdatedAt } = isRosterNewer ? homeQuery : historyQuery;

  const pending = usePendingAttendance(dataUpdatedAt);
  const day = { childId, date, enrolledGroupId: child?.groupId ?? null };
  const data = storedEvents && applyPendingAttendance(storedEvents, day, pending);
  return { data, error, dataUpdatedAt, refetch };
}
