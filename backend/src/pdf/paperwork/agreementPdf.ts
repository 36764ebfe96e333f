import { getCalendarYear, getFullName, isFlatFee, type AgreementTerms, type Child } from "@nidelle/contracts";
import { getAgreementTexts } from "../../locales/paperwork/agreementTexts";
import { PAPERWORK_TEXTS } from "../../locales/paperwork/paperworkTexts";
import {
  buildChildBlocks,
  buildFieldSection,
  buildOptionalParagraph,
  buildScheduleTable,
  formatPdfAmount,
} from "./paperworkBlocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

export function buildAgreementPdfContent(
  context: PdfContext,
  child: Child,
  guardianName: string,
  terms: AgreementTerms,
): PdfContent {
  const { facility } = context;
  const texts = getAgreementTexts(facility);
  const labels = PAPERWORK_TEXTS[facility.language];
  const { formatDate, formatClockTime } = createPdfFormatters(context);
  const years = new Set([terms.startDate, terms.endDate].map(getCalendarYear));
  const { lateFeeCents, lateFeeMinutes, incrementMinutes } = terms;
  const fees = [
    { description: texts.feeUnits[terms.feeUnit], amountCents: terms.feeCents },
    ...(lateFeeCents ? [{ description: texts.formatLateFee(lateFeeMinutes), amountCents: lateFeeCents }] : []),
    ...terms.additionalFees,
  ];
  const chargesClosures = terms.chargesClosures || isFlatFee(terms.feeUnit);

  return {
    title: `${texts.titles[facility.region]} ${[...years].join("-")}`,
    subtitle: getFullName(child),
    blocks: [
      ...buildChildBlocks(context, child, [{ label: labels.parent, value: guardianName }]),
      ...buildFieldSection(texts.period, [
        { label: texts.startDate, value: formatDate(terms.startDate) },
        { label: texts.endDate, value: formatDate(terms.endDate) },
        {
          label: texts.hours,
          value: `${formatClockTime(terms.arrivalTime)} – ${formatClockTime(terms.departureTime)}`,
        },
      ]),
      buildScheduleTable(context, terms.schedule),
      { type: "heading", text: texts.servicesAndFees },
      {
        type: "fields",
        columnCount: 3,
        fields: [
          {
            label: texts.includedServices,
            value: terms.services.map((service) => texts.services[service]).join(" · "),
          },
          { label: texts.payment, value: texts.paymentFrequencies[terms.paymentFrequency] },
          { label: texts.closures, value: chargesClosures ? texts.charged : texts.notCharged },
        ],
      },
      {
        type: "table",
        columns: [
          { header: texts.fee, weight: 3 },
          { header: texts.amount, align: "right" },
        ],
        rows: fees.map(({ description, amountCents }) => [description, formatPdfAmount(context, amountCents)]),
      },
      ...buildOptionalParagraph(texts.outsideTime, incrementMinutes ? texts.formatRounding(incrementMinutes) : ""),
      ...buildOptionalParagraph(texts.conditions, terms.conditions),
      { type: "note", text: texts.formatCommitment(facility.name, guardianName) },
    ],
  };
}
