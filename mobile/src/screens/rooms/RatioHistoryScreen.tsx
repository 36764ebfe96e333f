import {
  countMissingStaff,
  formatCsv,
  getLocalTime,
  roomEndpoints,
  type RatioHistory,
  type RatioQuarter,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointQuery } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { ChipGroup } from "../../components/Chip";
import { DayStepper } from "../../components/filters/DayStepper";
import { Icon } from "../../components/Icon";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Notice } from "../../components/Notice";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import { useToast } from "../../components/Toast";
import { useFormatters } from "../../i18n/useFormatters";
import { useAdapters } from "../../runtime/useRuntime";

const COUNT_NAMES = ["childCount", "staffCount", "requiredStaffCount"] as const;

function isOverRatio(quarter: RatioQuarter): boolean {
  return countMissingStaff(quarter) > 0;
}

function QuarterRow({ quarter }: { quarter: RatioQuarter }): ReactElement {
  const { t } = useTranslation("rooms");
  const time = useFormatters().formatTime(quarter.startAt);
  const warning = isOverRatio(quarter) && t("ratio.missing", { count: countMissingStaff(quarter) });
  const countTexts = COUNT_NAMES.map((name) => `${t(`fields.${name}`)} ${quarter[name]}`);
  return (
    <View
      accessible
      role="group"
      aria-label={[time, ...countTexts, warning].filter(Boolean).join(", ")}
      className={`flex-row items-center border-t border-divider px-3 py-2 ${warning ? "bg-warning-tint" : ""}`}
    >
      <View className="w-1/3 flex-row items-center gap-1.5">
        <AppText variant="label">{time}</AppText>
        {warning !== false && <Icon name="warning" color="warning" size={14} />}
      </View>
      {COUNT_NAMES.map((name) => (
        <AppText key={name} className="flex-1 text-right">
          {quarter[name]}
        </AppText>
      ))}
    </View>
  );
}

interface HistoryContentProps {
  history: RatioHistory;
  /** Null for the whole facility. */
  groupId: string | null;
  onSelectGroup(groupId: string | null): void;
}

function HistoryContent({ history, groupId, onSelectGroup }: HistoryContentProps): ReactElement {
  const { t } = useTranslation(["rooms", "common"]);
  const { user, facility } = useSession();
  const { spreadsheets } = useAdapters();
  const { showError } = useToast();
  if (history.facility.length === 0) {
    return <Placeholder icon="people" title={t("history.empty")} message={t("hours.emptyHint")} />;
  }

  const { date } = history;
  const facilitySeries = { groupId: null, name: t("room.facility"), quarters: history.facility };
  const allSeries = [facilitySeries, ...history.rooms];
  const series = allSeries.find((item) => item.groupId === groupId) ?? facilitySeries;
  const overRatioCount = series.quarters.filter(isOverRatio).length;
  const countLabels = COUNT_NAMES.map((name) => t(`fields.${name}`));

  function exportCsv(): void {
    const header = [t("common:fields.date"), t("fields.time"), t("common:fields.group"), ...countLabels];
    const rows = allSeries.flatMap(({ name, quarters }) =>
      quarters.map((quarter) => [
        date,
        getLocalTime(quarter.startAt, facility.timezone),
        name,
        ...COUNT_NAMES.map((countName) => quarter[countName]),
      ]),
    );
    spreadsheets
      .saveCsvFile(t("history.fileName", { date }), formatCsv([header, ...rows], user.language))
      .catch(showError);
  }

  return (
    <>
      <ChipGroup
        label={t("common:fields.group")}
        options={allSeries.map((item) => ({
          value: item.groupId,
          label: item.name,
          icon: item.quarters.some(isOverRatio) ? "warning" : undefined,
        }))}
        value={series.groupId}
        onChange={onSelectGroup}
      />
      <Notice
        tone={overRatioCount > 0 ? "warning" : "success"}
        title={overRatioCount > 0 ? t("history.overRatio", { count: overRatioCount }) : t("history.compliant")}
        message={t("history.method")}
      />
      <Button variant="tonal" icon="grid-outline" label={t("hours.export")} onPress={exportCsv} />
      <Card>
        <View aria-hidden className="flex-row items-end px-3 py-2">
          <AppText variant="caption" color="secondary" className="w-1/3">
            {t("fields.time")}
          </AppText>
          {countLabels.map((label) => (
            <AppText key={label} variant="caption" color="secondary" className="flex-1 text-right">
              {label}
            </AppText>
          ))}
        </View>
        {series.quarters.map((quarter) => (
          <QuarterRow key={quarter.startAt} quarter={quarter} />
        ))}
      </Card>
    </>
  );
}

export function RatioHistoryScreen(): ReactElement {
  const { t } = useTranslation("rooms");
  const today = useToday();
  const [date, setDate] = useState(today);
  const [groupId, setGroupId] = useState<string | null>(null);
  const query = useEndpointQuery(roomEndpoints.getRatioHistory, { query: { date } }, { isPersisted: false });

  return (
    <Screen title={t("history.title")}>
      <ScrollContent onRefresh={query.refetch}>
        <DayStepper date={date} maxDate={today} onChange={setDate} />
        <QueryContent query={query}>
          {(history) => <HistoryContent history={history} groupId={groupId} onSelectGroup={setGroupId} />}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}
