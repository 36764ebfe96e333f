import { formatLogbookValue, type Formatters } from "@nidelle/contracts";
import { ARCHIVE_TEXTS } from "../../locales/privacy/privacyTexts";
import type { LogbookDay } from "../../services/logbook/logbookEntryService";
import type { PdfBlock } from "../blocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

export interface LogbookMonth {
  childName: string;
  /** `YYYY-MM`. */
  month: string;
  days: LogbookDay[];
}

function buildDayBlocks(
  { facility }: PdfContext,
  { formatDate, formatTime }: Formatters,
  { date, items, sleepChecks, comments }: LogbookDay,
): PdfBlock[] {
  const { headers, sleepChecksLabel } = ARCHIVE_TEXTS[facility.language];
  const blocks: PdfBlock[] = [{ type: "heading", text: formatDate(date) }];
  if (items.length > 0) {
    blocks.push({
      type: "table",
      columns: [{ header: headers.time }, { header: headers.section }, { header: headers.details, weight: 2 }],
      rows: items.map(({ at, endAt, section, value, note }) => [
        endAt ? `${formatTime(at)} – ${formatTime(endAt)}` : formatTime(at),
        section.name,
        [formatLogbookValue(value, section.unit, facility.language), note].filter(Boolean).join("\n"),
      ]),
    });
  }
  if (sleepChecks.length > 0) {
    const text = sleepChecks.map(({ at, authorName }) => `${formatTime(at)} (${authorName})`).join(", ");
    blocks.push({ type: "paragraph", label: sleepChecksLabel, text });
  }
  for (const { authorName, body } of comments) {
    blocks.push({ type: "paragraph", label: authorName, text: body });
  }
  return blocks;
}

export function buildLogbookPdfContent(context: PdfContext, { childName, month, days }: LogbookMonth): PdfContent {
  const formatters = createPdfFormatters(context);
  return {
    title: ARCHIVE_TEXTS[context.facility.language].logbookTitle,
    subtitle: `${childName} · ${formatters.formatDate(`${month}-01`, "month")}`,
    blocks: days.flatMap((day) => buildDayBlocks(context, formatters, day)),
  };
}
