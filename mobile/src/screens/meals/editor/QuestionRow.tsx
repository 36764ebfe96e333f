import type { MealQuestion } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../../components/AppText";
import { SegmentedFilter } from "../../../components/filters/SegmentedFilter";
import { useAllergenFormatters } from "../../../components/meals/allergenLabels";
import { Notice } from "../../../components/Notice";

interface QuestionRowProps {
  question: MealQuestion;
  /** Null until the question is answered. */
  isPresent: boolean | null;
  /** The vocabulary finds it in the text. */
  isImplied: boolean;
  onAnswer(isPresent: boolean | null): void;
}

export function QuestionRow({
  question: { kind, text },
  isPresent,
  isImplied,
  onAnswer,
}: QuestionRowProps): ReactElement {
  const { t } = useTranslation("meals");
  const name = useAllergenFormatters().formatAllergen(text);
  return (
    <View className="gap-2">
      <View className="flex-row flex-wrap items-center justify-end gap-x-2 gap-y-1">
        <AppText variant="strong" className="shrink grow basis-20">
          {name}
        </AppText>
        <View className="w-56 max-w-full">
          <SegmentedFilter
            label={name}
            options={[
              { value: true, label: t(`answers.present.${kind}`) },
              { value: false, label: t(`answers.absent.${kind}`) },
            ]}
            value={isPresent}
            onChange={onAnswer}
          />
        </View>
      </View>
      {isImplied && isPresent === false && (
        <Notice tone="warning" message={t(`answers.challenges.${kind}`, { name })} />
      )}
    </View>
  );
}
