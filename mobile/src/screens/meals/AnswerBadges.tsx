import { listOpenQuestions, type MealPart, type MealQuestion } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Badge } from "../../components/Badge";
import { useAllergenFormatters } from "../../components/meals/allergenLabels";

/** The allergens that `parts` declare, and those of `questions` that they leave open. */
export function AnswerBadges({
  parts,
  questions = [],
}: {
  parts: MealPart[];
  questions?: MealQuestion[];
}): ReactElement {
  const { t } = useTranslation("meals");
  const { formatAllergen } = useAllergenFormatters();
  const labels = [...new Set(parts.flatMap(({ allergens }) => allergens.map(formatAllergen)))];
  const openQuestionCount = listOpenQuestions(questions, parts).length;
  return (
    <>
      {labels.map((label) => (
        <Badge key={label} icon="alert-circle-outline" tone="meals" label={label} />
      ))}
      {openQuestionCount > 0 && (
        <Badge icon="help-circle" tone="primary" label={t("answers.openCount", { count: openQuestionCount })} />
      )}
      {labels.length === 0 && openQuestionCount === 0 && (
        <Badge icon="remove-circle-outline" tone="secondary" label={t("menu.noAllergens")} />
      )}
    </>
  );
}
