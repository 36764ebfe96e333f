import { getFullName, type Language, type Registration, type RegistrationContact } from "@nidelle/contracts";
import { PAPERWORK_TEXTS } from "../../locales/paperwork/paperworkTexts";
import { REGISTRATION_TEXTS } from "../../locales/paperwork/registrationTexts";
import type { PdfBlock } from "../blocks";
import { buildChildBlocks, buildFieldSection, buildScheduleTable } from "./paperworkBlocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

type RegistrationForm = Pick<Registration, "answers" | "guardianName" | "needsCompletion">;

function buildContactTable(language: Language, contacts: RegistrationContact[]): PdfBlock {
  const texts = REGISTRATION_TEXTS[language];
  const labels = PAPERWORK_TEXTS[language];
  return {
    type: "table",
    columns: [
      { header: labels.name, weight: 5 },
      { header: texts.relation, weight: 4 },
      { header: labels.address, weight: 6 },
      { header: labels.phone, weight: 4.5 },
      { header: texts.isAuthorizedPickup, weight: 2.5 },
      { header: texts.isEmergencyContact, weight: 3.5 },
    ],
    rows: contacts.map((contact) => [
      contact.name,
      contact.relation,
      contact.address,
      contact.phone ?? "",
      contact.isAuthorizedPickup ? labels.yes : labels.no,
      contact.isEmergencyContact ? labels.yes : labels.no,
    ]),
  };
}

function buildDietaryBlocks(language: Language, { answers, needsCompletion }: RegistrationForm): PdfBlock[] {
  const texts = REGISTRATION_TEXTS[language];
  const emptyText = needsCompletion ? "" : texts.noneDeclared;
  const allergyTable: PdfBlock = {
    type: "table",
    columns: [{ header: texts.allergen }, { header: texts.severity }, { header: texts.action, weight: 3 }],
    rows: answers.allergies.map(({ allergen, severity, action }) => [allergen, texts.severities[severity], action]),
  };
  const dietText = answers.dietRestrictions.map(({ description }) => description).join("\n");
  return [
    { type: "heading", text: texts.allergies },
    answers.allergies.length > 0 ? allergyTable : { type: "paragraph", label: texts.allergen, text: emptyText },
    { type: "paragraph", label: texts.dietRestrictions, text: dietText || emptyText },
  ];
}

export function buildRegistrationPdfContent(context: PdfContext, form: RegistrationForm): PdfContent {
  const { language } = context.facility;
  const texts = REGISTRATION_TEXTS[language];
  const labels = PAPERWORK_TEXTS[language];
  const { answers } = form;
  const { parent, physician } = answers;

  return {
    title: texts.title,
    subtitle: getFullName(answers),
    blocks: [
      ...buildChildBlocks(context, answers, [
        { label: texts.language, value: answers.language },
        { label: labels.address, value: answers.address || parent.address },
        { label: labels.phone, value: answers.phone ?? parent.phone },
      ]),
      ...buildFieldSection(labels.parent, [
        { label: labels.name, value: form.guardianName },
        { label: labels.address, value: parent.address },
        { label: labels.phone, value: parent.phone },
      ]),
      { type: "heading", text: texts.contacts },
      buildContactTable(language, answers.contacts),
      ...buildFieldSection(texts.attendance, [
        { label: texts.startDate, value: createPdfFormatters(context).formatDate(answers.startDate) },
      ]),
      buildScheduleTable(context, answers.schedule),
      ...buildDietaryBlocks(language, form),
      ...buildFieldSection(texts.health, [
        { label: texts.physician, value: physician.name },
        { label: labels.address, value: physician.address },
        { label: labels.phone, value: physician.phone },
      ]),
      { type: "paragraph", label: texts.healthNeeds, text: answers.healthNeeds },
      { type: "paragraph", label: texts.emergencyInstructions, text: answers.emergencyInstructions },
      { type: "paragraph", label: texts.outingConditions, text: answers.outingConditions },
      { type: "note", text: form.needsCompletion ? texts.incompleteNote : texts.declaration },
    ],
  };
}
