import { formatReportPeriod, type Home } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import type { HomeTasks } from "../../components/home/homeTask";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function useReportTasks({ documents: { outdatedSheets } }: Home): HomeTasks {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  const formatters = useFormatters();
  if (!outdatedSheets) {
    return [];
  }
  const { sheetCount, ...period } = outdatedSheets;
  return [
    {
      urgency: "week",
      icon: "refresh",
      tone: "documents",
      title: t("sheets.outdatedCount", { count: sheetCount }),
      subtitle: formatReportPeriod(period, formatters),
      onPress: () => navigation.navigate("AttendanceSheetList", period),
    },
  ];
}
