import type { LogbookIcon, LogbookSection } from "@nidelle/contracts";
import type { BadgeAppearance } from "../../components/Badge";

export const SECTION_CATEGORIES = ["care", "meals", "mood", "notes"] as const;
export type SectionCategory = (typeof SECTION_CATEGORIES)[number];

export const SECTION_APPEARANCES: Record<LogbookIcon, BadgeAppearance & { category: SectionCategory }> = {
  bottle: { icon: "bottle", tone: "messages", category: "care" },
  diaper: { icon: "diaper", tone: "attendance", category: "care" },
  toilet: { icon: "toilet", tone: "toilet", category: "care" },
  nap: { icon: "moon", tone: "development", category: "care" },
  temperature: { icon: "thermometer", tone: "temperature", category: "care" },
  care: { icon: "heart", tone: "care", category: "care" },
  meal: { icon: "restaurant", tone: "meals", category: "meals" },
  snack: { icon: "nutrition", tone: "snack", category: "meals" },
  mood: { icon: "happy", tone: "documents", category: "mood" },
  activity: { icon: "color-palette", tone: "primary", category: "mood" },
  note: { icon: "create", tone: "logbook", category: "notes" },
  supplies: { icon: "bag-handle", tone: "supplies", category: "notes" },
};

export function listCategorySections(sections: LogbookSection[], category: SectionCategory): LogbookSection[] {
  return sections.filter(({ icon }) => SECTION_APPEARANCES[icon].category === category);
}

/** Sorts by category, starting with `firstCategory`. The sections of one category retain the order of the template. */
export function sortSections(sections: LogbookSection[], firstCategory: SectionCategory = "care"): LogbookSection[] {
  const categories = new Set([firstCategory, ...SECTION_CATEGORIES]);
  return [...categories].flatMap((category) => listCategorySections(sections, category));
}
