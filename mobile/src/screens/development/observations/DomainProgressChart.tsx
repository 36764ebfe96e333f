import { developmentEndpoints, type DomainProgress } from "@nidelle/contracts";
import { DateTime } from "luxon";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList } from "../../../api/useEndpoint";
import { AppText } from "../../../components/AppText";
import { Card } from "../../../components/Card";
import { LineChart } from "../../../components/charts/LineChart";
import { Section } from "../../../components/layout/Section";

/** Includes the months with no score, so that the horizontal axis is proportional to time. */
function listMonths(first: DomainProgress, last: DomainProgress): DateTime[] {
  const firstMonth = DateTime.fromISO(first.month, { zone: "utc" });
  const { months } = DateTime.fromISO(last.month, { zone: "utc" }).diff(firstMonth, "months");
  return Array.from({ length: months + 1 }, (_, index) => firstMonth.plus({ months: index }));
}

/** Renders nothing until the child has a score. */
export function DomainProgressChart({ childId }: { childId: string }): ReactElement | null {
  const { t, i18n } = useTranslation("development");
  const points = useEndpointList(developmentEndpoints.listDomainProgress, { query: { childId } }).data ?? [];
  const [firstPoint] = points;
  if (!firstPoint) {
    return null;
  }

  const months = listMonths(firstPoint, points.at(-1) ?? firstPoint);
  const namesByDomainId = new Map(points.map(({ domainId, domain }) => [domainId, domain]));
  const series = [...namesByDomainId].map(([domainId, name]) => ({
    name,
    values: months.map(
      (month) =>
        points.find((point) => point.domainId === domainId && point.month === month.toISODate())?.meanLevel ?? null,
    ),
  }));

  return (
    <Section title={t("observations.progress")}>
      <Card className="gap-2 p-4">
        <LineChart
          title={t("observations.progress")}
          labels={months.map((month) => month.toLocaleString({ month: "short" }, { locale: i18n.language }))}
          series={series}
          maxValue={1}
          formatValue={(value) => t("observations.percentage", { value: Math.round(value * 100) })}
        />
        <AppText variant="caption" color="secondary">
          {t("observations.progressHint")}
        </AppText>
      </Card>
    </Section>
  );
}
