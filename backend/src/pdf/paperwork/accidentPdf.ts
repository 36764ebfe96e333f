import { getFullName, getLocalDate, type AccidentDetails, type AccidentReport, type Child } from "@nidelle/contracts";
import { ACCIDENT_TEXTS } from "../../locales/paperwork/accidentTexts";
import { PAPERWORK_TEXTS } from "../../locales/paperwork/paperworkTexts";
import type { PdfBlock } from "../blocks";
import { buildChildBlocks, buildFieldSection, buildOptionalParagraph } from "./paperworkBlocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

/** A correction, unless it has a `retractionReason`. */
export interface AccidentRevision {
  authorName: string;
  hasSignedVersion: boolean;
  retractionReason?: string;
}

function buildRevisionBlocks(context: PdfContext, revision: AccidentRevision): PdfBlock[] {
  const { authorName, hasSignedVersion, retractionReason = "" } = revision;
  const texts = ACCIDENT_TEXTS[context.facility.language];
  const dateTime = createPdfFormatters(context).formatDateTime(context.clock.getCurrentTime().toISOString());
  const formatHeading = retractionReason ? texts.formatRetraction : texts.formatCorrection;
  const notes: PdfBlock[] = hasSignedVersion ? [{ type: "note", text: texts.signedVersionNote }] : [];
  return [
    { type: "heading", text: formatHeading(authorName, dateTime) },
    ...buildOptionalParagraph(texts.retractionReason, retractionReason),
    ...notes,
  ];
}

/** `child` must be read as of the accident's date, so that it has that day's group. */
export function buildAccidentPdfContent(
  context: PdfContext,
  child: Child,
  report: AccidentDetails & Pick<AccidentReport, "witnessName" | "authorName">,
  revision?: AccidentRevision,
): PdfContent {
  const { language, region, timezone } = context.facility;
  const texts = ACCIDENT_TEXTS[language];
  const labels = PAPERWORK_TEXTS[language];
  const { formatDate, formatDateTime } = createPdfFormatters(context);
  const isReportable = report.isSerious && region === "eu";

  return {
    title: texts.formatTitle(formatDate(getLocalDate(report.at, timezone)), region),
    subtitle: getFullName(child),
    blocks: [
      ...(revision ? buildRevisionBlocks(context, revision) : []),
      ...buildChildBlocks(context, child, [{ label: labels.group, value: child.groupName }]),
      ...buildFieldSection(texts.circumstances, [
        { label: texts.at, value: formatDateTime(report.at) },
        { label: texts.witness, value: report.witnessName },
        { label: texts.author, value: report.authorName },
      ]),
      { type: "paragraph", label: texts.place, text: report.place },
      { type: "paragraph", label: texts.description, text: report.description },
      ...buildFieldSection(texts.care, [
        { label: texts.injury, value: report.injury },
        { label: texts.firstAid, value: report.firstAid },
        { label: texts.isSerious, value: report.isSerious ? labels.yes : labels.no },
      ]),
      ...buildOptionalParagraph(texts.followUp, report.followUp),
      { type: "note", text: isReportable ? `${texts.acknowledgement} ${texts.departmentNote}` : texts.acknowledgement },
    ],
  };
}
