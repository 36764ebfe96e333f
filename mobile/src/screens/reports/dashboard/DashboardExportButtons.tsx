import { formatCsv, reportEndpoints, type CsvCell, type Dashboard, type DashboardQuery } from "@nidelle/contracts";
import { useMutation, useQueryClient } from "@tanstack/react-query";
import type { i18n } from "i18next";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useApiClient } from "../../../api/useApi";
import { buildQueryOptions, useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Button } from "../../../components/Button";
import { useToast } from "../../../components/Toast";
import { useAdapters } from "../../../runtime/useRuntime";
import { useAppNavigation } from "../../../routing/useAppNavigation";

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

/** An export also refetches the screen's query, so that the file and the screen have the same figures. */
export function DashboardExportButtons({ query }: { query: DashboardQuery }): ReactElement {
  const { t, i18n: translator } = useTranslation("reports");
  const navigation = useAppNavigation();
  const { language } = useSession().user;
  const { spreadsheets } = useAdapters();
  const { showError } = useToast();
  const api = useApiClient();
  const queryClient = useQueryClient();
  const exportDashboard = useEndpointMutation(reportEndpoints.exportDashboard);

  function refetchDashboard(): Promise<Dashboard> {
    return queryClient.fetchQuery({ ...buildQueryOptions(api, reportEndpoints.getDashboard, { query }), staleTime: 0 });
  }

  const pdfExport = useMutation({
    mutationFn: () => Promise.all([exportDashboard.mutateAsync({ body: query }), refetchDashboard()]),
    onSuccess: ([{ id }]) => navigation.navigate("DocumentPreview", { documentId: id }),
    onError: showError,
  });

  const csvExport = useMutation({
    async mutationFn() {
      const rows = buildCsvRows(await refetchDashboard(), translator);
      await spreadsheets.saveCsvFile(
        t("dashboard.csvFileName", { from: query.from, to: query.to }),
        formatCsv(rows, language),
      );
    },
    onError: showError,
  });

  return (
    <View className="flex-row flex-wrap gap-2">
      <Button
        variant="tonal"
        icon="document-text-outline"
        label={t("dashboard.exportPdf")}
        isLoading={pdfExport.isPending}
        onPress={() => pdfExport.mutate()}
        className="grow"
      />
      <Button
        variant="tonal"
        icon="grid-outline"
        label={t("dashboard.exportCsv")}
        isLoading={csvExport.isPending}
        onPress={() => csvExport.mutate()}
        className="grow"
      />
    </View>
  );
}
