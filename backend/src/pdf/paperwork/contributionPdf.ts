import {
  getFullName,
  REQUIRED_ATTACHMENT_KINDS,
  type Child,
  type ContributionApplication,
  type ContributionAttachmentKind,
  type ContributionDecision,
  type ContributionDetails,
  type ContributionRate,
} from "@nidelle/contracts";
import { CONTRIBUTION_TEXTS } from "../../locales/paperwork/contributionTexts";
import { PAPERWORK_TEXTS } from "../../locales/paperwork/paperworkTexts";
import type { PdfBlock } from "../blocks";
import { buildChildBlocks, buildFieldSection, buildOptionalParagraph, formatPdfAmount } from "./paperworkBlocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

interface DecisionNotice {
  application: ContributionApplication;
  decision: ContributionDecision;
  /** Null for a refusal or an exemption. */
  rate: ContributionRate | null;
}

function buildParentBlocks({ facility }: PdfContext, guardianName: string, details: ContributionDetails): PdfBlock[] {
  const labels = PAPERWORK_TEXTS[facility.language];
  return buildFieldSection(labels.parent, [
    { label: labels.name, value: guardianName },
    { label: labels.address, value: details.parentAddress },
  ]);
}

function listExpectedAttachmentKinds(details: ContributionDetails): ContributionAttachmentKind[] {
  const kinds: ContributionAttachmentKind[] = [...REQUIRED_ATTACHMENT_KINDS];
  if (details.requestsExemption) {
    kinds.push("social_assistance_proof");
  }
  if (details.extraDaysReason) {
    kinds.push("work_or_study_proof");
  }
  return kinds;
}

export function buildApplicationPdfContent(
  context: PdfContext,
  child: Child,
  guardianName: string,
  details: ContributionDetails,
): PdfContent {
  const texts = CONTRIBUTION_TEXTS[context.facility.language];
  const labels = PAPERWORK_TEXTS[context.facility.language];
  const attachmentLines = listExpectedAttachmentKinds(details).map((kind) => `• ${texts.attachmentKinds[kind]}`);

  return {
    title: texts.applicationTitle,
    subtitle: getFullName(child),
    blocks: [
      ...buildChildBlocks(context, child),
      ...buildParentBlocks(context, guardianName, details),
      ...buildFieldSection(texts.requestedCare, [
        { label: texts.startDate, value: createPdfFormatters(context).formatDate(details.startDate) },
        { label: texts.dayLength, value: labels.dayLengths[details.dayLength] },
        { label: texts.daysPerWeek, value: String(details.daysPerWeek) },
        { label: texts.priorDayCount, value: details.priorDayCount.toLocaleString(context.facility.language) },
        { label: texts.requestsExemption, value: details.requestsExemption ? labels.yes : labels.no },
      ]),
      ...buildOptionalParagraph(texts.extraDaysReason, details.extraDaysReason),
      { type: "paragraph", label: texts.attachments, text: attachmentLines.join("\n") },
      { type: "note", text: texts.declaration },
    ],
  };
}

export function buildDecisionPdfContent(
  context: PdfContext,
  child: Child,
  { application, decision, rate }: DecisionNotice,
): PdfContent {
  const { facility } = context;
  const texts = CONTRIBUTION_TEXTS[facility.language];
  const { formatDate } = createPdfFormatters(context);
  const rateText = rate ? texts.formatRate(formatPdfAmount(context, rate.dailyRateCents), rate.year) : texts.exempt;
  const approvalFields = [
    { label: texts.startDate, value: formatDate(decision.startDate) },
    { label: texts.endDate, value: decision.endDate && formatDate(decision.endDate) },
    { label: texts.dailyRate, value: rateText },
  ];

  return {
    title: texts.decisionTitle,
    subtitle: getFullName(child),
    blocks: [
      ...buildChildBlocks(context, child),
      ...buildParentBlocks(context, application.guardianName, application.details),
      ...buildFieldSection(texts.decision, [
        { label: texts.decision, value: texts.outcomes[decision.outcome] },
        { label: texts.authority, value: decision.authority === "facility" ? facility.name : texts.coordinatingOffice },
        { label: texts.decidedOn, value: formatDate(decision.decidedOn) },
        ...(decision.outcome === "approved" ? approvalFields : []),
      ]),
      ...buildOptionalParagraph(texts.reason, decision.reason),
      { type: "note", text: texts.acknowledgement },
    ],
  };
}
