import {
  formatDoseInterval,
  MAX_DOSE_INTERVAL_MINUTES,
  MAX_DOSE_TIME_COUNT,
  type CreateMedicationInput,
  type createMedicationSchema,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useController, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import type { z } from "zod";
import { Button } from "../../components/Button";
import { ChipGroup } from "../../components/Chip";
import { DateTimeControl } from "../../components/form/DateTimeField";
import { FieldFrame } from "../../components/form/FieldFrame";
import { TextControl } from "../../components/form/TextField";
import { useFieldDescription } from "../../components/form/useFieldDescription";
import { useMedicationFormatters } from "../../components/medications/useMedicationFormatters";

const HOUR_MINUTES = 60;

export interface MedicationFieldProps {
  control: Control<z.input<typeof createMedicationSchema>, unknown, CreateMedicationInput>;
}

/** An empty list is an as-needed medication. An empty string is a time that is not chosen yet. */
export function DoseTimesField({ control }: MedicationFieldProps): ReactElement {
  const { t } = useTranslation("medications");
  const { field, fieldState, formState } = useController({ control, name: "doseTimes" });
  const { value: doseTimes, onChange } = field;
  const { formatDoseTimes } = useMedicationFormatters();
  useFieldDescription("doseTimes", {
    label: t("fields.timing"),
    formatValue: (times: string[]) => formatDoseTimes({ doseTimes: times.filter(Boolean) }),
  });
  const timeErrors = formState.errors.doseTimes;
  const isScheduled = doseTimes.length > 0;

  function replaceTime(replacedIndex: number, newTime: string): void {
    onChange(doseTimes.map((time, index) => (index === replacedIndex ? newTime : time)));
  }

  function removeTime(removedIndex: number): void {
    onChange(doseTimes.filter((_time, index) => index !== removedIndex));
  }

  return (
    <FieldFrame
      label={t("fields.timing")}
      hint={isScheduled ? t("fields.doseTimesHint") : undefined}
      errorMessage={fieldState.error?.message}
    >
      <View className="gap-3">
        <ChipGroup
          label={t("fields.timing")}
          options={[
            { value: true, label: t("fields.scheduled") },
            { value: false, label: t("fields.asNeeded") },
          ]}
          value={isScheduled}
          onChange={(value) => value !== isScheduled && onChange(value ? [""] : [])}
        />
        {doseTimes.map((time, index) => (
          <DateTimeControl
            key={index}
            mode="time"
            label={t("fields.doseTime", { number: index + 1 })}
            value={time}
            onChange={(newTime) => replaceTime(index, newTime)}
            onClear={doseTimes.length > 1 ? () => removeTime(index) : undefined}
            errorMessage={timeErrors?.[index]?.message}
          />
        ))}
        {isScheduled && doseTimes.length < MAX_DOSE_TIME_COUNT && (
          <Button
            variant="tonal"
            icon="add"
            label={t("fields.addDoseTime")}
            onPress={() => onChange([...doseTimes, ""])}
          />
        )}
      </View>
    </FieldFrame>
  );
}

function parseInterval(text: string, unitMinutes: number): number {
  return Math.round(Number(text.replace(",", ".")) * unitMinutes);
}

/** The user enters hours or minutes, and the form stores minutes. */
export function MinIntervalField({ control }: MedicationFieldProps): ReactElement {
  const { t } = useTranslation("medications");
  const { field, fieldState } = useController({ control, name: "minIntervalMinutes" });
  const [unitMinutes, setUnitMinutes] = useState(field.value % HOUR_MINUTES === 0 ? HOUR_MINUTES : 1);
  const [typedText, setTypedText] = useState("");
  // A draft or a merge can replace the value, so the typed text is displayed only while it represents the value.
  const text = Object.is(parseInterval(typedText, unitMinutes), field.value)
    ? typedText
    : String(field.value / unitMinutes);
  useFieldDescription("minIntervalMinutes", { label: t("fields.minInterval"), formatValue: formatDoseInterval });
  const errorMessage = t("fields.minIntervalError", { limit: formatDoseInterval(MAX_DOSE_INTERVAL_MINUTES) });

  function changeInterval(newText: string, newUnitMinutes: number): void {
    setTypedText(newText);
    setUnitMinutes(newUnitMinutes);
    field.onChange(parseInterval(newText, newUnitMinutes));
  }

  return (
    <View className="gap-2">
      <TextControl
        kind="decimal"
        label={t("fields.minInterval")}
        value={text}
        onChange={(newText) => changeInterval(newText, unitMinutes)}
        errorMessage={fieldState.error && errorMessage}
      />
      <ChipGroup
        label={t("fields.intervalUnit")}
        options={[
          { value: HOUR_MINUTES, label: t("fields.hours") },
          { value: 1, label: t("fields.minutes") },
        ]}
        value={unitMinutes}
        onChange={(newUnitMinutes) => changeInterval(text, newUnitMinutes)}
      />
    </View>
  );
}
