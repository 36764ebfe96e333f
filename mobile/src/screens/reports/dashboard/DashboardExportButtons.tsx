import { reportEndpoints, type Dashboard, type DashboardQuery } from "@nidelle/contracts";
import type { i18n } from "i18next";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Button } from "../../../components/Button";
import { useToast } from "../../../components/Toast";
import { useAdapters } from "../../../runtime/useRuntime";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { formatCsv, type CsvCell } from "../../../utils/csv";

function convertToPercentage(rate: number | null): number | null {
  return rate === null ? null : rate * 100;
}

/** Returns the table of days, an empty row, and the table of groups. */
function buildCsvRows({ days, groups }: Dashboard, { t }: i18n): CsvCell[][] {
  return [
    [
      t("common:fields.date"),
      t("reports:dashboard.present"),
      t("reports:dashboard.scheduled"),
      t("reports:dashboard.expectedDays"),
      t("reports:dashboard.absentDays"),
      `${t("reports:dashboard.absenceRate")} (%)`,
    ],
    ...days.map((day) => [
      day.date,
      day.presentCount,
      day.scheduledCount,
      day.expectedDayCount,
      day.absentDayCount,
      convertToPercentage(day.absenceRate),
    ]),
    [],
    [
      t("common:fields.group"),
      t("reports:dashboard.capacity"),
      t("reports:dashboard.availableDays"),
      t("reports:dashboard.bookedDays"),
      `${t("reports:dashboard.occupancyRate")} (%)`,
    ],
    ...groups.map((group) => [
      group.name,
      group.capacity,
      group.availableDayCount,
      group.bookedDayCount,
      convertToPercentage(group.occupancyRate),
    ]),
  ];
}

export function DashboardExportButtons({
  query,
  dashboard,
}: {
  query: DashboardQuery;
  dashboard: Dashboard;
}): ReactElement {
  const { t, i18n: translator } = useTranslation("reports");
  const navigation = useAppNavigation();
  const { language } = useSession().user;
  const { spreadsheets } = useAdapters();
  const { showError } = useToast();
  const exportDashboard = useEndpointMutation(reportEndpoints.exportDashboard);

  function exportPdf(): void {
    exportDashboard.mutate(
      { body: query },
      {
        onSuccess: ({ id }) => navigation.navigate("DocumentPreview", { documentId: id }),
        onError: showError,
      },
    );
  }

  function exportCsv(): void {
    const fileName = t("dashboard.csvFileName", { from: dashboard.from, to: dashboard.to });
    spreadsheets.saveCsvFile(fileName, formatCsv(buildCsvRows(dashboard, translator), language)).catch(showError);
  }

  return (
    <View className="flex-row flex-wrap gap-2">
      <Button
        variant="tonal"
        icon="document-text-outline"
        label={t("dashboard.exportPdf")}
        isLoading={exportDashboard.isPending}
        onPress={exportPdf}
        className="grow"
      />
      <Button
        variant="tonal"
        icon="grid-outline"
        label={t("dashboard.exportCsv")}
        onPress={exportCsv}
        className="grow"
      />
    </View>
  );
}
