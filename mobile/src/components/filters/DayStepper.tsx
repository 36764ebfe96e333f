import { addDays } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useFormatters } from "../../i18n/useFormatters";
import { useLayout } from "../../theme/useLayout";
import { Button, IconButton } from "../Button";
import { DateTimeControl } from "../form/DateTimeField";

interface DayStepperProps {
  date: string;
  maxDate: string;
  onChange(date: string): void;
}

/** Steps through days. Pressing the date shows a picker. */
export function DayStepper({ date, maxDate, onChange }: DayStepperProps): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const { isCompact } = useLayout();
  const [isPickerVisible, setIsPickerVisible] = useState(false);
  return (
    <View>
      <View className="-mx-2 flex-row items-center">
        <IconButton icon="chevron-back" label={t("actions.previousDay")} onPress={() => onChange(addDays(date, -1))} />
        <Button
          variant="text"
          label={formatDate(date, isCompact ? "short" : "weekday")}
          onPress={() => setIsPickerVisible(!isPickerVisible)}
          className="flex-1"
        />
        <IconButton
          icon="chevron-forward"
          label={t("actions.nextDay")}
          isDisabled={date >= maxDate}
          onPress={() => onChange(addDays(date, 1))}
        />
      </View>
      {isPickerVisible && (
        <DateTimeControl
          mode="date"
          label={t("fields.date")}
          value={date}
          onChange={(nextDate) => onChange(nextDate > maxDate ? maxDate : nextDate)}
        />
      )}
    </View>
  );
}
