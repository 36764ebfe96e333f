import {
  addDays,
  isMealManager,
  mealEndpoints,
  type Allergy,
  type DietRestriction,
  type Dish,
  type Meal,
  type MealQuestion,
  type SafetyProfile,
} from "@nidelle/contracts";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { useEffect } from "react";
import { useSession } from "../auth/useSession";
import type { FormQueryState } from "../components/QueryContent";
import { addVisitorItems, usePendingVisitors } from "./attendance/visitors";
import { useApiClient } from "./useApi";
import { buildListOptions, buildQueryOptions, useEndpointList } from "./useEndpoint";

export type DietaryRecord = Allergy | DietRestriction;

/**
 * The safety profile of every current child in scope. A transfer can bring a child into an educator's scope, so the
 * query refetches when one of `expectedChildIds` is missing, rather than on every attendance event.
 */
export function useSafetyProfiles(expectedChildIds: string[] = []): UseQueryResult<SafetyProfile[]> {
  const options = buildListOptions(useApiClient(), mealEndpoints.listSafetyProfiles, { query: {} });

  const { data: profiles, dataUpdatedAt, refetch } = useQuery(options);
  const loadedChildIds = new Set(profiles?.map(({ id }) => id));
  const missingChildIds = profiles && expectedChildIds.filter((childId) => !loadedChildIds.has(childId));
  const missingChildKey = missingChildIds?.join();
  useEffect(() => {
    if (missingChildKey) {
      void refetch();
    }
  }, [missingChildKey, refetch]);

  const visitors = usePendingVisitors(dataUpdatedAt);
  return useQuery({ ...options, select: (items) => addVisitorItems(items, visitors?.safetyProfiles) });
}

/** Reads the persisted list, so it works offline. Only a child who is not in that list is requested separately. */
export function useSafetyProfile(childId: string): FormQueryState<SafetyProfile> {
  const { data: profiles, error, isFetching, isPending, refetch } = useSafetyProfiles();
  const listedProfile = profiles?.find(({ id }) => id === childId);
  const recordQuery = useQuery({
    ...buildQueryOptions(useApiClient(), mealEndpoints.getSafetyProfile, { params: { id: childId } }),
    enabled: !isPending && !listedProfile,
  });
  return listedProfile ? { data: listedProfile, error, isFetching, refetch } : recordQuery;
}

export function useWeekMeals(weekStart: string): UseQueryResult<Meal[]> {
  return useEndpointList(mealEndpoints.listMeals, { query: { from: weekStart, to: addDays(weekStart, 6) } });
}

export function useDishes(): UseQueryResult<Dish[]> {
  return useEndpointList(mealEndpoints.listDishes, { query: {} });
}

/** It has no data unless the user manages meals. */
export function useMealQuestions(): UseQueryResult<MealQuestion[]> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), mealEndpoints.listMealQuestions, {}),
    enabled: isMealManager(useSession().user),
    select: (page) => page.items,
  });
}
