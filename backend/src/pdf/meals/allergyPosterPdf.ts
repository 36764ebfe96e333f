import {
  getAllergenLabels,
  getFullName,
  listEffectiveAllergies,
  translateAllergen,
  type SafetyProfile,
} from "@nidelle/contracts";
import { getMealTexts } from "../../locales/meals/mealTexts";
import { REGISTRATION_TEXTS } from "../../locales/paperwork/registrationTexts";
import type { PdfBlock } from "../blocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

interface RoomPoster {
  room: string;
  /** The children who have an allergy or a diet. */
  profiles: SafetyProfile[];
}

/** A row for each allergy and diet, so that a plan is beside its allergen. */
function buildChildRows({ facility }: PdfContext, profile: SafetyProfile): string[][] {
  const { severities } = REGISTRATION_TEXTS[facility.language];
  const name = getFullName(profile);
  return [
    ...listEffectiveAllergies(profile.allergies).map(({ allergen, severity, action }) => [
      name,
      `${translateAllergen(allergen, getAllergenLabels(facility)).toUpperCase()}\n${severities[severity]}`,
      action,
    ]),
    ...profile.dietRestrictions.map(({ description }) => [name, getMealTexts(facility).formatDiet(description), ""]),
  ];
}

function buildRoomBlocks(context: PdfContext, { room, profiles }: RoomPoster): PdfBlock[] {
  const texts = getMealTexts(context.facility);
  const table: PdfBlock = {
    type: "table",
    columns: [{ header: texts.child }, { header: texts.needs }, { header: texts.action, weight: 2 }],
    rows: profiles.flatMap((profile) => buildChildRows(context, profile)),
  };
  return [
    { type: "heading", text: room },
    profiles.length > 0 ? table : { type: "paragraph", text: texts.noNeeds },
    { type: "note", text: texts.posterNote },
  ];
}

/** Each room starts a page. */
export function buildAllergyPosterPdfContent(context: PdfContext, date: string, posters: RoomPoster[]): PdfContent {
  const texts = getMealTexts(context.facility);
  return {
    title: texts.posterTitle,
    subtitle: texts.formatPosterDate(createPdfFormatters(context).formatDate(date)),
    blocks: posters
      .flatMap((poster): PdfBlock[] => [{ type: "pageBreak" }, ...buildRoomBlocks(context, poster)])
      .slice(1),
  };
}
