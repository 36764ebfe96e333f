import type { Portrait } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch, type UseFormReturn } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { QueryContent } from "../../../components/QueryContent";
import type { PortraitFormValues, TextSection } from "./portraitFormValues";
import { usePeriodObservations, type PeriodObservation } from "./usePeriodObservations";

interface PeriodObservationListProps {
  portrait: Portrait;
  form: UseFormReturn<PortraitFormValues>;
  getTargetSection(observation: PeriodObservation): TextSection;
}

export function PeriodObservationList({ portrait, form, getTargetSection }: PeriodObservationListProps): ReactElement {
  const { t } = useTranslation("development");
  const [text, sections] = useWatch({ control: form.control, name: ["text", "sections"] });
  const observationsQuery = usePeriodObservations(portrait, { text, sections });

  function appendParagraph({ name }: TextSection, paragraph: string): void {
    form.setValue(name, `${form.getValues(name).trimEnd()}\n\n${paragraph}`.trimStart(), {
      shouldDirty: true,
      shouldValidate: true,
    });
  }

  function renderObservation(observation: PeriodObservation): ReactElement {
    const { id, paragraph, caption, isInsertable } = observation;
    const section = getTargetSection(observation);
    return (
      <Card key={id} className="gap-2 p-3">
        <AppText selectable>{paragraph}</AppText>
        <AppText variant="caption" color="secondary">
          {caption}
        </AppText>
        {isInsertable && (
          <Button
            variant="tonal"
            icon="add"
            label={t("portraits.insert", { section: section.label })}
            onPress={() => appendParagraph(section, paragraph)}
          />
        )}
      </Card>
    );
  }

  return (
    <QueryContent query={observationsQuery}>
      {(observations) => (
        <View className="gap-2">
          {observations.length === 0 && <AppText color="secondary">{t("observations.empty")}</AppText>}
          {observations.map(renderObservation)}
        </View>
      )}
    </QueryContent>
  );
}
