import { formatReportPeriod, type Home } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import type { HomeTasks } from "../../components/home/homeTask";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function useReportTasks({ documents: { outdatedSheets, dueSheetPeriod, dueStatementMonth } }: Home): HomeTasks {
  const { t } = useTranslation(["reports", "statements"]);
  const navigation = useAppNavigation();
  const formatters = useFormatters();
  return [
    outdatedSheets && {
      urgency: "week",
      icon: "refresh",
      tone: "documents",
      title: t("sheets.outdatedCount", { count: outdatedSheets.sheetCount }),
      subtitle: formatReportPeriod(outdatedSheets, formatters),
      onPress: () => navigation.navigate("AttendanceSheetList", { from: outdatedSheets.from, to: outdatedSheets.to }),
    },
    dueSheetPeriod && {
      urgency: "today",
      icon: "create",
      tone: "documents",
      title: t("sheets.homeTask"),
      subtitle: formatReportPeriod(dueSheetPeriod, formatters),
      onPress: () => navigation.navigate("AttendanceSheetList", dueSheetPeriod),
    },
    dueStatementMonth !== null && {
      urgency: "today",
      icon: "wallet",
      tone: "documents",
      title: t("statements:homeTask"),
      subtitle: formatters.formatDate(dueStatementMonth, "month"),
      onPress: () => navigation.navigate("StatementList", { month: dueStatementMonth }),
    },
  ];
}
