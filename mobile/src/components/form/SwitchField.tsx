import type { ReactElement } from "react";
import { useController, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { Switch, View } from "react-native";
import { PALETTES_BY_SCHEME } from "../../theme/palettes";
import { usePalette } from "../../theme/usePalette";
import { AppText } from "../AppText";
import type { FieldProps } from "./FieldFrame";
import { useFieldDescription } from "./useFieldDescription";

interface SwitchControlProps {
  label: string;
  hint?: string;
  value: boolean;
  onChange(value: boolean): void;
}

/** A labelled switch whose state is outside a form. */
export function SwitchControl({ label, hint, value, onChange }: SwitchControlProps): ReactElement {
  const palette = usePalette();
  // The thumb is white in both themes, because it extends beyond the track and a dark one disappears on the card.
  // activeThumbColor is a react-native-web prop.
  const colors = {
    trackColor: { true: palette.primary, false: palette.outline },
    thumbColor: PALETTES_BY_SCHEME.light.card,
    activeThumbColor: PALETTES_BY_SCHEME.light.card,
  };
  return (
    <View className="min-h-14 flex-row items-center gap-3 rounded-control border border-divider bg-card p-3">
      <View className="flex-1">
        <AppText>{label}</AppText>
        {Boolean(hint) && (
          <AppText variant="caption" color="secondary">
            {hint}
          </AppText>
        )}
      </View>
      {/* The native Switch ignores aria-label, and aligns itself to the top on iOS. */}
      <Switch
        {...colors}
        accessibilityLabel={label}
        hitSlop={12}
        value={value}
        onValueChange={onChange}
        style={{ alignSelf: "center" }}
      />
    </View>
  );
}

export function SwitchField<Values extends FieldValues, Output>({
  control,
  name,
  ...text
}: FieldProps<Values, Output>): ReactElement {
  const { t } = useTranslation();
  const { field } = useController({ control, name });
  useFieldDescription(name, {
    label: text.label,
    formatValue: (value) => t(value ? "edits.onValue" : "edits.offValue"),
  });
  return <SwitchControl {...text} value={Boolean(field.value)} onChange={field.onChange} />;
}
