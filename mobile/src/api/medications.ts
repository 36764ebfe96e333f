import { deriveAttendanceDay, isStaff, medicationEndpoints, type Medication, type Roster } from "@nidelle/contracts";
import { useQuery, type QueryStatus, type UseQueryResult } from "@tanstack/react-query";
import { useSession } from "../auth/useSession";
import type { QueryState } from "../components/QueryContent";
import { useConnectionStatus } from "../realtime/useSocket";
import { useStructuralSharing } from "../utils/useStructuralSharing";
import { useRoster } from "./attendance/queries";
import { PERSISTED_MEDICATIONS_KEY } from "./cache/queryOptions";
import { applyQueuedDoses, listQueuedAccidentDoses, useQueuedDoses } from "./doses";
import { useHome } from "./home";
import { useUnsentAccidentReports } from "./paperwork";
import { isRetryableError } from "./requestError";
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
    ...buildListOptions(useApiClient(), medicationEndpoints.listMedications, request),
    queryKey: PERSISTED_MEDICATIONS_KEY,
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
    // Staff decide on a dose from this record, so a cached copy is displayed only when the server is unreachable.
    gcTime: 0,
  });
}

/** Returns the start of the child's open visit, or null when the child is not present. */
function findArrivalInstant(roster: Roster, childId: string): string | null {
  const events = roster.children.find(({ id }) => id === childId)?.events ?? [];
  const lastVisit = deriveAttendanceDay(events).visits.at(-1);
  return lastVisit?.departureAt === null ? lastVisit.arrivalAt : null;
}

/** Applies what this device knows and the data of `dataUpdatedAt` can lack: its doses, and for staff its roster. */
export function useLocalMedicationState(medications: Medication[], dataUpdatedAt?: number): Medication[] {
  const { user } = useSession();
  const { data: roster } = useRoster();
  const cachedMedications = useCachedMedications() ?? [];
  const queuedDoses = useQueuedDoses(dataUpdatedAt);
  const reports = useUnsentAccidentReports();
  return medications.map((medication) => ({
    ...applyQueuedDoses(
      medication,
      [...queuedDoses, ...listQueuedAccidentDoses(medication, reports)],
      cachedMedications,
    ),
    arrivalAt: roster && isStaff(user) ? findArrivalInstant(roster, medication.childId) : medication.arrivalAt,
  }));
}

/** Falls back to the cached medication while the server is unreachable, so that a dose can be queued. */
export function useMedicationRecord(medicationId: string): QueryState<Medication> {
  const query = useMedication(medicationId);
  const cacheQuery = usePersistedMedications({ isEnabled: false });
  const homeMedications = useHome().data?.medications.scheduledMedications ?? [];
  const isUnreachable = useConnectionStatus() === "offline" || isRetryableError(query.failureReason);
  const cachedMedication = [...(cacheQuery.data ?? []), ...homeMedications].find(({ id }) => id === medicationId);
  const medication = query.data ?? (isUnreachable ? cachedMedication : undefined);
  const [data] = useLocalMedicationState(
    medication ? [medication] : [],
    (query.data ? query : cacheQuery).dataUpdatedAt,
  );
  return { data, error: query.error, refetch: query.refetch };
}

/** Reads the more recent of the child's list and the persisted list. Only the child's list can establish "none". */
export function useChildMedications(childId: string): { medications: Medication[]; status: QueryStatus } {
  const childQuery = useCurrentMedications(childId);
  const persistedQuery = usePersistedMedications();
  const { data = [], dataUpdatedAt } =
    childQuery.dataUpdatedAt >= persistedQuery.dataUpdatedAt ? childQuery : persistedQuery;
  const medications = useLocalMedicationState(
    data.filter((medication) => medication.childId === childId),
    dataUpdatedAt,
  );
  return { medications, status: childQuery.status };
}

/**
 * Returns, for staff, the scheduled medications of the children who are present on the device's roster. Offline,
 * Home's list lacks the children who arrived since the last fetch, so the cached medications complete it.
 */
export function useScheduledMedications(): Medication[] {
  const { user } = useSession();
  const homeMedications = useHome().data?.medications.scheduledMedications ?? [];
  const cachedMedications = useCachedMedications() ?? [];
  const missingMedications = cachedMedications.filter(
    ({ id }) => !homeMedications.some((medication) => medication.id === id),
  );
  const scheduledMedications = [...homeMedications, ...missingMedications].filter(
    ({ doseTimes }) => doseTimes.length > 0,
  );
  const medications = useLocalMedicationState(scheduledMedications).filter(({ arrivalAt }) => arrivalAt !== null);
  return useStructuralSharing(isStaff(user) ? medications : []);
}
