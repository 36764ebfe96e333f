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

/** Each allergy and diet is a large heading, so that it can be read from a distance. */
function buildChildBlocks({ facility }: PdfContext, profile: SafetyProfile): PdfBlock[] {
  const texts = getMealTexts(facility);
  const { severities } = REGISTRATION_TEXTS[facility.language];
  const name = getFullName(profile);
  const blocks: PdfBlock[] = [];
  for (const { allergen, severity, action } of listEffectiveAllergies(profile.allergies)) {
    const label = translateAllergen(allergen, getAllergenLabels(facility)).toUpperCase();
    blocks.push({ type: "heading", isLarge: true, text: `${name} · ${label} · ${severities[severity]}` });
    if (action) {
      blocks.push({ type: "paragraph", label: texts.action, text: action });
    }
  }
  for (const { description } of profile.dietRestrictions) {
    blocks.push({ type: "heading", isLarge: true, text: `${name} · ${texts.formatDiet(description)}` });
  }
  return blocks;
}

/** With no `poster`, the page says that the user has no room. */
export function buildAllergyPosterPdfContent(context: PdfContext, date: string, poster?: RoomPoster): PdfContent {
  const texts = getMealTexts(context.facility);
  if (!poster) {
    return { title: texts.posterTitle, blocks: [{ type: "paragraph", text: texts.noRooms }] };
  }
  const blocks = poster.profiles.flatMap((profile) => buildChildBlocks(context, profile));
  return {
    title: `${texts.posterTitle} · ${poster.room}`,
    subtitle: texts.formatPosterDate(createPdfFormatters(context).formatDate(date)),
    blocks:
      blocks.length > 0
        ? [...blocks, { type: "note", text: texts.posterNote }]
        : [{ type: "paragraph", text: texts.noNeeds }],
  };
}
