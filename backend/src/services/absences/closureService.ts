import {
  addDays,
  datePeriodSchema,
  getCalendarYear,
  isDateInPeriod,
  isFacilityOpen,
  type AuditActionOf,
  type Closure,
  type ClosureQuery,
  type CreateClosureBatchInput,
  type CreateClosureInput,
  type Page,
  type Region,
  type UpdateClosureInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound } from "../../domainError";
import * as closureRepository from "../../repositories/absences/closureRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";
import { announceAddedClosures, announceEditedClosure, announceRemovedClosure } from "./closureAnnouncementService";

const SUGGESTION_DAY_COUNT = 365;
const HOLIDAY_CALENDARS: Record<Region, { country: string; state?: string }> = {
  na: { country: "CA", state: "QC" },
  eu: { country: "FR" },
};
/** Easter Monday is `optional` in Québec, where an employer chooses between it and Good Friday. */
const SUGGESTED_HOLIDAY_TYPES = ["public", "optional"];

async function recordClosureChange(
  context: ServiceContext,
  action: AuditActionOf<"closure">,
  { id, ...details }: Closure,
): Promise<void> {
  await recordAuditEvent(context, { action, recordId: id, details });
  await publishResourceChange(context, { resource: "closures" });
}

async function lockClosure(context: ServiceContext, closureId: string): Promise<Closure> {
  const closure = await closureRepository.lockClosure(context.db, context.facility.id, closureId);
  assertFound(closure, "Closure", closureId);
  return closure;
}

export function listClosures(context: ServiceContext, query: ClosureQuery): Promise<Page<Closure>> {
  return closureRepository.listClosures(context.db, context.facility.id, query);
}

/** Returns the region's public holidays of the coming year on which the facility is still open. */
export async function listHolidaySuggestions({
  actor,
  db,
  facility,
  today,
}: ServiceContext): Promise<Page<CreateClosureInput>> {
  // The package holds the data of every country, so it is loaded on first use.
  const { default: Holidays } = await import("date-holidays");
  const calendar = new Holidays(HOLIDAY_CALENDARS[facility.region]);
  const period = { from: today, to: addDays(today, SUGGESTION_DAY_COUNT) };
  const closures = await closureRepository.listClosuresInPeriod(db, facility.id, period);
  const currentYear = getCalendarYear(today);

  const items = [currentYear, currentYear + 1]
    .flatMap((year) => calendar.getHolidays(year, actor.language))
    .filter(({ type }) => SUGGESTED_HOLIDAY_TYPES.includes(type))
    .map(({ name, date }) => ({ name, date: date.slice(0, "YYYY-MM-DD".length) }))
    .filter(({ date }) => isDateInPeriod(date, period) && isFacilityOpen({ facility, closures }, date))
    .map(({ name, date }) => ({ name, from: date, to: date }));
  return { items, nextCursor: null };
}

async function storeClosure(context: ServiceContext, input: CreateClosureInput): Promise<Closure> {
  const closure = await closureRepository.insertClosure(context.db, context.facility.id, input);
  await recordClosureChange(context, "closure.created", closure);
  return closure;
}

export async function createClosure(context: ServiceContext, input: CreateClosureInput): Promise<Closure> {
  const closure = await storeClosure(context, input);
  await announceAddedClosures(context, [closure]);
  return closure;
}

export async function createClosureBatch(
  context: ServiceContext,
  { closures }: CreateClosureBatchInput,
): Promise<Page<Closure>> {
  const items: Closure[] = [];
  for (const input of closures) {
    items.push(await storeClosure(context, input));
  }
  await announceAddedClosures(context, items);
  return { items, nextCursor: null };
}

export async function updateClosure(
  context: ServiceContext,
  closureId: string,
  { version, ...input }: UpdateClosureInput,
): Promise<Closure> {
  const storedClosure = await lockClosure(context, closureId);
  assertCurrentVersion(storedClosure, version);
  const editedClosure = { ...storedClosure, ...input };
  datePeriodSchema.parse({ from: editedClosure.from, to: editedClosure.to });
  const closure = await closureRepository.updateClosure(context.db, editedClosure);
  await recordClosureChange(context, "closure.updated", closure);
  await announceEditedClosure(context, closure, storedClosure);
  return closure;
}

export async function deleteClosure(context: ServiceContext, closureId: string): Promise<void> {
  const closure = await lockClosure(context, closureId);
  await closureRepository.deleteClosure(context.db, closureId);
  await recordClosureChange(context, "closure.deleted", closure);
  await announceRemovedClosure(context, closure);
}
