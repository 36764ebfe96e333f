import { advanceRoster, getLocalDate, MINUTE_MS, roomEndpoints, type VisitorRoster } from "@nidelle/contracts";
import { useQuery } from "@tanstack/react-query";
import { useMemo } from "react";
import { useSession, useToday } from "../../auth/useSession";
import { useApiClient } from "../useApi";
import { buildQueryOptions } from "../useEndpoint";
import { usePendingAttendance } from "./outbox";

/** The socket has no frame about a child of another room. */
const POLLING_OPTIONS = { refetchInterval: 5 * MINUTE_MS, refetchOnMount: "always" } as const;

/** Today's visitor roster; undefined on a personal device. Without `isPolled`, it only reads the cache. */
export function useVisitorRoster({ isPolled = false } = {}): VisitorRoster | undefined {
  const { user } = useSession();
  const today = useToday();
  const { data } = useQuery({
    ...buildQueryOptions(useApiClient(), roomEndpoints.getVisitorRoster, {}),
    ...POLLING_OPTIONS,
    enabled: isPolled && Boolean(user.sharedDeviceGroupId),
  });
  return useMemo(
    () => data && { ...data, ...advanceRoster({ ...data, groups: [], closures: [] }, today) },
    [data, today],
  );
}

/** The visitors with a queued event, whom a query that was fetched at `dataUpdatedAt` can lack. */
export function usePendingVisitors(dataUpdatedAt: number): VisitorRoster | undefined {
  const roster = useVisitorRoster();
  const { recordings, cancellations, timezone } = usePendingAttendance(dataUpdatedAt);

  return useMemo(() => {
    if (!roster) {
      return undefined;
    }
    const childIds = recordings
      .filter(({ id }) => !cancellations.some(({ targetId }) => targetId === id))
      .filter(({ body }) => getLocalDate(body.at, timezone) === roster.date)
      .map(({ body }) => body.childId);
    const isPending = ({ id }: { id: string }): boolean => childIds.includes(id);
    return {
      ...roster,
      children: roster.children.filter(isPending),
      safetyProfiles: roster.safetyProfiles.filter(isPending),
    };
  }, [roster, recordings, cancellations, timezone]);
}

/** Appends the `visitorItems` that `items` lacks. */
export function addVisitorItems<Item extends { id: string }>(items: Item[], visitorItems: Item[] = []): Item[] {
  return [...items, ...visitorItems.filter((visitorItem) => !items.some(({ id }) => id === visitorItem.id))];
}
