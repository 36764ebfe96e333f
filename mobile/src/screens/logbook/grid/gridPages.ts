import type { LogbookSection } from "@nidelle/contracts";
import { listCategorySections, SECTION_CATEGORIES, type SectionCategory } from "../sectionAppearances";

/** The columns that a phone shows at once. */
export interface GridPage {
  id: string;
  category: SectionCategory;
  /** False for the later pages of a category that has more sections than columns. */
  isFirst: boolean;
  sections: LogbookSection[];
}

interface Period {
  from: string;
  to: string;
  category: SectionCategory;
}

const LUNCH_PERIOD: Period = { from: "11:00", to: "12:15", category: "meals" };
const PRESCHOOL_PERIODS: Period[] = [
  { from: "09:15", to: "09:50", category: "meals" },
  LUNCH_PERIOD,
  { from: "15:00", to: "16:00", category: "meals" },
  { from: "16:00", to: "24:00", category: "notes" },
];

export function listGridPages(sections: LogbookSection[], columnCount: number): GridPage[] {
  return SECTION_CATEGORIES.flatMap((category) => {
    const categorySections = listCategorySections(sections, category);
    return Array.from({ length: Math.ceil(categorySections.length / columnCount) }, (_value, index) => ({
      id: `${category}:${index}`,
      category,
      isFirst: index === 0,
      sections: categorySections.slice(index * columnCount, (index + 1) * columnCount),
    }));
  });
}

/** Returns what staff most likely record at `time`. In a room with bottles, care continues all day. */
export function selectCategory(time: string, sections: LogbookSection[]): SectionCategory {
  const periods = sections.some(({ icon }) => icon === "bottle") ? [LUNCH_PERIOD] : PRESCHOOL_PERIODS;
  return periods.find(({ from, to }) => from <= time && time < to)?.category ?? "care";
}
