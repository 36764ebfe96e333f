import {
  buildEndpointPath,
  developmentEndpoints,
  SUGGESTION_TIMEOUT_MS,
  type CreateObservationInput,
  type Grid,
  type LatestObservation,
  type NameCheck,
  type Observation,
  type PortraitDetails,
  type SuggestionMode,
  type SuggestionRequest,
  type SuggestionResponse,
} from "@nidelle/contracts";
import { useMutation, useQuery, type UseQueryResult } from "@tanstack/react-query";
import { useEffect, useRef } from "react";
import type { FormQueryState } from "../components/QueryContent";
import type { OutboxKind } from "../offline/outboxEntry";
import { usePendingEntries } from "../offline/useOutbox";
import { useApiClient, type ApiMutation } from "./useApi";
import { buildQueryOptions, useEndpointList, useEndpointQuery } from "./useEndpoint";
import { useListedRecord } from "./useListedRecord";

export const CREATE_OBSERVATION: OutboxKind<
  typeof developmentEndpoints.createObservation,
  Required<CreateObservationInput>
> = { name: "observations.create", endpoint: developmentEndpoints.createObservation, dependencyField: "mediaIds" };

export const UPDATE_OBSERVATION: OutboxKind<typeof developmentEndpoints.updateObservation> = {
  name: "observations.update",
  endpoint: developmentEndpoints.updateObservation,
  dependencyField: "mediaIds",
};

/** The `targetId` of an entry is the observation's id. */
export const DELETE_OBSERVATION: OutboxKind<typeof developmentEndpoints.deleteObservation> = {
  name: "observations.delete",
  endpoint: developmentEndpoints.deleteObservation,
};

/** An observation that its child's list has cached also opens offline. */
export function useObservation(observationId: string): FormQueryState<Observation> {
  const query = useEndpointQuery(developmentEndpoints.getObservation, { params: { id: observationId } });
  const { data, dataUpdatedAt, ...state } = useListedRecord(
    query,
    developmentEndpoints.listObservations,
    observationId,
  );
  const applyPendingEdits = usePendingEditApplier(dataUpdatedAt);
  return { ...state, data: data && applyPendingEdits(data) };
}

/** Returns a function that applies the outbox's edits to an observation that was fetched at `dataUpdatedAt`. */
export function usePendingEditApplier(dataUpdatedAt: number): (observation: Observation) => Observation {
  const entries = usePendingEntries(UPDATE_OBSERVATION, dataUpdatedAt);
  return (observation) =>
    entries
      .filter(({ url }) => url === buildEndpointPath(UPDATE_OBSERVATION.endpoint, { id: observation.id }))
      .reduce((result, { body }) => ({ ...result, ...body }), observation);
}

/** Each child's latest observation, stored or queued. Undefined until the stored ones have loaded. */
export function useLatestObservations(): LatestObservation[] | undefined {
  const { data: storedObservations, dataUpdatedAt } = useEndpointList(developmentEndpoints.listLatestObservations, {});
  const queuedObservations = usePendingEntries(CREATE_OBSERVATION, dataUpdatedAt).map(({ body }) => body);
  if (!storedObservations) {
    return undefined;
  }
  const observations = [...storedObservations, ...queuedObservations].sort((first, second) =>
    first.at.localeCompare(second.at),
  );
  return [...new Map(observations.map((observation) => [observation.childId, observation])).values()];
}

/** The active grids, oldest first. */
export function useGrids(): UseQueryResult<Grid[]> {
  return useEndpointList(developmentEndpoints.listGrids, { query: {} });
}

export function usePortrait(portraitId: string): UseQueryResult<PortraitDetails> {
  return useEndpointQuery(developmentEndpoints.getPortrait, { params: { id: portraitId } });
}

/** Exceeds the backend's timeout, so that its AI_TIMEOUT error arrives first. */
const SUGGESTION_REQUEST_TIMEOUT_MS = SUGGESTION_TIMEOUT_MS + 10_000;

export function useIsAiAvailable(): boolean {
  return useEndpointQuery(developmentEndpoints.getAiAvailability, {}).data?.isAvailable ?? false;
}

/** Never cached or persisted, because its key holds the notes. */
export function useNameCheck(body: SuggestionRequest): UseQueryResult<NameCheck> {
  return useQuery({ ...buildQueryOptions(useApiClient(), developmentEndpoints.checkNames, { body }), gcTime: 0 });
}

/** A request in flight is aborted when the calling component unmounts. */
export function useSuggestText(): ApiMutation<SuggestionRequest & { mode: SuggestionMode }, SuggestionResponse> {
  const api = useApiClient();
  const abortControllerRef = useRef<AbortController>(null);
  useEffect(() => () => abortControllerRef.current?.abort(), []);

  return useMutation({
    mutationFn({ mode, notes, childFirstName }) {
      abortControllerRef.current = new AbortController();
      return api.callEndpoint(
        developmentEndpoints.suggestText,
        { query: { mode }, body: { notes, childFirstName } },
        { idempotencyKey: null, timeout: SUGGESTION_REQUEST_TIMEOUT_MS, signal: abortControllerRef.current.signal },
      );
    },
  });
}
