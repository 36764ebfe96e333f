import { getLocalDate, getLocalTime } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSession } from "../../auth/useSession";
import { useFormatters } from "../../i18n/useFormatters";
import { useAdapters } from "../../runtime/useRuntime";
import { IconButton } from "../Button";
import { FieldFrame, type FieldProps, type FieldText } from "./FieldFrame";
import { useFieldDescription } from "./useFieldDescription";

interface DateTimeControlProps extends FieldText {
  /** The value is `YYYY-MM-DD` for a date, and `HH:mm` for a time. */
  mode: "date" | "time";
  value: string | null;
  onChange(value: string): void;
  onClear?: () => void;
}

/** The platform's date or time picker, with its state outside a form. */
export function DateTimeControl({ mode, value, onChange, onClear, ...text }: DateTimeControlProps): ReactElement {
  const { t } = useTranslation();
  const { DateTimeInput, clock } = useAdapters();
  const { timezone } = useSession().facility;
  const { formatDate, formatClockTime } = useFormatters();
  const formatValue = mode === "date" ? formatDate : formatClockTime;
  const getLocalValue = mode === "date" ? getLocalDate : getLocalTime;

  return (
    <FieldFrame {...text}>
      <View className="flex-row gap-1">
        <View className="flex-1">
          <DateTimeInput
            mode={mode}
            label={text.label}
            value={value}
            initialValue={getLocalValue(clock.getCurrentTime(), timezone)}
            displayText={value ? formatValue(value) : t("actions.choose")}
            isInvalid={Boolean(text.errorMessage)}
            onChange={onChange}
          />
        </View>
        {onClear && value !== null && (
          <IconButton icon="close" label={t("actions.clearField", { label: text.label })} onPress={onClear} />
        )}
      </View>
    </FieldFrame>
  );
}

interface DateTimeFieldProps<Values extends FieldValues, Output> extends FieldProps<Values, Output> {
  mode: "date" | "time";
  /** Adds a button that sets the value to null. */
  isNullable?: boolean;
}

export function DateTimeField<Values extends FieldValues, Output>({
  control,
  name,
  isNullable,
  ...props
}: DateTimeFieldProps<Values, Output>): ReactElement {
  const { field, fieldState } = useController({ control, name });
  const { formatDate, formatClockTime } = useFormatters();
  useFieldDescription(name, { label: props.label, formatValue: props.mode === "date" ? formatDate : formatClockTime });
  return (
    <DateTimeControl
      {...props}
      value={field.value ?? null}
      onChange={field.onChange}
      onClear={isNullable ? () => field.onChange(null) : undefined}
      errorMessage={fieldState.error?.message}
    />
  );
}
