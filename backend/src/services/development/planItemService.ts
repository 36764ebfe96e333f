import {
  addDays,
  getWeekday,
  getWeekStart,
  listDomains,
  MAX_DAILY_PLAN_ITEM_COUNT,
  WEEKDAYS,
  type AuditActionOf,
  type CopyWeekPlanInput,
  type CreatePlanItemInput,
  type Group,
  type Page,
  type PageQuery,
  type PlanItem,
  type UpdatePlanItemInput,
  type WeekPlan,
  type WeekPlanCopyResult,
  type WeekPlanQuery,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import * as planItemRepository from "../../repositories/development/planItemRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { listFacilityDomains } from "./gridService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

async function recordPlanChange(
  context: ServiceContext,
  action: AuditActionOf<"plan_item">,
  recordId: string,
  details?: Pick<PlanItem, "title">,
): Promise<void> {
  await recordAuditEvent(context, { action, recordId, details });
  await publishResourceChange(context, { resource: "planItems" });
}

async function lockGroupPlan(context: ServiceContext, groupId: string): Promise<void> {
  assertFound(await planItemRepository.lockPlanGroup(context.db, context, groupId), "Group", groupId);
}

async function listAccessibleItems(
  context: ServiceContext,
  { groupId, weekStart }: WeekPlanQuery,
): Promise<PlanItem[]> {
  assertFound(await planItemRepository.findPlanGroup(context.db, context, groupId), "Group", groupId);
  return planItemRepository.listWeekItems(context.db, context, groupId, weekStart);
}

async function assertKnownDomain(context: ServiceContext, domain: string): Promise<void> {
  if (!(await listFacilityDomains(context)).includes(domain)) {
    throw new DomainError("PLAN_DOMAIN_UNKNOWN", `domain=${domain} is not in an active grid`);
  }
}

/** Checks the week of `date` after a write. The error rolls the write back. */
async function assertDailyLimit(context: ServiceContext, groupId: string, date: string): Promise<void> {
  const items = await planItemRepository.listWeekItems(context.db, context, groupId, getWeekStart(date));
  for (const itemDate of new Set(items.map((item) => item.date))) {
    if (items.filter((item) => item.date === itemDate).length > MAX_DAILY_PLAN_ITEM_COUNT) {
      const details = { date: itemDate, limit: MAX_DAILY_PLAN_ITEM_COUNT };
      throw new DomainError("PLAN_DAY_FULL", `date=${itemDate} exceeds limit=${details.limit} plan items`, details);
    }
  }
}

export function listPlanGroups(context: ServiceContext, query: PageQuery): Promise<Page<Group>> {
  return planItemRepository.listPlanGroups(context.db, context, query);
}

export async function getWeekPlan(context: ServiceContext, query: WeekPlanQuery): Promise<WeekPlan> {
  const items = await listAccessibleItems(context, query);
  const domains = new Set([...(await listFacilityDomains(context)), ...listDomains(items)]);
  const coverage = [...domains].map((domain) => ({
    domain,
    itemCount: items.filter((item) => item.domain === domain).length,
  }));
  return { items, coverage };
}

export async function createPlanItem(context: ServiceContext, input: CreatePlanItemInput): Promise<PlanItem> {
  await lockGroupPlan(context, input.groupId);
  await assertKnownDomain(context, input.domain);
  const item = await planItemRepository.insertPlanItem(context.db, context.facility.id, input);
  await assertDailyLimit(context, item.groupId, item.date);
  await recordPlanChange(context, "plan_item.created", item.id, { title: item.title });
  return item;
}

export async function updatePlanItem(
  context: ServiceContext,
  itemId: string,
  input: UpdatePlanItemInput,
): Promise<PlanItem> {
  const storedItem = await planItemRepository.lockPlanItem(context.db, context, itemId);
  assertFound(storedItem, "PlanItem", itemId);
  assertCurrentVersion(storedItem, input.version);
  await lockGroupPlan(context, storedItem.groupId);
  if (input.domain && input.domain !== storedItem.domain) {
    await assertKnownDomain(context, input.domain);
  }
  const item = await planItemRepository.updatePlanItem(context.db, itemId, input);
  await assertDailyLimit(context, item.groupId, item.date);
  await recordPlanChange(context, "plan_item.updated", itemId, { title: item.title });
  return item;
}

export async function deletePlanItem(context: ServiceContext, itemId: string): Promise<void> {
  const item = await planItemRepository.lockPlanItem(context.db, context, itemId);
  assertFound(item, "PlanItem", itemId);
  await planItemRepository.deletePlanItem(context.db, itemId);
  await recordPlanChange(context, "plan_item.deleted", itemId, { title: item.title });
}

/** Adds the source's items to the same weekdays of the target, except those with an equal date, time and title. */
export async function copyWeekPlan(
  context: ServiceContext,
  { source, target }: CopyWeekPlanInput,
): Promise<WeekPlanCopyResult> {
  await lockGroupPlan(context, target.groupId);
  const sourceItems = await listAccessibleItems(context, source);
  const targetItems = await planItemRepository.listWeekItems(context.db, context, target.groupId, target.weekStart);

  const copies = sourceItems
    .map((item) => ({
      ...item,
      groupId: target.groupId,
      date: addDays(target.weekStart, WEEKDAYS.indexOf(getWeekday(item.date))),
    }))
    .filter(
      (copy) =>
        !targetItems.some(({ date, time, title }) => date === copy.date && time === copy.time && title === copy.title),
    );
  await planItemRepository.insertPlanItems(context.db, context.facility.id, copies);
  await assertDailyLimit(context, target.groupId, target.weekStart);
  await recordPlanChange(context, "plan_item.copied", target.groupId);
  return { copiedCount: copies.length };
}
