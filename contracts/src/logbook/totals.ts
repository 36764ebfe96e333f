import { z } from "zod";
import { dateSchema, getEpochMinute } from "../common";
import type { LogbookItem } from "./items";
import { isRangeInProgress } from "./ranges";
import { isSleepSection, isSupplySection, type LogbookIcon } from "./template";

const MILLILITRES_PER_OUNCE = 29.5735;

const milkUnitSchema = z.enum(["ml", "oz"]);
type MilkUnit = z.infer<typeof milkUnitSchema>;

const lastChoiceSchema = z.object({ sectionName: z.string(), value: z.string() }).nullable();

/** The summary of one child-day. */
export const logbookTotalsSchema = z.object({
  bottleCount: z.int(),
  milkVolume: z.number(),
  milkUnit: milkUnitSchema,
  napCount: z.int(),
  /** Of the naps that have an end. */
  sleepMinutes: z.int(),
  /** The last nap has no end. */
  hasOpenNap: z.boolean(),
  diaperCount: z.int(),
  toiletCount: z.int(),
  meal: lastChoiceSchema,
  mood: lastChoiceSchema,
  /** What the family is asked to bring. */
  supplies: z.array(z.string()),
});
export type LogbookTotals = z.infer<typeof logbookTotalsSchema>;

/** Monday to Sunday. Every day has the same `milkUnit`. */
export const logbookWeekSchema = z.object({ days: z.array(logbookTotalsSchema.extend({ date: dateSchema })) });
export type LogbookWeek = z.infer<typeof logbookWeekSchema>;

function isBottle({ section }: LogbookItem): boolean {
  return section.icon === "bottle" && (section.unit === "ml" || section.unit === "oz");
}

export function selectMilkUnit(items: LogbookItem[]): MilkUnit {
  return items.filter(isBottle).at(-1)?.section.unit === "oz" ? "oz" : "ml";
}

function sumMilkVolume(bottles: LogbookItem[], unit: MilkUnit): number {
  const millilitres = bottles.reduce(
    (sum, { section, value }) => sum + Number(value) * (section.unit === "oz" ? MILLILITRES_PER_OUNCE : 1),
    0,
  );
  return unit === "oz" ? Number((millilitres / MILLILITRES_PER_OUNCE).toFixed(2)) : Math.round(millilitres);
}

/** A minute that two naps cover counts once. */
function sumSleepMinutes(naps: LogbookItem[]): number {
  let minuteCount = 0;
  let lastEndMinute = 0;
  for (const { at, endAt } of naps) {
    const endMinute = Math.max(getEpochMinute(endAt ?? at), lastEndMinute);
    minuteCount += endMinute - Math.max(getEpochMinute(at), lastEndMinute);
    lastEndMinute = endMinute;
  }
  return minuteCount;
}

function findLastChoice(items: LogbookItem[], icon: LogbookIcon): LogbookTotals["meal"] {
  const item = items.filter(({ section }) => section.icon === icon && section.fieldType === "choice").at(-1);
  return item ? { sectionName: item.section.name, value: item.value } : null;
}

/** `items` are those of one child-day, in chronological order. */
export function computeLogbookTotals(items: LogbookItem[], milkUnit = selectMilkUnit(items)): LogbookTotals {
  const bottles = items.filter(isBottle);
  const naps = items.filter(({ section }) => isSleepSection(section));
  return {
    bottleCount: bottles.length,
    milkVolume: sumMilkVolume(bottles, milkUnit),
    milkUnit,
    napCount: naps.length,
    sleepMinutes: sumSleepMinutes(naps),
    hasOpenNap: naps.some((nap) => isRangeInProgress(nap, naps)),
    diaperCount: items.filter(({ section }) => section.icon === "diaper").length,
    toiletCount: items.filter(({ section }) => section.icon === "toilet").length,
    meal: findLastChoice(items, "meal"),
    mood: findLastChoice(items, "mood"),
    supplies: [...new Set(items.filter(({ section }) => isSupplySection(section)).map(({ value }) => value))],
  };
}
