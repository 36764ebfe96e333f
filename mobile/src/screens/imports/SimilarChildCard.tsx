import { getFullName, isRowSelected, type SimilarChildQuestion } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useFormatters } from "../../i18n/useFormatters";
import { setRowChoices, type OptionsProps } from "./importOptions";
import { QuestionCard } from "./QuestionCard";

const ANSWERS = ["sameChildRows", "otherChildRows"] as const;

export function SimilarChildCard({
  question,
  options,
  onChange,
}: OptionsProps & { question: SimilarChildQuestion }): ReactElement {
  const { t } = useTranslation("imports");
  const { formatDate } = useFormatters();
  const { rowNumber, child, similarChild } = question;
  const birthDates = t(
    child.birthDate === similarChild.birthDate ? "similar.sameBirthDate" : "similar.otherBirthDate",
    {
      date: formatDate(child.birthDate),
      similarDate: formatDate(similarChild.birthDate),
    },
  );

  function selectAnswer(answer: (typeof ANSWERS)[number] | undefined): void {
    let nextOptions = options;
    for (const name of ANSWERS) {
      nextOptions = setRowChoices(nextOptions, [{ name, rowNumber }], name === answer);
    }
    onChange(nextOptions);
  }

  return (
    <QuestionCard
      label={t("similar.question", { name: getFullName(child), similarName: getFullName(similarChild) })}
      hint={`${t("preview.row", { rowNumber })}. ${birthDates} ${t("issues.SIMILAR_CHILD_EXISTS")}`}
      options={ANSWERS.map((value) => ({ value, label: t(`similar.answers.${value}`) }))}
      value={ANSWERS.find((name) => isRowSelected(options, name, rowNumber))}
      onChange={selectAnswer}
    />
  );
}
