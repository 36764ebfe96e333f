import {
  CHILD_FILE_ITEMS,
  REQUIRED_CERTIFICATIONS,
  type CampaignRecipient,
  type Certification,
  type ChildFile,
  type DatePeriod,
  type StaffFile,
} from "@nidelle/contracts";
import { getCompletenessTexts } from "../../locales/paperwork/completenessTexts";
import { PDF_TEXTS } from "../../locales/pdfTexts";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

function formatCertification(context: PdfContext, certification: Certification | null): string {
  const texts = getCompletenessTexts(context.facility);
  if (!certification) {
    return texts.statuses.missing;
  }
  const date = createPdfFormatters(context).formatDate(certification.expiresOn);
  return certification.status === "expired" ? texts.formatExpiry(date) : texts.formatValidity(date);
}

export function buildFileStatusPdfContent(
  context: PdfContext & { today: string },
  period: DatePeriod,
  childFiles: ChildFile[],
  staffFiles: StaffFile[],
): PdfContent {
  const { language, region } = context.facility;
  const texts = getCompletenessTexts({ language, region });
  const { formatDate } = createPdfFormatters(context);
  const childItems = CHILD_FILE_ITEMS.filter((item) => childFiles.some(({ items }) => items[item] !== "not_required"));
  return {
    title: texts.title,
    subtitle: texts.formatSubtitle(formatDate(context.today)),
    blocks: [
      { type: "paragraph", text: texts.formatPeriod(formatDate(period.from), formatDate(period.to)) },
      { type: "heading", text: texts.sections.children },
      {
        type: "table",
        columns: [
          { header: texts.name, weight: 1.6 },
          { header: texts.group },
          ...childItems.map((item) => ({ header: texts.items[item] })),
        ],
        rows: childFiles.map(({ name, groupName, items }) => [
          name,
          groupName,
          ...childItems.map((item) => texts.statuses[items[item]]),
        ]),
      },
      { type: "heading", text: texts.sections.staff },
      {
        type: "table",
        columns: [
          { header: texts.name },
          ...REQUIRED_CERTIFICATIONS.map((item) => ({ header: texts.certifications[region][item] })),
        ],
        rows: staffFiles.map(({ name, items }) => [
          name,
          ...REQUIRED_CERTIFICATIONS.map((item) => formatCertification(context, items[item])),
        ]),
      },
    ],
  };
}

export function buildResponsePdfContent(
  { facility }: PdfContext,
  policyTitle: string,
  recipients: CampaignRecipient[],
): PdfContent {
  const texts = getCompletenessTexts(facility);
  const columns = [{ header: texts.name }, { header: texts.sections.children }, { header: texts.response }];
  const rows = recipients.map(({ name, childNames, status }) => [name, childNames.join(", "), texts.responses[status]]);
  return {
    title: PDF_TEXTS[facility.language].signatures,
    subtitle: policyTitle,
    blocks: [{ type: "table", columns, rows }],
  };
}
