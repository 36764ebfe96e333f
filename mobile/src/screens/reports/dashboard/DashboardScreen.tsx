import { dashboardQuerySchema, formatReportPeriod, type DashboardQuery } from "@nidelle/contracts";
import { useQueryClient } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useChildren } from "../../../api/children";
import { useGroups } from "../../../api/facility";
import { invalidateResource } from "../../../api/invalidation";
import { useDashboard } from "../../../api/reports";
import { useToday } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { CountTile } from "../../../components/CountTile";
import { Placeholder } from "../../../components/Placeholder";
import { QueryContent } from "../../../components/QueryContent";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { useFormatters } from "../../../i18n/useFormatters";
import { useIssueTranslator } from "../../../i18n/useIssueTranslator";
import { useSetupPlaceholder } from "../../../components/facility/useSetupPlaceholder";
import { DashboardCharts } from "./DashboardCharts";
import { DashboardExportButtons } from "./DashboardExportButtons";
import { DashboardFilters, DEFAULT_PRESET, getPresetPeriod } from "./DashboardFilters";
import { useReportFormatters } from "./useReportFormatters";

function DashboardContent({ query }: { query: DashboardQuery }): ReactElement {
  const { t } = useTranslation("reports");
  const formatters = useFormatters();
  const { formatRate } = useReportFormatters();
  return (
    <QueryContent query={useDashboard(query)}>
      {(dashboard) => (
        <>
          <AppText color="secondary">{formatReportPeriod(dashboard, formatters)}</AppText>
          <View className="flex-row flex-wrap gap-2">
            <CountTile
              icon="calendar-clear"
              tone="primary"
              label={t("dashboard.absenceRate")}
              value={formatRate(dashboard.absenceRate)}
            />
            <CountTile
              icon="people"
              tone="attendance"
              label={t("dashboard.occupancyRate")}
              value={formatRate(dashboard.occupancyRate)}
            />
          </View>
          {dashboard.days.length === 0 ? (
            <Placeholder icon="bar-chart-outline" title={t("dashboard.empty")} message={t("dashboard.emptyHint")} />
          ) : (
            <>
              <DashboardCharts key={`${dashboard.from}:${dashboard.to}`} dashboard={dashboard} />
              <DashboardExportButtons query={query} />
            </>
          )}
        </>
      )}
    </QueryContent>
  );
}

export function DashboardScreen(): ReactElement {
  const { t } = useTranslation("reports");
  const queryClient = useQueryClient();
  const translateIssue = useIssueTranslator();
  const today = useToday();
  const [query, setQuery] = useState<DashboardQuery>(() => getPresetPeriod(DEFAULT_PRESET, today));
  const issue = dashboardQuerySchema.safeParse(query, { reportInput: true }).error?.issues[0];
  const groups = useGroups().data;
  const children = useChildren().data;
  const emptyState = useSetupPlaceholder(groups?.length ?? 0);

  if (groups && children?.length === 0) {
    return (
      <Screen title={t("dashboard.title")}>
        <ScrollContent>
          <Placeholder {...emptyState} />
        </ScrollContent>
      </Screen>
    );
  }

  return (
    <Screen title={t("dashboard.title")}>
      <ScrollContent isWide onRefresh={() => invalidateResource(queryClient, "dashboard")}>
        <DashboardFilters query={query} periodErrorMessage={issue && translateIssue(issue)} onChange={setQuery} />
        {!issue && <DashboardContent query={query} />}
      </ScrollContent>
    </Screen>
  );
}
