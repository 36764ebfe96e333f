import {
  isImpliedByPart,
  listOmittedAllergens,
  listOpenQuestions,
  REGULATED_ALLERGENS,
  type MealQuestion,
  type RegulatedAllergen,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useMealQuestions } from "../../../api/meals";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { Chip } from "../../../components/Chip";
import { FieldFrame, type FieldProps } from "../../../components/form/FieldFrame";
import { TextControl } from "../../../components/form/TextField";
import { useFieldDescription } from "../../../components/form/useFieldDescription";
import { useAllergenFormatters } from "../../../components/meals/allergenLabels";
import { ErrorNotice, Notice } from "../../../components/Notice";
import { buildAnswer, buildMealAnswers, findPresence, isSameQuestion, type AnswerValues } from "./answerValues";
import { QuestionRow } from "./QuestionRow";

interface AnswerFieldsProps<Values extends FieldValues, Output> extends Pick<
  FieldProps<Values, Output>,
  "control" | "name"
> {
  /** The dish or the free text that the answers are about. */
  text: string;
}

function excludeQuestions<Item extends MealQuestion>(items: Item[], questions: MealQuestion[]): Item[] {
  return items.filter((item) => !questions.some((question) => isSameQuestion(question, item)));
}

/** Edits AnswerValues: a question for each need of an enrolled child, then the other allergens that are present. */
export function AnswerFields<Values extends FieldValues, Output>({
  control,
  name,
  text,
}: AnswerFieldsProps<Values, Output>): ReactElement {
  const { t } = useTranslation("meals");
  const { formatAllergen } = useAllergenFormatters();
  const { data: questions = [], error } = useMealQuestions();
  const { field, fieldState } = useController({ control, name });
  useFieldDescription(name, { label: t("answers.otherAllergens") });
  const values: AnswerValues = field.value;
  const part = { ...buildMealAnswers(values, text), text };

  function buildQuestion(allergen: RegulatedAllergen): MealQuestion {
    return { kind: "allergen", text: t(`allergens.${allergen}`) };
  }

  function getPresence(question: MealQuestion): boolean | null {
    return findPresence(values.answers, question, text);
  }

  function setPresence(answeredQuestions: MealQuestion[], isPresent: boolean | null): void {
    const newAnswers =
      isPresent === null ? [] : answeredQuestions.map((question) => buildAnswer(question, isPresent, text));
    field.onChange({ ...values, answers: [...excludeQuestions(values.answers, answeredQuestions), ...newAnswers] });
  }

  const openQuestions = listOpenQuestions(questions, [part]);
  const proposals = [
    ...openQuestions.filter((question) => isImpliedByPart(question, part)),
    ...excludeQuestions(listOmittedAllergens(part).map(buildQuestion), questions),
  ];
  const remainingQuestions = excludeQuestions(openQuestions, proposals);
  const regulatedQuestions = REGULATED_ALLERGENS.map(buildQuestion);
  const presentAllergens = values.answers.filter(({ kind, absentFrom }) => kind === "allergen" && absentFrom === null);
  const chipQuestions = excludeQuestions(
    [...regulatedQuestions, ...excludeQuestions(presentAllergens, regulatedQuestions)],
    questions,
  );

  return (
    <>
      <ErrorNotice error={error} />
      {questions.length > 0 && (
        <FieldFrame label={t("answers.questions")} hint={t("answers.questionsHint")}>
          <Card className="gap-2 p-3">
            {questions.map((question) => (
              <QuestionRow
                key={`${question.kind}:${question.text}`}
                question={question}
                isPresent={getPresence(question)}
                isImplied={isImpliedByPart(question, part)}
                onAnswer={(isPresent) => setPresence([question], isPresent)}
              />
            ))}
            <Button
              variant="tonal"
              icon="checkmark-done"
              label={t("answers.ruleOutRemaining")}
              isDisabled={remainingQuestions.length === 0}
              onPress={() => setPresence(remainingQuestions, false)}
            />
          </Card>
        </FieldFrame>
      )}
      {/* It follows the questions, so that they do not move when an answer removes it. */}
      {proposals.length > 0 && (
        <View className="gap-2">
          <Notice
            tone="warning"
            message={t("answers.proposal", {
              names: proposals.map((question) => formatAllergen(question.text)).join(", "),
            })}
          />
          <Button
            variant="tonal"
            icon="add"
            label={t("answers.acceptProposal")}
            onPress={() => setPresence(proposals, true)}
          />
        </View>
      )}
      <FieldFrame label={t("answers.allergens")} hint={t("answers.allergensHint")}>
        <View role="group" aria-label={t("answers.allergens")} className="flex-row flex-wrap gap-2">
          {chipQuestions.map((question) => (
            <Chip
              key={question.text}
              role="checkbox"
              label={formatAllergen(question.text)}
              isSelected={getPresence(question) === true}
              onPress={() => setPresence([question], getPresence(question) ? null : true)}
            />
          ))}
        </View>
      </FieldFrame>
      <TextControl
        label={t("answers.otherAllergens")}
        hint={t("answers.otherAllergensHint")}
        errorMessage={fieldState.error && t("answers.otherAllergensInvalid")}
        value={values.typedAllergens}
        onChange={(typedAllergens) => field.onChange({ ...values, typedAllergens })}
      />
    </>
  );
}
