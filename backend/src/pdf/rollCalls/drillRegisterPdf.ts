import {
  getLocalDate,
  listMissingPeople,
  type DatePeriod,
  type RollCallPerson,
  type RollCallRecord,
} from "@nidelle/contracts";
import { Duration } from "luxon";
import { DRILL_REGISTER_TEXTS } from "../../locales/rollCalls/drillRegisterTexts";
import type { PdfBlock } from "../blocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

const EMPTY_CELL = "—";

function formatCount({ people }: RollCallRecord, kind: RollCallPerson["kind"]): string {
  const expectedPeople = people.filter((person) => person.kind === kind);
  const checkedCount = expectedPeople.length - listMissingPeople(expectedPeople).length;
  return expectedPeople.length > 0 ? `${checkedCount} / ${expectedPeople.length}` : EMPTY_CELL;
}

/** The time from the start to the last person's check. It is empty while anyone is missing. */
function formatDuration({ startedAt, people }: RollCallRecord): string {
  const delaysMs = people.flatMap(({ checkedAt }) => (checkedAt ? Date.parse(checkedAt) - Date.parse(startedAt) : []));
  const isComplete = people.length > 0 && delaysMs.length === people.length;
  return isComplete ? Duration.fromMillis(Math.max(0, ...delaysMs)).toFormat("m 'min' ss 's'") : EMPTY_CELL;
}

export function buildDrillRegisterPdfContent(
  context: PdfContext,
  { from, to }: DatePeriod,
  records: RollCallRecord[],
): PdfContent {
  const { language, timezone } = context.facility;
  const texts = DRILL_REGISTER_TEXTS[language];
  const { formatDate, formatTime } = createPdfFormatters(context);
  const table: PdfBlock = {
    type: "table",
    columns: [
      { header: texts.date, weight: 1.5 },
      { header: texts.kind, weight: 1.1 },
      { header: texts.start },
      { header: texts.end },
      { header: texts.duration, weight: 1.2 },
      { header: texts.children },
      { header: texts.staff },
      { header: texts.missingPeople, weight: 2.2 },
      { header: texts.authors, weight: 2 },
    ],
    rows: records.map((record) => [
      formatDate(getLocalDate(record.startedAt, timezone)),
      record.kind === "drill" ? texts.drill : texts.evacuation,
      formatTime(record.startedAt),
      record.finishedAt ? formatTime(record.finishedAt) : texts.unfinished,
      formatDuration(record),
      formatCount(record, "child"),
      formatCount(record, "staff"),
      listMissingPeople(record.people)
        .map(({ name }) => name)
        .join(", ") || EMPTY_CELL,
      record.authorNames.join(", "),
    ]),
  };
  return {
    title: texts.title,
    subtitle: texts.formatPeriod(formatDate(from), formatDate(to)),
    isLandscape: true,
    blocks:
      records.length > 0 ? [table, { type: "note", text: texts.note }] : [{ type: "paragraph", text: texts.empty }],
  };
}
