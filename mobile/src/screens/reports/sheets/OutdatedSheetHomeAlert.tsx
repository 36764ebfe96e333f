import { formatReportPeriod, type Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AlertCard } from "../../../components/AlertCard";
import { useFormatters } from "../../../i18n/useFormatters";
import { useAppNavigation } from "../../../routing/useAppNavigation";

export function OutdatedSheetHomeAlert({ home }: { home: Home }): ReactElement | null {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  const formatters = useFormatters();
  if (!home.documents.outdatedSheets) {
    return null;
  }

  const { sheetCount, ...period } = home.documents.outdatedSheets;
  return (
    <AlertCard
      icon="refresh"
      tone="documents"
      title={t("sheets.outdatedCount", { count: sheetCount })}
      subtitle={formatReportPeriod(period, formatters)}
      onPress={() => navigation.navigate("AttendanceSheetList", period)}
    />
  );
}
