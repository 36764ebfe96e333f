import { getWeekday } from "@nidelle/contracts";
import { DateTime } from "luxon";
import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { useFormatters } from "../../i18n/useFormatters";
import { useLayout } from "../../theme/useLayout";
import { AppText } from "../AppText";

export interface WeekGridDay {
  date: string;
  hasItems: boolean;
  /** Read after the date by a screen reader, such as "2 activities". */
  summary: string;
  content: ReactNode;
}

function DayButton({
  day,
  isSelected,
  onPress,
}: {
  day: WeekGridDay;
  isSelected: boolean;
  onPress(): void;
}): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const { date, hasItems, summary } = day;
  const markerClass = isSelected ? "bg-on-primary" : "bg-primary";
  return (
    <Pressable
      role="radio"
      aria-checked={isSelected}
      aria-label={`${formatDate(date, "weekday")}, ${summary}`}
      onPress={onPress}
      className={`items-center gap-0.5 rounded-control border py-2 active:opacity-70 ${isSelected ? "border-primary bg-primary" : "border-divider bg-card"}`}
    >
      <AppText variant="caption" color={isSelected ? "on-primary" : "secondary"} maxFontSizeMultiplier={1.3}>
        {t(`shortWeekdays.${getWeekday(date)}`)}
      </AppText>
      <AppText variant="heading" color={isSelected ? "on-primary" : "foreground"} maxFontSizeMultiplier={1.5}>
        {DateTime.fromISO(date).day}
      </AppText>
      <View className={`h-1.5 w-1.5 rounded-full ${hasItems ? markerClass : "bg-transparent"}`} />
    </Pressable>
  );
}

interface WeekGridProps {
  days: WeekGridDay[];
  selectedDate: string;
  onSelectDate(date: string): void;
}

/** One column for each day on a wide screen, and the selected day's content on a phone. */
export function WeekGrid({ days, selectedDate, onSelectDate }: WeekGridProps): ReactElement {
  const { hasTwoColumns } = useLayout();
  return (
    <View className="gap-2">
      <View className="flex-row gap-2">
        {days.map((day) => (
          <View key={day.date} className="flex-1 gap-2">
            <DayButton day={day} isSelected={day.date === selectedDate} onPress={() => onSelectDate(day.date)} />
            {hasTwoColumns && day.content}
          </View>
        ))}
      </View>
      {!hasTwoColumns && days.find(({ date }) => date === selectedDate)?.content}
    </View>
  );
}
