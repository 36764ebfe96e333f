import type { ReactElement } from "react";
import { useController, type FieldValues } from "react-hook-form";
import { ScrollView, View } from "react-native";
import { Chip } from "../../../components/Chip";
import type { FieldProps } from "../../../components/form/FieldFrame";
import { TextControl } from "../../../components/form/TextField";
import { toggleItem } from "../../../utils/toggleItem";
import { useFieldDescription } from "../../../components/form/useFieldDescription";

const PHRASE_SEPARATOR = ", ";

interface PhraseFieldProps<Values extends FieldValues, Output> extends FieldProps<Values, Output> {
  phrases: string[];
  kind?: "text" | "multiline";
}

/** A text field with chips that add a common phrase to the text, or remove it. */
export function PhraseField<Values extends FieldValues, Output>({
  control,
  name,
  phrases,
  ...textProps
}: PhraseFieldProps<Values, Output>): ReactElement {
  const {
    field: { ref, value, onChange },
    fieldState,
  } = useController({ control, name });
  useFieldDescription(name, { label: textProps.label });
  const text: string = value;
  const segments = text.split(PHRASE_SEPARATOR).filter((segment) => segment.trim() !== "");

  return (
    <View className="gap-2">
      <TextControl {...textProps} ref={ref} value={text} onChange={onChange} errorMessage={fieldState.error?.message} />
      <ScrollView
        horizontal
        keyboardShouldPersistTaps="handled"
        showsHorizontalScrollIndicator={false}
        className="-mx-4"
        contentContainerClassName="gap-2 px-4"
      >
        {phrases.map((phrase) => (
          <Chip
            key={phrase}
            role="checkbox"
            label={phrase}
            isSelected={segments.includes(phrase)}
            onPress={() => onChange(toggleItem(segments, phrase).join(PHRASE_SEPARATOR))}
          />
        ))}
      </ScrollView>
    </View>
  );
}
