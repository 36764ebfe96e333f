import {
  createTextSchema,
  getQuestionKey,
  mealAnswersSchema,
  mealQuestionSchema,
  normalizeText,
  type MealAnswers,
  type MealPart,
  type MealQuestion,
} from "@nidelle/contracts";
import { z } from "zod";

/** An answer never changes: it is replaced by one with another id. Two users' answers therefore merge as sets. */
const answerSchema = mealQuestionSchema.extend({
  id: z.string(),
  /** The normalized text that the allergen is absent from, or that fits the diet. Null means present or unsuitable. */
  absentFrom: z.string().nullable(),
});
export type Answer = z.infer<typeof answerSchema>;

function splitTypedAllergens(text: string): string[] {
  return text
    .split(",")
    .map((item) => item.trim())
    .filter(Boolean);
}

export const answerValuesSchema = z.object({
  answers: z.array(answerSchema),
  /** Comma-separated. It is saved without a confirmation, so that an entry cannot be dropped. */
  typedAllergens: createTextSchema(1000).refine(
    (text) => mealAnswersSchema.shape.allergens.safeParse(splitTypedAllergens(text)).success,
  ),
});
export type AnswerValues = z.infer<typeof answerValuesSchema>;

export function buildAnswer({ kind, text }: MealQuestion, isPresent: boolean, partText: string): Answer {
  const absentFrom = isPresent ? null : normalizeText(partText);
  return { id: JSON.stringify([kind, text, absentFrom]), kind, text, absentFrom };
}

export function getAnswerValues(part: MealPart): AnswerValues {
  function buildAnswers(kind: MealQuestion["kind"], texts: string[], isPresent: boolean): Answer[] {
    return [...new Set(texts)].map((text) => buildAnswer({ kind, text }, isPresent, part.text));
  }
  const answers = [
    ...buildAnswers("allergen", part.allergens, true),
    ...buildAnswers("allergen", part.absentAllergens, false),
    ...buildAnswers("diet", part.unsuitableDiets, true),
    ...buildAnswers("diet", part.suitableDiets, false),
  ];
  return { answers, typedAllergens: "" };
}

/** Omits what was declared absent from another text than `partText`, so that a changed dish is asked about again. */
export function buildMealAnswers({ answers, typedAllergens }: AnswerValues, partText: string): MealAnswers {
  function listTexts(kind: MealQuestion["kind"], absentFrom: string | null): string[] {
    return answers.filter((answer) => answer.kind === kind && answer.absentFrom === absentFrom).map(({ text }) => text);
  }
  return {
    allergens: [...listTexts("allergen", null), ...splitTypedAllergens(typedAllergens)],
    absentAllergens: listTexts("allergen", normalizeText(partText)),
    unsuitableDiets: listTexts("diet", null),
    suitableDiets: listTexts("diet", normalizeText(partText)),
  };
}

export function isSameQuestion(first: MealQuestion, second: MealQuestion): boolean {
  return getQuestionKey(first) === getQuestionKey(second);
}

/** Returns true for present, false for absent, and null for no answer. After a merge, present has precedence. */
export function findPresence(answers: Answer[], question: MealQuestion, partText: string): boolean | null {
  const absences = answers.filter((answer) => isSameQuestion(answer, question)).map(({ absentFrom }) => absentFrom);
  if (absences.includes(null)) {
    return true;
  }
  return absences.includes(normalizeText(partText)) ? false : null;
}
