import { getWeekday, getWeekStart, logbookEndpoints, type LogbookIcon, type LogbookWeek } from "@nidelle/contracts";
import { DateTime } from "luxon";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { useEndpointQuery } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { Placeholder } from "../../../components/Placeholder";
import { QueryContent } from "../../../components/QueryContent";
import { useFormatters } from "../../../i18n/useFormatters";
import { usePalette } from "../../../theme/usePalette";
import { SECTION_APPEARANCES } from "../sectionAppearances";
import { useLogbookFormatters } from "../useLogbookFormatters";

const MAX_BAR_HEIGHT_DP = 110;
const MIN_BAR_HEIGHT_DP = 3;

interface DayBarsProps {
  kind: LogbookIcon;
  title: string;
  days: { date: string; value: number }[];
  formatValue(value: number): string;
  onSelectDate(date: string): void;
}

/** Each bar carries its value and opens its day, so the chart needs neither an axis nor a legend. */
function DayBars({ kind, title, days, formatValue, onSelectDate }: DayBarsProps): ReactElement | null {
  const { i18n } = useTranslation();
  const { formatDate } = useFormatters();
  const palette = usePalette();
  const { icon, tone } = SECTION_APPEARANCES[kind];
  const maxValue = Math.max(0, ...days.map(({ value }) => value));
  if (maxValue === 0) {
    return null;
  }
  return (
    <Card className="gap-3 p-3">
      <View className="flex-row items-center gap-2">
        <IconTile isSmall name={icon} tone={tone} />
        <AppText role="heading" variant="heading" className="flex-1">
          {title}
        </AppText>
      </View>
      <View className="flex-row">
        {days.map(({ date, value }) => (
          <Pressable
            key={date}
            role="button"
            aria-label={`${title}, ${formatDate(date, "weekday")}, ${formatValue(value)}`}
            disabled={value === 0}
            onPress={() => onSelectDate(date)}
            className="flex-1 items-center justify-end gap-1 rounded-control active:opacity-60"
          >
            {value > 0 && (
              <AppText variant="footnote" color={tone} className="text-center">
                {formatValue(value)}
              </AppText>
            )}
            <View
              className="w-3/5 max-w-12 rounded-lg"
              style={{
                height: Math.max((value / maxValue) * MAX_BAR_HEIGHT_DP, MIN_BAR_HEIGHT_DP),
                backgroundColor: palette[value > 0 ? tone : "divider"],
              }}
            />
            <AppText variant="micro" color="secondary">
              {DateTime.fromISO(date, { zone: "utc", locale: i18n.language }).toLocaleString({ weekday: "short" })}
            </AppText>
          </Pressable>
        ))}
      </View>
    </Card>
  );
}

interface WeekChartsProps extends Pick<DayBarsProps, "onSelectDate"> {
  childId: string;
  /** Any date of the week. */
  date: string;
}

export function WeekCharts({ childId, date, onSelectDate }: WeekChartsProps): ReactElement {
  const { t } = useTranslation("logbook");
  const { openWeekdays } = useSession().facility;
  const { formatDuration, formatOption } = useLogbookFormatters();
  const weekQuery = useEndpointQuery(logbookEndpoints.getLogbookWeek, { query: { childId, date: getWeekStart(date) } });

  function renderCharts(week: LogbookWeek): ReactElement {
    const recordedDays = week.days.filter(({ sleepMinutes, milkVolume }) => sleepMinutes > 0 || milkVolume > 0);
    const milkUnit = recordedDays[0]?.milkUnit;
    if (!milkUnit) {
      return <Placeholder icon="stats-chart-outline" title={t("week.empty")} />;
    }
    const days = week.days.filter((day) => recordedDays.includes(day) || openWeekdays.includes(getWeekday(day.date)));
    return (
      <View className="gap-3">
        <DayBars
          kind="nap"
          title={t("week.sleep")}
          days={days.map((day) => ({ date: day.date, value: day.sleepMinutes }))}
          formatValue={formatDuration}
          onSelectDate={onSelectDate}
        />
        <DayBars
          kind="bottle"
          title={t("week.milk")}
          days={days.map((day) => ({ date: day.date, value: day.milkVolume }))}
          formatValue={(volume) => formatOption(String(volume), milkUnit)}
          onSelectDate={onSelectDate}
        />
      </View>
    );
  }

  return <QueryContent query={weekQuery}>{renderCharts}</QueryContent>;
}
