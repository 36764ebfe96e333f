import { isStaff, type Child, type ResourceName } from "@nidelle/contracts";
import { useQueryClient } from "@tanstack/react-query";
import { useRoster } from "../../../api/attendance/queries";
import { useChildRecord, useListedChild } from "../../../api/children";
import { invalidateResource } from "../../../api/invalidation";
import { hasErrorCode } from "../../../api/requestError";
import { useSession, useToday } from "../../../auth/useSession";
import { useRosterEntries, type RosterEntry } from "../../../components/attendance/rosterEntries";
import type { QueryState } from "../../../components/QueryContent";
import type { ChildParams } from "../../../routing/screenParams";

const PAGE_RESOURCES: ResourceName[] = ["attendance", "children", "logbook", "medications", "safetyProfiles"];

export interface PageChild extends Pick<Child, "id" | "firstName" | "lastName"> {
  /** Undefined on a device that has loaded only Home. */
  details?: Child;
  /** Undefined for a child who is not enrolled today. */
  rosterEntry?: RosterEntry;
}

/** Any cached source identifies the child, so the page opens at once, and offline. */
export function usePageChild(childId: string): QueryState<PageChild> {
  const queryClient = useQueryClient();
  const { data: record, error } = useChildRecord(childId);
  const details = useListedChild(childId) ?? record;
  const rosterEntry = useRosterEntries(useRoster().data).find(({ id }) => id === childId);
  const identity = hasErrorCode(error, "NOT_FOUND") ? undefined : (details ?? rosterEntry);
  return {
    data: identity && { id: childId, firstName: identity.firstName, lastName: identity.lastName, details, rosterEntry },
    error,
    refetch: () => Promise.all(PAGE_RESOURCES.map((resource) => invalidateResource(queryClient, resource))),
  };
}

/** True while staff view today's Day tab of a child who can attend. */
export function useHasAttendanceBar(child: PageChild | undefined, { tab = "day", date }: ChildParams): boolean {
  const { user } = useSession();
  const today = useToday();
  return isStaff(user) && tab === "day" && (date ?? today) === today && child?.rosterEntry !== undefined;
}
