import { z } from "zod";
import { getAllergenKey, isRecognizedAllergen, isRuledOut, splitAllergenItems } from "./allergenKeys";
import { REGULATED_ALLERGENS, type RegulatedAllergen } from "./allergenVocabulary";
import { getDietKey } from "./allergies";
import type { MealPart } from "./dishes";
import { parseFoodTerms } from "./foodTerms";
import {
  getDietVerdict,
  getItemVerdict,
  hasDiet,
  isDeclaredPresent,
  listPresentAllergens,
  VERDICT_REQUIREMENTS,
} from "./matchAllergens";

/** An allergen or a diet of an enrolled child. Each part of a meal needs an answer to it. It identifies no child. */
export const mealQuestionSchema = z.object({ kind: z.enum(["allergen", "diet"]), text: z.string() });
export type MealQuestion = z.infer<typeof mealQuestionSchema>;

export function getQuestionKey({ kind, text }: MealQuestion): string {
  return `${kind}:${kind === "allergen" ? getAllergenKey(text) : getDietKey(text)}`;
}

/** Converts the texts of allergy and diet records to distinct questions. "Noix de cajou" becomes its family's label. */
export function buildMealQuestions(records: MealQuestion[], labels: Record<RegulatedAllergen, string>): MealQuestion[] {
  function listQuestionTexts(item: string): string[] {
    const allergens = parseFoodTerms(item).flatMap((term) => term.namedAllergens);
    return isRecognizedAllergen(item) ? allergens.map((id) => labels[id]) : [item];
  }
  const questions = records.flatMap(({ kind, text: recordText }) => {
    const texts = kind === "allergen" ? splitAllergenItems(recordText).flatMap(listQuestionTexts) : [recordText];
    return texts.map((text) => ({ kind, text }));
  });
  return [...new Map(questions.map((question) => [getQuestionKey(question), question])).values()];
}

function isAnswered({ kind, text }: MealQuestion, part: MealPart): boolean {
  return kind === "allergen"
    ? isRuledOut(text, part.absentAllergens) || isDeclaredPresent(text, part.allergens)
    : hasDiet([...part.suitableDiets, ...part.unsuitableDiets], text);
}

/** Returns the questions that at least one of `parts` does not answer. */
export function listOpenQuestions(questions: MealQuestion[], parts: MealPart[]): MealQuestion[] {
  return questions.filter((question) => !parts.every((part) => isAnswered(question, part)));
}

/** True when the vocabulary finds the allergen, or a food that the diet excludes, whatever was declared absent. */
export function isImpliedByPart({ kind, text }: MealQuestion, part: MealPart): boolean {
  return kind === "allergen"
    ? VERDICT_REQUIREMENTS[getItemVerdict(text, { ...part, absentAllergens: [] })] === "substitution"
    : getDietVerdict(text, part) === "doubtful";
}

/** Returns the regulated allergens that `text` names, directly or through a dish, and that `allergens` omits. */
export function listOmittedAllergens({ text, allergens }: Pick<MealPart, "text" | "allergens">): RegulatedAllergen[] {
  const textAllergens = parseFoodTerms(text).flatMap(listPresentAllergens);
  const listedAllergens = allergens.flatMap(parseFoodTerms).flatMap(listPresentAllergens);
  return REGULATED_ALLERGENS.filter((id) => textAllergens.includes(id) && !listedAllergens.includes(id));
}
