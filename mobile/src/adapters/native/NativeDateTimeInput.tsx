import { buildInstant, getLocalDate, getLocalTime } from "@nidelle/contracts";
import DateTimePicker, { DateTimePickerAndroid } from "@react-native-community/datetimepicker";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Keyboard, Platform, Pressable, View } from "react-native";
import { AppText } from "../../components/AppText";
import { Icon } from "../../components/Icon";
import type { DateTimeInputProps } from "../deviceAdapters";

// Values are wall-clock strings, so the picker works in UTC and the device's time zone has no effect.
const PICKER_TIMEZONE = "UTC";
const TIME_REFERENCE_DATE = "2000-01-01";

export function NativeDateTimeInput({
  mode,
  label,
  value,
  initialValue,
  displayText,
  isInvalid,
  onChange,
}: DateTimeInputProps): ReactElement {
  const { i18n } = useTranslation();
  const [isExpanded, setIsExpanded] = useState(false);
  const selectedValue = value ?? initialValue;
  const [date, time] = mode === "date" ? [selectedValue, "12:00"] : [TIME_REFERENCE_DATE, selectedValue];
  const formatValue = mode === "date" ? getLocalDate : getLocalTime;

  const pickerProps = {
    mode,
    value: new Date(buildInstant(date, time, PICKER_TIMEZONE)),
    timeZoneName: PICKER_TIMEZONE,
    onValueChange: (_event: unknown, instant: Date) => onChange(formatValue(instant, PICKER_TIMEZONE)),
  };

  function togglePicker(): void {
    Keyboard.dismiss();
    if (Platform.OS === "android") {
      DateTimePickerAndroid.open(pickerProps);
      return;
    }
    // The iOS picker emits no event for the value that it opens on.
    if (value === null) {
      onChange(initialValue);
    }
    setIsExpanded(value === null || !isExpanded);
  }

  return (
    <View>
      <Pressable
        role="button"
        aria-label={label}
        aria-valuetext={displayText}
        onPress={togglePicker}
        className={`min-h-12 flex-row items-center gap-2 rounded-control border bg-card px-3 active:opacity-70 ${isInvalid ? "border-danger" : "border-outline"}`}
      >
        <AppText color={value ? "foreground" : "secondary"} className="flex-1">
          {displayText}
        </AppText>
        <Icon name={mode === "date" ? "calendar-outline" : "time-outline"} color="secondary" />
      </Pressable>
      {isExpanded && value !== null && (
        <DateTimePicker {...pickerProps} locale={i18n.language} display={mode === "date" ? "inline" : "spinner"} />
      )}
    </View>
  );
}
