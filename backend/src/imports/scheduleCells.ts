import { buildFullTimeSchedule, normalizeText, WEEKDAYS, type Schedule, type Weekday } from "@nidelle/contracts";
import { isNoneValue, isYesValue, type RowReader } from "./rowReader";

const FRENCH_WEEKDAYS = ["lundi", "mardi", "mercredi", "jeudi", "vendredi", "samedi", "dimanche"];
const FULL_TIME_PATTERN =
  /^(temps plein|plein temps|temps complet|tous|tous les jours|full ?time|all|every ?day|daily)$/;
const WORKWEEK_PATTERN =
  /^(5|5 ?(j|jours|days)( (par |a |per )?(sem|semaine|week))?|l ?m ?m ?j ?v|m ?t ?w ?(t|th|r) ?f)$/;
const HALF_DAY_PATTERN = /\b(1 2|0 5|demi|demie|half|am|pm|matin|avant midi|apres midi|morning|afternoon)\b/g;
const RANGE_WORDS = new Set(["a", "au", "to", "through", "thru"]);
const FILLER_WORDS = new Set(["du", "de", "le", "les", "et", "journee", "complete", "from", "and", "day", "full"]);

/** A single dash between two days is a range. With more days, as in "lun-mer-ven", the dashes are separators. */
function splitScheduleWords(text: string): string[] {
  const textWithRanges = text
    .replace(/(demie?|half|avant|apr[eè]s)-/gi, "$1 ")
    .split(/[,;\n]/)
    .map((item) => (item.match(/\p{Pd}/gu)?.length === 1 ? item.replace(/\p{Pd}/u, " to ") : item))
    .join(" ");
  return normalizeText(textWithRanges)
    .replace(HALF_DAY_PATTERN, "half")
    .replace(/^mwf$/, "m w f")
    .replace(/^tu? ?th$/, "tuesday thursday")
    .replace(/^m\b(?=.*\b(w|th|f)\b)/, "monday")
    .split(" ")
    .filter((word) => !FILLER_WORDS.has(word));
}

/** Returns the only weekday whose French or English name starts with `word`. */
function findWeekday(word: string): Weekday | undefined {
  const weekdays = WEEKDAYS.filter((weekday, index) =>
    [`${weekday}s`, `${FRENCH_WEEKDAYS[index]}s`].some((pluralName) => pluralName.startsWith(word)),
  );
  return weekdays.length === 1 ? weekdays[0] : undefined;
}

function parseWeekdayList(text: string): Schedule | undefined {
  const schedule: Schedule = {};
  let currentWeekdays: Weekday[] = [];
  let rangeStart: Weekday | undefined;

  for (const word of splitScheduleWords(text)) {
    const weekday = findWeekday(word);
    if (weekday) {
      currentWeekdays = WEEKDAYS.slice(WEEKDAYS.indexOf(rangeStart ?? weekday), WEEKDAYS.indexOf(weekday) + 1);
      rangeStart = undefined;
      Object.assign(schedule, buildFullTimeSchedule(currentWeekdays));
    } else if (RANGE_WORDS.has(word)) {
      rangeStart = currentWeekdays.at(-1);
    } else if (word === "half") {
      currentWeekdays.forEach((halfDay) => (schedule[halfDay] = "half"));
    } else {
      return undefined;
    }
    if (currentWeekdays.length === 0) {
      return undefined;
    }
  }
  return rangeStart || currentWeekdays.length === 0 ? undefined : schedule;
}

function readWeekdayColumns(row: RowReader): Schedule {
  const schedule: Schedule = {};
  for (const weekday of WEEKDAYS) {
    const text = row.getText(weekday);
    if (isYesValue(text)) {
      schedule[weekday] = "full";
    } else if (splitScheduleWords(text).join(" ") === "half") {
      schedule[weekday] = "half";
    } else if (!isNoneValue(text)) {
      row.addError(weekday, "SCHEDULE_INVALID");
    }
  }
  return schedule;
}

export function hasSchedule(row: RowReader): boolean {
  return [...WEEKDAYS, "schedule" as const].some((field) => row.getText(field) !== "");
}

/** Reads one column for each weekday, or else a list of days. The default is every open day. */
export function readSchedule(row: RowReader, openWeekdays: readonly Weekday[]): Schedule {
  if (WEEKDAYS.some((weekday) => row.getText(weekday) !== "")) {
    return readWeekdayColumns(row);
  }
  const text = row.getText("schedule");
  if (text === "" || FULL_TIME_PATTERN.test(normalizeText(text))) {
    return buildFullTimeSchedule(openWeekdays);
  }
  const schedule = parseWeekdayList(WORKWEEK_PATTERN.test(normalizeText(text)) ? "monday to friday" : text);
  if (!schedule) {
    row.addError("schedule", "SCHEDULE_INVALID");
  }
  return schedule ?? {};
}
