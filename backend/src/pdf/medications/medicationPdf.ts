import { formatDoseInterval, formatWeight, getFullName, type Child, type MedicationTerms } from "@nidelle/contracts";
import { AUTHORIZATION_TEXTS } from "../../locales/documents/authorizationTexts";
import { MEDICATION_TEXTS } from "../../locales/medications/medicationTexts";
import { PAPERWORK_TEXTS } from "../../locales/paperwork/paperworkTexts";
import { buildChildBlocks, buildFieldSection } from "../paperwork/paperworkBlocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

export function buildMedicationPdfContent(
  context: PdfContext,
  child: Child,
  terms: MedicationTerms & { activeIngredient: string },
): PdfContent {
  const { facility } = context;
  const texts = MEDICATION_TEXTS[facility.language];
  const { consent, withdrawalNote } = AUTHORIZATION_TEXTS[facility.language];
  const { group } = PAPERWORK_TEXTS[facility.language];
  const { formatDate, formatClockTime } = createPdfFormatters(context);
  const optionalFields = [
    { label: texts.activeIngredient, value: terms.activeIngredient },
    { label: texts.maxDailyDoseCount, value: terms.maxDailyDoseCount?.toString() },
    { label: texts.weight, value: terms.weightKg === null ? null : formatWeight(terms.weightKg, facility.language) },
  ];
  return {
    title: texts.formatAuthorizationTitle(terms.name),
    subtitle: getFullName(child),
    blocks: [
      ...buildChildBlocks(context, child, [{ label: group, value: child.groupName }]),
      ...buildFieldSection(texts.treatment, [
        { label: texts.medication, value: terms.name },
        { label: texts.dose, value: terms.dose },
        { label: texts.doseTimes, value: terms.doseTimes.map(formatClockTime).join(", ") || texts.asNeeded },
        { label: texts.minInterval, value: formatDoseInterval(terms.minIntervalMinutes) },
        { label: texts.startDate, value: formatDate(terms.startDate) },
        { label: texts.endDate, value: formatDate(terms.endDate) },
        ...optionalFields.filter(({ value }) => value),
      ]),
      { type: "paragraph", label: texts.schedule, text: terms.schedule },
      ...(terms.isRescue ? [{ type: "paragraph" as const, text: texts.rescueNote }] : []),
      { type: "heading", text: consent },
      { type: "paragraph", text: texts.formatConsent(getFullName(child), facility.name) },
      { type: "note", text: withdrawalNote },
    ],
  };
}
