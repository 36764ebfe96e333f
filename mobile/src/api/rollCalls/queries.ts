import {
  buildRollCallRecord,
  findFinishTime,
  getLocalDate,
  isGroupInScope,
  isStaff,
  listRollCallPeople,
  mergeRollCalls,
  MINUTE_MS,
  rollCallEndpoints,
  type DayPresence,
  type OutingConsent,
  type RollCall,
  type RollCallKind,
  type RollCallPerson,
  type RosterGroup,
} from "@nidelle/contracts";
import { useQuery } from "@tanstack/react-query";
import { useSession, useToday } from "../../auth/useSession";
import type { OutboxEntry } from "../../offline/outboxEntry";
import { usePendingEntries } from "../../offline/useOutbox";
import { useCurrentTime } from "../../runtime/useCurrentTime";
import { useRoster } from "../attendance/queries";
import { useHome } from "../home";
import { useRoomOverview } from "../rooms";
import { useApiClient } from "../useApi";
import { buildQueryOptions, useEndpointQuery } from "../useEndpoint";
import { RECORD_EVENT } from "./outbox";

/** With no event for this long, a roll call is over: its checks must not count anyone as safe in a later one. */
const IDLE_TIMEOUTS_MS: Record<RollCallKind, number> = {
  drill: 30 * MINUTE_MS,
  evacuation: 30 * MINUTE_MS,
  outing: 30 * MINUTE_MS,
  head_count: 10 * MINUTE_MS,
};

export interface LocalRollCall extends RollCall {
  /** The people in the user's scope: as of now while it is open, and otherwise as of its last event. */
  people: RollCallPerson[];
  isOpen: boolean;
  /** For an educator, also set once their own rooms have finished. */
  finishedAt: string | null;
  entries: OutboxEntry[];
}

export function hasRollCallExpired({ kind, lastEventAt }: RollCall, currentTime: Date): boolean {
  return currentTime.getTime() - Date.parse(lastEventAt) > IDLE_TIMEOUTS_MS[kind];
}

/** Today's attendance of the children in scope and of all staff, with the outbox applied. */
export function useDayPresence(): DayPresence {
  return { children: useRoster().data?.children ?? [], staffEvents: useRoomOverview().data?.staffEvents ?? [] };
}

/** The groups for which the user can take a roll call: every group for a manager. */
export function useRollCallGroups(): RosterGroup[] {
  const roster = useRoster().data;
  return roster?.groups.filter(({ id }) => isGroupInScope(roster, id, roster.date)) ?? [];
}

/** Today's roll calls of the facility and of the user's groups, oldest first, with the outbox applied. */
export function useRollCalls(): LocalRollCall[] {
  const { user, facility } = useSession();
  const today = useToday();
  const currentTime = useCurrentTime();
  const presence = useDayPresence();
  const ownGroupIds = useRollCallGroups().map(({ id }) => id);
  const isHomeLoaded = !useHome().isPending;
  const { data, dataUpdatedAt } = useQuery({
    ...buildQueryOptions(useApiClient(), rollCallEndpoints.getRollCallDay, {}),
    enabled: isStaff(user) && isHomeLoaded,
  });
  // A response can predate an entry that was sent while it loaded. Events never change, so sent ones stay applied.
  const entries = usePendingEntries(RECORD_EVENT, dataUpdatedAt - MINUTE_MS);

  const events = [...(data?.events ?? []), ...entries.map(({ body, author }) => ({ ...body, authorName: author.name }))]
    .filter(({ rollCall }) => rollCall.groupId === null || ownGroupIds.includes(rollCall.groupId))
    .filter(({ rollCall }) => getLocalDate(rollCall.startedAt, facility.timezone) === today);

  return mergeRollCalls(events).map((rollCall) => {
    const record = buildRollCallRecord(rollCall, presence);
    const isFinishedByRoom = user.role === "educator" && ownGroupIds.length > 0;
    const finishedAt = isFinishedByRoom ? findFinishTime(rollCall, ownGroupIds) : record.finishedAt;
    const isOpen = finishedAt === null && !hasRollCallExpired(rollCall, currentTime);
    return {
      ...rollCall,
      people: isOpen ? listRollCallPeople(rollCall, presence) : record.people,
      isOpen,
      finishedAt,
      entries: entries.filter((entry) => rollCall.events.some(({ id }) => id === entry.id)),
    };
  });
}

/** The drill or evacuation in progress. */
export function findOpenEvacuation(rollCalls: LocalRollCall[]): LocalRollCall | undefined {
  return rollCalls.filter(({ isOpen, start }) => isOpen && start.groupId === null).at(-1);
}

/** Undefined until the device has loaded them. */
export function useOutingConsents(): OutingConsent[] | undefined {
  return useEndpointQuery(rollCallEndpoints.listOutingConsents, {}).data?.items;
}
