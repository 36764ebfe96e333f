import {
  getLocalDate,
  isStaff,
  roomEndpoints,
  sortStaffEvents,
  type Clock,
  type GroupLocation,
  type LocationChange,
  type RoomOverview,
  type Roster,
  type RosterGroup,
  type StaffEvent,
} from "@nidelle/contracts";
import { useMutation, useQuery } from "@tanstack/react-query";
import { useSession, useToday } from "../auth/useSession";
import { useFormatters } from "../i18n/useFormatters";
import type { OutboxEntry, OutboxKind } from "../offline/outboxEntry";
import { useOutbox, usePendingEntries } from "../offline/useOutbox";
import { useAdapters } from "../runtime/useRuntime";
import { useHome } from "./home";
import { useApiClient, type ApiMutation } from "./useApi";
import { buildQueryOptions } from "./useEndpoint";

/** An educator's socket has no attendance frame for another room's children. */
const POLLING_OPTIONS = { refetchInterval: 30_000, refetchOnMount: "always" } as const;

export type StaffAction = Pick<StaffEvent, "type" | "groupId">;

export const RECORD_STAFF_EVENT: OutboxKind<
  typeof roomEndpoints.recordStaffEvent,
  StaffAction & Pick<StaffEvent, "id" | "at">
> = { name: "staffAttendance.record", endpoint: roomEndpoints.recordStaffEvent };

const CANCEL_STAFF_EVENT: OutboxKind<typeof roomEndpoints.cancelStaffEvent> = {
  name: "staffAttendance.cancel",
  endpoint: roomEndpoints.cancelStaffEvent,
};

export const CHANGE_LOCATION: OutboxKind<typeof roomEndpoints.changeLocation> = {
  name: "location.change",
  endpoint: roomEndpoints.changeLocation,
};

interface RoomOverviewQuery {
  data: RoomOverview | undefined;
  error: Error | null;
  refetch(): Promise<unknown>;
}

/** On a later `date`, nobody from a cached overview is present. */
function advanceOverview(overview: RoomOverview, date: string): RoomOverview {
  return date > overview.date ? { ...overview, date, items: [], staffEvents: [] } : overview;
}

/** Today's overview, whose `staffEvents` include the outbox's. useRoomStates derives the current counts from it. */
export function useRoomOverview({ isPolled = false } = {}): RoomOverviewQuery {
  const { user, facility } = useSession();
  const today = useToday();
  const isHomeLoaded = !useHome().isPending;
  const { data, error, dataUpdatedAt, refetch } = useQuery({
    ...buildQueryOptions(useApiClient(), roomEndpoints.getRoomOverview, {}),
    ...(isPolled && POLLING_OPTIONS),
    enabled: isStaff(user) && isHomeLoaded,
  });
  const entries = usePendingEntries(RECORD_STAFF_EVENT, dataUpdatedAt);
  const cancelledIds = usePendingEntries(CANCEL_STAFF_EVENT, dataUpdatedAt).map(({ targetId }) => targetId);
  if (!data) {
    return { data, error, refetch };
  }

  const overview = advanceOverview(data, today);
  const pendingEvents = entries
    .map(({ body, author }) => ({
      ...body,
      date: getLocalDate(body.at, facility.timezone),
      userId: author.id,
      userName: author.name,
      byUserId: author.id,
      byUserName: author.name,
      correctionReason: null,
    }))
    .filter((event) => event.date === overview.date && !overview.staffEvents.some(({ id }) => id === event.id));
  const staffEvents = [...overview.staffEvents, ...pendingEvents].filter(({ id }) => !cancelledIds.includes(id));
  return { data: { ...overview, staffEvents }, error, refetch };
}

/** The current time, made later than `previousAt`, which can come from a device whose clock is ahead. */
function getNextInstant(clock: Clock, previousAt: string | null | undefined): string {
  const minTimeMs = previousAt ? Date.parse(previousAt) + 1 : 0;
  return new Date(Math.max(clock.getCurrentTime().getTime(), minTimeMs)).toISOString();
}

/** Queues an event of the signed-in user, at the current time. */
export function useRecordStaffEvent(): ApiMutation<StaffAction, Pick<StaffEvent, "id" | "at">> {
  const outbox = useOutbox();
  const { user } = useSession();
  const { clock, generateUuid } = useAdapters();
  const { formatTime } = useFormatters();
  const ownEvents = useRoomOverview().data?.staffEvents.filter(({ userId }) => userId === user.id) ?? [];

  return useMutation({
    async mutationFn(action) {
      const id = generateUuid();
      const at = getNextInstant(clock, sortStaffEvents(ownEvents).at(-1)?.at);
      await outbox.submitEntry(RECORD_STAFF_EVENT, {
        id,
        body: { ...action, id, at },
        orderingKey: user.id,
        description: { key: `rooms:outbox.${action.type}`, values: { name: user.name, time: formatTime(at) } },
      });
      return { id, at };
    },
  });
}

/** The mutation's input is the id of an event of the signed-in user. */
export function useCancelStaffEvent(): ApiMutation<string> {
  const outbox = useOutbox();
  const { user } = useSession();

  return useMutation({
    async mutationFn(id) {
      await outbox.submitEntry(CANCEL_STAFF_EVENT, {
        targetId: id,
        params: { id },
        body: {},
        orderingKey: user.id,
        description: { key: "rooms:outbox.cancellation" },
      });
    },
  });
}

export function useChangeLocation(): ApiMutation<{ group: RosterGroup; location: GroupLocation }> {
  const outbox = useOutbox();
  const { user } = useSession();
  const { clock } = useAdapters();

  return useMutation({
    async mutationFn({ group, location }) {
      await outbox.submitEntry(CHANGE_LOCATION, {
        body: { groupId: group.id, location, at: getNextInstant(clock, group.locationChangedAt) },
        // The server can require the staff event by which the user entered this room.
        orderingKey: user.id,
        description: { key: "rooms:outbox.location", values: { name: group.name } },
      });
    },
  });
}

export function applyPendingLocations(
  roster: Roster,
  entries: OutboxEntry<LocationChange>[],
  timezone: string,
): Roster {
  const changes = entries.map(({ body }) => body).filter(({ at }) => getLocalDate(at, timezone) === roster.date);
  const groups = roster.groups.map((group) => {
    const change = changes.filter(({ groupId }) => groupId === group.id).at(-1);
    return change ? { ...group, location: change.location, locationChangedAt: change.at } : group;
  });
  return { ...roster, groups };
}
