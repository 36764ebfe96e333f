import { randomUUID } from "node:crypto";
import {
  addDays,
  countDomainItems,
  getValueOnDate,
  getWeekday,
  getWeekStart,
  isDateInPeriod,
  isStaff,
  listDates,
  listOpenDayItems,
  MAX_DAILY_PLAN_ITEM_COUNT,
  WEEKDAYS,
  type AuditActionOf,
  type ClosedDay,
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
import * as closureRepository from "../../repositories/absences/closureRepository";
import * as domainRepository from "../../repositories/development/domainRepository";
import * as planItemRepository from "../../repositories/development/planItemRepository";
import { isSameUuid } from "../../utils/uuids";
import { recordAuditEvent } from "../privacy/auditService";
import { findDomainByName } from "./domainResolution";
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

/** A replay can also use a domain that left the grids while the device was offline. */
async function resolveDomainId(
  { db, facility, replay }: ServiceContext,
  { domainId, domain: name = "" }: Pick<UpdatePlanItemInput, "domainId" | "domain">,
): Promise<string> {
  const domains = (await domainRepository.listDomains(db, facility.id)).filter(({ isActive }) => isActive || replay);
  const domain = domainId ? domains.find(({ id }) => isSameUuid(id, domainId)) : findDomainByName(domains, name);
  if (!domain) {
    throw new DomainError("PLAN_DOMAIN_UNKNOWN", `domain=${domainId ?? name} is not in an active grid`);
  }
  return domain.id;
}

async function listClosedDays({ db, facility }: ServiceContext, weekStart: string): Promise<ClosedDay[]> {
  const week = { from: weekStart, to: addDays(weekStart, 6) };
  const closures = await closureRepository.listClosuresInPeriod(db, facility.id, week);
  return listDates(week.from, week.to).flatMap((date) => {
    const closure = closures.find((period) => isDateInPeriod(date, period));
    const openWeekdays = getValueOnDate(facility.openWeekdays, facility.pastOpenWeekdays, date);
    return closure || !openWeekdays.includes(getWeekday(date)) ? { date, closureName: closure?.name ?? null } : [];
  });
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
  const storedItems = await listAccessibleItems(context, query);
  const closedDays = await listClosedDays(context, query.weekStart);
  // Staff still see the items of a closed day, so that they can move them.
  const items = isStaff(context.actor) ? storedItems : listOpenDayItems({ items: storedItems, closedDays });
  const coverage = (await domainRepository.listDomains(context.db, context.facility.id))
    .filter(({ id, isActive }) => isActive || items.some(({ domainId }) => domainId === id))
    .map(({ id, name }) => ({ domainId: id, domain: name, itemCount: countDomainItems({ items, closedDays }, id) }));
  return { items, closedDays, coverage };
}

export async function createPlanItem(context: ServiceContext, input: CreatePlanItemInput): Promise<PlanItem> {
  await lockGroupPlan(context, input.groupId);
  const { id = randomUUID(), time = null } = input;
  const newItem = { ...input, id, time, domainId: await resolveDomainId(context, input) };
  const [item] = await planItemRepository.insertPlanItems(context.db, context.facility.id, [newItem]);
  if (!item) {
    throw new DomainError("IDEMPOTENCY_KEY_REUSED", `An earlier request created plan item id=${id}`);
  }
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
  const isDomainUnchanged = [undefined, storedItem.domainId, storedItem.domain].includes(
    input.domainId ?? input.domain,
  );
  const domainId = isDomainUnchanged ? storedItem.domainId : await resolveDomainId(context, input);
  const item = await planItemRepository.updatePlanItem(context.db, itemId, { ...input, domainId });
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

/** Adds the source's items to the same open weekdays of the target, except those with an equal date, time and title. */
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
      id: randomUUID(),
      groupId: target.groupId,
      date: addDays(target.weekStart, WEEKDAYS.indexOf(getWeekday(item.date))),
    }))
    .filter(
      (copy) =>
        !targetItems.some(({ date, time, title }) => date === copy.date && time === copy.time && title === copy.title),
    );
  const openDayCopies = listOpenDayItems({
    items: copies,
    closedDays: await listClosedDays(context, target.weekStart),
  });
  await planItemRepository.insertPlanItems(context.db, context.facility.id, openDayCopies);
  await assertDailyLimit(context, target.groupId, target.weekStart);
  await recordPlanChange(context, "plan_item.copied", target.groupId);
  return { copiedCount: openDayCopies.length, skippedCount: copies.length - openDayCopies.length };
}
