import {
  countDomainItems,
  developmentEndpoints,
  getWeekStart,
  type PlanItem,
  type PlanItemFields,
  type WeekPlan,
  type WeekPlanQuery,
} from "@nidelle/contracts";
import type { FormQueryState } from "../components/QueryContent";
import type { OutboxEntry, OutboxKind } from "../offline/outboxEntry";
import { usePendingEntries } from "../offline/useOutbox";
import { useEndpointQuery } from "./useEndpoint";

// The `orderingKey` of each entry is the group's id. The `targetId` of an edit or a deletion is the item's id.

export const CREATE_PLAN_ITEM: OutboxKind<
  typeof developmentEndpoints.createPlanItem,
  PlanItemFields & Pick<PlanItem, "id" | "groupId">
> = { name: "planItems.create", endpoint: developmentEndpoints.createPlanItem };

export const UPDATE_PLAN_ITEM: OutboxKind<
  typeof developmentEndpoints.updatePlanItem,
  PlanItemFields & Pick<PlanItem, "version">
> = { name: "planItems.update", endpoint: developmentEndpoints.updatePlanItem };

export const DELETE_PLAN_ITEM: OutboxKind<typeof developmentEndpoints.deletePlanItem> = {
  name: "planItems.delete",
  endpoint: developmentEndpoints.deletePlanItem,
};

type PlanItemEntry = OutboxEntry<PlanItemFields & { version?: number }>;

/** The queued creations, then the queued edits. */
export function usePendingPlanEntries(dataUpdatedAt?: number): PlanItemEntry[] {
  return [...usePendingEntries(CREATE_PLAN_ITEM, dataUpdatedAt), ...usePendingEntries(UPDATE_PLAN_ITEM, dataUpdatedAt)];
}

export function getPlanItemId(entry: OutboxEntry): string {
  return entry.targetId ?? entry.id;
}

/** An item with no time is last in its day, as on the server. */
function buildSortKey({ date, time, title }: PlanItem): string {
  return `${date} ${time ?? "24:00"} ${title}`;
}

/** The week's plan, with the outbox's entries applied. */
export function useWeekPlan(query: WeekPlanQuery): FormQueryState<WeekPlan> {
  const {
    data: plan,
    dataUpdatedAt,
    error,
    isFetching,
    refetch,
  } = useEndpointQuery(developmentEndpoints.getWeekPlan, { query });
  const entries = usePendingPlanEntries(dataUpdatedAt).filter(({ orderingKey }) => orderingKey === query.groupId);
  const deletedIds = usePendingEntries(DELETE_PLAN_ITEM, dataUpdatedAt).map(getPlanItemId);

  function applyEntries({ items: storedItems, closedDays, coverage }: WeekPlan): WeekPlan {
    const itemsById = new Map(storedItems.map((item) => [item.id, item]));
    for (const entry of entries) {
      const id = getPlanItemId(entry);
      const domain = coverage.find(({ domainId }) => domainId === entry.body.domainId)?.domain ?? "";
      itemsById.set(id, { id, groupId: query.groupId, domain, version: 1, ...entry.body });
    }
    const items = [...itemsById.values()]
      .filter(({ id, date }) => !deletedIds.includes(id) && getWeekStart(date) === query.weekStart)
      .sort((first, second) => buildSortKey(first).localeCompare(buildSortKey(second)));
    return {
      items,
      closedDays,
      coverage: coverage.map((row) => ({ ...row, itemCount: countDomainItems({ items, closedDays }, row.domainId) })),
    };
  }

  return { data: plan && applyEntries(plan), error, isFetching, refetch };
}
