import { addDays, getLocalDate, OBSERVATION_INTERVAL_DAYS, type Child } from "@nidelle/contracts";
import { useChildren } from "../../../api/children";
import { useLatestObservations } from "../../../api/development";
import { useSession, useToday } from "../../../auth/useSession";

export interface ObservedChild extends Child {
  /** The date of the latest observation, or an empty string when there is none. */
  latestDate: string;
  isDue: boolean;
}

/** The active children, starting with the one whose latest observation is the oldest once `hasDates` is true. */
export function useObservedChildren(): { activeChildren: ObservedChild[]; hasDates: boolean } {
  const { timezone } = useSession().facility;
  const minRecentDate = addDays(useToday(), -OBSERVATION_INTERVAL_DAYS);
  const children = useChildren().data ?? [];
  const latestObservations = useLatestObservations();

  const hasDates = latestObservations !== undefined;
  const dateByChildId = new Map(latestObservations?.map(({ childId, at }) => [childId, getLocalDate(at, timezone)]));
  const activeChildren = children
    .filter(({ status }) => status === "active")
    .map((child) => {
      const latestDate = dateByChildId.get(child.id) ?? "";
      return { ...child, latestDate, isDue: hasDates && latestDate < minRecentDate };
    })
    .sort((first, second) => first.latestDate.localeCompare(second.latestDate));
  return { activeChildren, hasDates };
}
