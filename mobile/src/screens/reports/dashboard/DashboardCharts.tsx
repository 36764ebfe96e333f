import { buildDashboardChartData, type Dashboard } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "../../../components/AppText";
import { Card } from "../../../components/Card";
import { BarChart } from "../../../components/charts/BarChart";
import { LineChart } from "../../../components/charts/LineChart";
import { Section } from "../../../components/layout/Section";
import { TwoColumns } from "../../../components/layout/TwoColumns";
import { useFormatters } from "../../../i18n/useFormatters";
import { OccupancyChart } from "./OccupancyChart";
import { useReportFormatters } from "./useReportFormatters";

function ChartSection({
  title,
  caption,
  children,
}: {
  title: string;
  caption?: string;
  children: ReactNode;
}): ReactElement {
  return (
    <Section title={title}>
      <Card className="gap-3 p-4">
        {children}
        {caption !== undefined && (
          <AppText variant="caption" color="secondary">
            {caption}
          </AppText>
        )}
      </Card>
    </Section>
  );
}

export function DashboardCharts({ dashboard }: { dashboard: Dashboard }): ReactElement {
  const { t } = useTranslation("reports");
  const { formatDate } = useFormatters();
  const { formatNumber, formatRate } = useReportFormatters();
  const { interval, points, maxAbsenceRate } = buildDashboardChartData(dashboard);
  const ratePoints = points.filter(({ absenceRate }) => absenceRate !== null);
  const attendanceTitle = t(`dashboard.attendanceTitles.${interval}`);
  const absenceTitle = t(`dashboard.absenceTitles.${interval}`);
  const absenceCaption = t("dashboard.absenceDefinition", {
    absent: formatNumber(dashboard.absentDayCount),
    expected: formatNumber(dashboard.expectedDayCount),
  });

  return (
    <>
      <TwoColumns
        first={
          <ChartSection title={attendanceTitle}>
            <LineChart
              title={attendanceTitle}
              labels={points.map(({ date }) => formatDate(date, "short"))}
              series={[
                { name: t("dashboard.scheduled"), tone: "primary", values: points.map((day) => day.scheduledCount) },
                { name: t("dashboard.present"), tone: "attendance", values: points.map((day) => day.presentCount) },
              ]}
              formatValue={formatNumber}
            />
          </ChartSection>
        }
        second={
          <ChartSection title={absenceTitle} caption={absenceCaption}>
            {ratePoints.length > 0 && (
              <BarChart
                title={absenceTitle}
                labels={ratePoints.map(({ date }) => formatDate(date, "short"))}
                series={[
                  {
                    name: t("dashboard.absenceRate"),
                    tone: "primary",
                    values: ratePoints.map((day) => day.absenceRate),
                  },
                ]}
                maxValue={maxAbsenceRate}
                formatValue={formatRate}
              />
            )}
          </ChartSection>
        }
      />
      <ChartSection title={t("dashboard.occupancyTitle")} caption={t("dashboard.occupancyDefinition")}>
        <OccupancyChart groups={dashboard.groups} />
      </ChartSection>
    </>
  );
}
