import type { ReactElement } from "react";
import { AppText } from "../../components/AppText";
import { Card } from "../../components/Card";
import { ChipGroup, type SingleChoiceProps } from "../../components/Chip";

export function QuestionCard<Value>({ hint, ...choice }: SingleChoiceProps<Value> & { hint: string }): ReactElement {
  return (
    <Card className="gap-2 p-4">
      <AppText variant="strong">{choice.label}</AppText>
      <AppText variant="caption" color="secondary">
        {hint}
      </AppText>
      <ChipGroup {...choice} />
    </Card>
  );
}
