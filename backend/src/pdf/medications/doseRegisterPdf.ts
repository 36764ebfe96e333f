import { isDoseBackdated, type Child, type MedicationDose } from "@nidelle/contracts";
import { MEDICATION_TEXTS } from "../../locales/medications/medicationTexts";
import type { PdfBlock } from "../blocks";
import { buildChildBlocks } from "../paperwork/paperworkBlocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

export interface DoseRegister {
  /** Null for the register of the whole facility. */
  child: Child | null;
  from: string;
  to: string;
  doses: MedicationDose[];
}

function buildDoseRow(context: PdfContext, dose: MedicationDose): string[] {
  const texts = MEDICATION_TEXTS[context.facility.language];
  const { formatDateTime } = createPdfFormatters(context);
  const { cancelledAt, cancelledByUserName, cancellationReason } = dose;
  const remarks = dose.note ? [dose.note] : [];
  if (isDoseBackdated(dose)) {
    remarks.push(texts.formatRecording(formatDateTime(dose.recordedAt)));
  }
  if (cancelledAt && cancelledByUserName && cancellationReason) {
    remarks.push(texts.formatCancellation(cancelledByUserName, formatDateTime(cancelledAt), cancellationReason));
  }
  const doseText = cancelledAt ? `${texts.cancelled} · ${dose.dose}` : dose.dose;
  return [formatDateTime(dose.at), dose.childName, dose.name, doseText, dose.byUserName, remarks.join("\n")];
}

export function buildDoseRegisterPdfContent(context: PdfContext, { child, from, to, doses }: DoseRegister): PdfContent {
  const texts = MEDICATION_TEXTS[context.facility.language];
  const { formatDate } = createPdfFormatters(context);
  const table: PdfBlock = {
    type: "table",
    columns: [
      { header: texts.dateTime, weight: 1.3 },
      { header: texts.child },
      { header: texts.medication, weight: 1.5 },
      { header: texts.dose },
      { header: texts.givenBy },
      { header: texts.remarks, weight: 1.5 },
    ],
    rows: doses.map((dose) => buildDoseRow(context, dose)),
  };
  return {
    title: texts.registerTitle,
    subtitle: texts.formatPeriod(formatDate(from), formatDate(to)),
    isLandscape: true,
    blocks: [
      ...(child ? buildChildBlocks(context, child) : []),
      doses.length > 0 ? table : { type: "paragraph", text: texts.noDoses },
    ],
  };
}
