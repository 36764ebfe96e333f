import {
  getAllergenLabels,
  getMealPeriod,
  getMealTitle,
  listDeclaredAllergens,
  translateAllergen,
  type Meal,
} from "@nidelle/contracts";
import { getMealTexts } from "../../locales/meals/mealTexts";
import type { PdfBlock } from "../blocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

function formatMeal({ facility }: PdfContext, meal: Meal): string {
  const names = new Set(
    listDeclaredAllergens(meal).map((text) => translateAllergen(text, getAllergenLabels(facility))),
  );
  const title = getMealTitle(meal);
  return names.size > 0 ? `${title}\n\n${getMealTexts(facility).formatAllergens([...names].join(", "))}` : title;
}

/** A column for each day that has a meal, and a row for each period. */
export function buildMenuPdfContent(context: PdfContext, weekStart: string, weekMeals: Meal[]): PdfContent {
  const texts = getMealTexts(context.facility);
  const { formatDate } = createPdfFormatters(context);
  const meals = weekMeals.toSorted((first, second) => first.time.localeCompare(second.time));
  const dates = [...new Set(meals.map(({ date }) => date))].sort();
  const table: PdfBlock = {
    type: "table",
    columns: [{ header: "", weight: 0.6 }, ...dates.map((date) => ({ header: formatDate(date, "weekday") }))],
    rows: [...new Set(meals.map(getMealPeriod))].map((period) => [
      texts.periods[period],
      ...dates.map((date) =>
        meals
          .filter((meal) => meal.date === date && getMealPeriod(meal) === period)
          .map((meal) => formatMeal(context, meal))
          .join("\n\n"),
      ),
    ]),
  };
  return {
    title: texts.menuTitle,
    subtitle: texts.formatWeek(formatDate(weekStart)),
    isLandscape: true,
    blocks:
      meals.length > 0 ? [table, { type: "note", text: texts.menuNote }] : [{ type: "paragraph", text: texts.noMeals }],
  };
}
