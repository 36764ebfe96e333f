import { deriveAttendanceDay, isStaff, medicationEndpoints, type Medication, type Roster } from "@nidelle/contracts";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { useSession } from "../auth/useSession";
import { useStructuralSharing } from "../utils/useStructuralSharing";
import { useRoster } from "./attendance/queries";
import { useHome } from "./home";
import { useApiClient } from "./useApi";
import { buildListOptions, buildQueryOptions, useEndpointList } from "./useEndpoint";

export function useCurrentMedications(childId?: string): UseQueryResult<Medication[]> {
  const endpoint = medicationEndpoints.listMedications;
  return useEndpointList(
    endpoint,
    { query: { childId, filter: "current" } },
    { dependsOn: [...endpoint.dependsOn, "attendance"] },
  );
}

/** The current medications in scope, readable offline. Attendance does not refetch it, so `arrivalAt` can be stale. */
export function usePersistedMedications({ isEnabled = true } = {}): UseQueryResult<Medication[]> {
  const request = { query: { filter: "current" } } as const;
  return useQuery({
    ...buildListOptions(useApiClient(), medicationEndpoints.listMedications, request, { isPersisted: true }),
    // useCurrentMedications sends the same request with other options, so the two cannot share a key.
    queryKey: ["medications", "persisted"],
    enabled: isEnabled,
  });
}

/** The data of usePersistedMedications, without a request. StaffQueryPrefetcher fetches it after Home. */
export function useCachedMedications(): Medication[] | undefined {
  return usePersistedMedications({ isEnabled: false }).data;
}

export function useMedication(medicationId: string): UseQueryResult<Medication> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), medicationEndpoints.getMedication, { params: { id: medicationId } }),
    // Staff decide on a dose from this record, so a cached copy is never displayed.
    gcTime: 0,
  });
}

/** Returns the start of the child's open visit, or null when the child is not present. */
function findArrivalInstant(roster: Roster | undefined, childId: string): string | null {
  const events = roster?.children.find(({ id }) => id === childId)?.events ?? [];
  const lastVisit = deriveAttendanceDay(events).visits.at(-1);
  return lastVisit?.departureAt === null ? lastVisit.arrivalAt : null;
}

/**
 * Returns, for staff, the scheduled medications of the children who are present on the device's roster. Offline,
 * Home's list lacks the children who arrived since the last fetch, so the cached medications complete it.
 */
export function useScheduledMedications(): Medication[] {
  const { user } = useSession();
  const { data: roster } = useRoster();
  const homeMedications = useHome().data?.medications.scheduledMedications ?? [];
  const cachedMedications = useCachedMedications() ?? [];
  const missingMedications = cachedMedications.filter(
    ({ id }) => !homeMedications.some((medication) => medication.id === id),
  );
  const medications = [...homeMedications, ...missingMedications]
    .filter(({ doseTimes }) => doseTimes.length > 0)
    .map((medication) => ({ ...medication, arrivalAt: findArrivalInstant(roster, medication.childId) }))
    .filter(({ arrivalAt }) => arrivalAt !== null);
  return useStructuralSharing(isStaff(user) ? medications : []);
}
