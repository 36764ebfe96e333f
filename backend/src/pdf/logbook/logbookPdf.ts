import type { Formatters } from "@nidelle/contracts";
import { ARCHIVE_TEXTS } from "../../locales/privacy/privacyTexts";
import type { LogbookDay } from "../../services/logbook/logbookEntryService";
import type { FacilityContext } from "../../services/serviceContext";
import type { PdfBlock } from "../blocks";
import { createPdfFormatters, renderPdf, type RenderedPdf } from "../renderPdf";

interface LogbookMonth {
  childName: string;
  /** `YYYY-MM`. */
  month: string;
  days: LogbookDay[];
}

function buildDayBlocks(
  { facility }: FacilityContext,
  { formatDate, formatTime }: Formatters,
  { date, items, comments }: LogbookDay,
): PdfBlock[] {
  const { headers } = ARCHIVE_TEXTS[facility.language];
  const blocks: PdfBlock[] = [{ type: "heading", text: formatDate(date) }];
  if (items.length > 0) {
    blocks.push({
      type: "table",
      columns: [{ header: headers.time }, { header: headers.section }, { header: headers.details, weight: 2 }],
      rows: items.map(({ at, endAt, section, value, note }) => [
        endAt ? `${formatTime(at)} – ${formatTime(endAt)}` : formatTime(at),
        section.name,
        [value, note].filter(Boolean).join("\n"),
      ]),
    });
  }
  for (const { authorName, body } of comments) {
    blocks.push({ type: "paragraph", label: authorName, text: body });
  }
  return blocks;
}

export function renderLogbookPdf(
  context: FacilityContext,
  { childName, month, days }: LogbookMonth,
): Promise<RenderedPdf> {
  const formatters = createPdfFormatters(context);
  return renderPdf(context, {
    title: ARCHIVE_TEXTS[context.facility.language].logbookTitle,
    subtitle: `${childName} · ${formatters.formatDate(`${month}-01`, "month")}`,
    blocks: days.flatMap((day) => buildDayBlocks(context, formatters, day)),
  });
}
