import { countMinutes, formatLogbookValue, type LogbookItem, type LogbookUnit } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useFormatters } from "../../i18n/useFormatters";

interface LogbookFormatters {
  formatDuration(minuteCount: number): string;
  formatElapsedTime(minuteCount: number): string;
  formatOption(value: string, unit: LogbookUnit | null): string;
  /** The choice, quantity, text or duration. For any other item, its time. */
  formatValue(item: LogbookItem): string;
}

export function useLogbookFormatters(): LogbookFormatters {
  const { t, i18n } = useTranslation("logbook");
  const { formatTime } = useFormatters();

  function formatDuration(minuteCount: number): string {
    const hours = Math.floor(minuteCount / 60);
    const minutes = minuteCount % 60;
    if (hours <= 0) {
      // The device that recorded an item can have a clock that is ahead of this one.
      return t("values.minutes", { minutes: Math.max(minutes, 0) });
    }
    return minutes === 0
      ? t("values.wholeHours", { hours })
      : t("values.hours", { hours, minutes: String(minutes).padStart(2, "0") });
  }

  function formatOption(value: string, unit: LogbookUnit | null): string {
    return formatLogbookValue(value, unit, i18n.language);
  }

  return {
    formatDuration,
    formatOption,
    formatElapsedTime: (minuteCount) =>
      minuteCount > 0 ? t("values.elapsed", { duration: formatDuration(minuteCount) }) : t("values.justNow"),
    formatValue({ section, value, at, endAt }) {
      if (section.fieldType !== "time") {
        return formatOption(value, section.unit);
      }
      return endAt ? formatDuration(countMinutes(at, endAt)) : formatTime(at);
    },
  };
}
