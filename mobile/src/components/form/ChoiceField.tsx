import type { ReactElement } from "react";
import { useController, type FieldValues } from "react-hook-form";
import { View } from "react-native";
import { toggleItem } from "../../utils/toggleItem";
import { Chip, ChipGroup, type Option } from "../Chip";
import { FieldFrame, type FieldProps } from "./FieldFrame";
import { useFieldDescription } from "./useFieldDescription";

interface ChoiceFieldProps<Values extends FieldValues, Output> extends FieldProps<Values, Output> {
  options: Option<unknown>[];
}

function formatSelection(options: Option<unknown>[], selection: unknown): string {
  const selectedOptions = options.filter(({ value }) => [selection].flat().includes(value));
  return selectedOptions.map(({ label }) => label).join(", ");
}

export function ChoiceField<Values extends FieldValues, Output>({
  control,
  name,
  options,
  ...text
}: ChoiceFieldProps<Values, Output>): ReactElement {
  const { field, fieldState } = useController({ control, name });
  useFieldDescription(name, { label: text.label, formatValue: (value) => formatSelection(options, value) });
  return (
    <FieldFrame {...text} errorMessage={fieldState.error?.message}>
      <ChipGroup<unknown> label={text.label} options={options} value={field.value} onChange={field.onChange} />
    </FieldFrame>
  );
}

export function MultiChoiceField<Values extends FieldValues, Output>({
  control,
  name,
  options,
  ...text
}: ChoiceFieldProps<Values, Output>): ReactElement {
  const { field, fieldState } = useController({ control, name });
  useFieldDescription(name, { label: text.label, formatValue: (value) => formatSelection(options, value) });
  const selectedValues: unknown[] = field.value ?? [];
  return (
    <FieldFrame {...text} errorMessage={fieldState.error?.message}>
      <View role="group" aria-label={text.label} className="flex-row flex-wrap gap-2">
        {options.map(({ value, label }) => (
          <Chip
            key={String(value)}
            role="checkbox"
            label={label}
            isSelected={selectedValues.includes(value)}
            onPress={() => field.onChange(toggleItem(selectedValues, value))}
          />
        ))}
      </View>
    </FieldFrame>
  );
}
