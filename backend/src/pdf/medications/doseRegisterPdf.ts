import {
  isDoseBackdated,
  joinDetails,
  type Child,
  type MedicationDose,
  type SignatureStrokes,
} from "@nidelle/contracts";
import { MEDICATION_TEXTS } from "../../locales/medications/medicationTexts";
import type { PdfBlock } from "../blocks";
import { buildChildBlocks } from "../paperwork/paperworkBlocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";
import type { PdfTableCell } from "../table";

interface RegisterDose extends Pick<
  MedicationDose,
  "childName" | "kind" | "name" | "dose" | "at" | "note" | "warnings" | "recordedAt"
> {
  missedReason?: MedicationDose["missedReason"];
  byUserName?: string;
  authorizedByName?: string;
  cancelledAt?: string;
  cancelledByUserName?: string;
  cancellationReason?: string;
  signedName?: string;
  signatureId?: number;
}

export interface DoseRegister {
  /** Null for the register of the whole facility. */
  child: Child | null;
  from: string;
  to: string;
  /** A RegisterDose array as text, so that the request thread neither builds nor clones thousands of objects. */
  dosesJson: string;
  signatures: { id: number; strokes: SignatureStrokes | null }[];
}

function buildDoseRow(context: PdfContext, dose: RegisterDose, signatures: DoseRegister["signatures"]): PdfTableCell[] {
  const texts = MEDICATION_TEXTS[context.facility.language];
  const { formatDateTime } = createPdfFormatters(context);
  const { cancelledAt, cancelledByUserName, cancellationReason } = dose;
  const remarks = [
    dose.missedReason && texts.missedReasons[dose.missedReason],
    dose.note,
    ...dose.warnings.map((warning) => texts.warnings[warning]),
  ].filter(Boolean);
  if (isDoseBackdated(dose)) {
    remarks.push(texts.formatRecording(formatDateTime(dose.recordedAt)));
  }
  if (cancelledAt && cancelledByUserName && cancellationReason) {
    remarks.push(texts.formatCancellation(cancelledByUserName, formatDateTime(cancelledAt), cancellationReason));
  }
  const doseText = joinDetails([cancelledAt && texts.cancelled, dose.kind === "missed" && texts.missed, dose.dose]);
  const strokes = signatures.find(({ id }) => id === dose.signatureId)?.strokes;
  const typedSignature = dose.signedName ? texts.formatTypedSignature(dose.signedName) : "";
  return [
    formatDateTime(dose.at),
    dose.childName,
    dose.name,
    doseText,
    dose.authorizedByName ?? "",
    dose.kind === "given" ? (dose.byUserName ?? "") : "",
    strokes ? { strokes } : typedSignature,
    remarks.join("\n"),
  ];
}

export function buildDoseRegisterPdfContent(
  context: PdfContext,
  { child, from, to, dosesJson, signatures }: DoseRegister,
): PdfContent {
  const doses: RegisterDose[] = JSON.parse(dosesJson);
  const texts = MEDICATION_TEXTS[context.facility.language];
  const { formatDate } = createPdfFormatters(context);
  const table: PdfBlock = {
    type: "table",
    columns: [
      { header: texts.dateTime, weight: 1.3 },
      { header: texts.child },
      { header: texts.medication, weight: 1.5 },
      { header: texts.dose },
      { header: texts.parent },
      { header: texts.givenBy },
      { header: texts.signature, weight: 1.3 },
      { header: texts.remarks, weight: 1.5 },
    ],
    rows: doses.map((dose) => buildDoseRow(context, dose, signatures)),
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
