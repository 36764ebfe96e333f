import type { RosterImportResult } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useFormatters } from "../../i18n/useFormatters";
import { useGroupOptions } from "../../components/facility/useGroupOptions";
import type { OptionsProps } from "./importOptions";
import { QuestionCard } from "./QuestionCard";

/** The choices that the file leaves open. */
export function ImportQuestions({
  result,
  options,
  onChange,
}: OptionsProps & { result: RosterImportResult }): ReactElement {
  const { t } = useTranslation(["imports", "meals"]);
  const { formatDate } = useFormatters();
  const groupOptions = useGroupOptions();
  const { sheetNames, dateOrderQuestion, errors } = result;
  const needsGroup = options.defaultGroupId !== undefined || errors.some(({ code }) => code === "GROUP_REQUIRED");
  const suggestions = new Set(
    result.rows.flatMap(({ allergies }) => allergies.flatMap(({ suggestedAllergen }) => suggestedAllergen ?? [])),
  );

  return (
    <>
      {sheetNames.length > 1 && (
        <QuestionCard
          label={t("questions.sheet")}
          hint={t("questions.sheetHint")}
          options={sheetNames.map((name) => ({ value: name, label: name }))}
          value={options.sheetName ?? sheetNames[0]}
          onChange={(sheetName) => onChange({ sheetName })}
        />
      )}
      {dateOrderQuestion && (
        <QuestionCard
          label={t("questions.dateOrder", { value: dateOrderQuestion.value })}
          hint={t("questions.dateOrderHint")}
          options={dateOrderQuestion.choices.map(({ dateOrder, date }) => ({
            value: dateOrder,
            label: t(`dateOrders.${dateOrder}`, { date: formatDate(date) }),
          }))}
          value={options.dateOrder}
          onChange={(dateOrder) => onChange({ ...options, dateOrder })}
        />
      )}
      {suggestions.size > 0 && (
        <QuestionCard
          label={t("meals:allergy.suggestion", { name: [...suggestions].join(", ") })}
          hint={t("meals:import.spellingHint")}
          options={(["suggested", "typed"] as const).map((value) => ({
            value,
            label: t(`meals:import.spellings.${value}`),
          }))}
          value={options.allergenSpelling ?? "typed"}
          onChange={(allergenSpelling) => onChange({ ...options, allergenSpelling })}
        />
      )}
      {needsGroup && groupOptions.length > 0 && (
        <QuestionCard
          label={t("questions.group")}
          hint={t("questions.groupHint")}
          options={groupOptions}
          value={options.defaultGroupId}
          onChange={(defaultGroupId) => onChange({ ...options, defaultGroupId })}
        />
      )}
    </>
  );
}
