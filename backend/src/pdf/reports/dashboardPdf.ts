import {
  buildDashboardChartData,
  createReportFormatters,
  formatReportPeriod,
  getLocale,
  joinDetails,
  type Dashboard,
} from "@nidelle/contracts";
import { DASHBOARD_TEXTS } from "../../locales/reports/dashboardTexts";
import type { PdfBlock } from "../blocks";
import type { PdfBarChart } from "../charts";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

const TICK_INTERVAL_COUNT = 4;

function buildBarChartBlock({
  bars,
  maxValue,
  formatValue,
}: Omit<PdfBarChart, "tickLabels"> & { formatValue(value: number): string }): PdfBlock {
  const tickLabels = Array.from({ length: TICK_INTERVAL_COUNT + 1 }, (_, tickIndex) =>
    formatValue((maxValue * tickIndex) / TICK_INTERVAL_COUNT),
  );
  return { type: "barChart", bars, maxValue, tickLabels };
}

export function buildDashboardPdfContent(context: PdfContext, dashboard: Dashboard, groupName?: string): PdfContent {
  const { language, region } = context.facility;
  const texts = DASHBOARD_TEXTS[language];
  const formatters = createPdfFormatters(context);
  const { formatNumber, formatRate } = createReportFormatters(getLocale(language, region));
  const { interval, points, maxAbsenceRate } = buildDashboardChartData(dashboard);
  const labelledPoints = points.map((point) => ({ ...point, label: formatters.formatDate(point.date, "short") }));
  const maxPresentCount = Math.max(1, ...points.map((point) => point.presentCount));
  const fields = [
    { label: texts.absenceRate, value: formatRate(dashboard.absenceRate) },
    { label: texts.absentDays, value: formatNumber(dashboard.absentDayCount) },
    { label: texts.expectedDays, value: formatNumber(dashboard.expectedDayCount) },
    { label: texts.occupancyRate, value: formatRate(dashboard.occupancyRate) },
  ];

  return {
    title: texts.title,
    subtitle: joinDetails([formatReportPeriod(dashboard, formatters), groupName]),
    blocks: [
      { type: "fields", columnCount: fields.length, fields },
      { type: "note", text: texts.definitions },
      { type: "heading", text: texts.attendanceTitles[interval] },
      buildBarChartBlock({
        bars: labelledPoints.map(({ label, presentCount }) => ({ label, value: presentCount })),
        maxValue: Math.ceil(maxPresentCount / TICK_INTERVAL_COUNT) * TICK_INTERVAL_COUNT,
        formatValue: formatNumber,
      }),
      { type: "heading", text: texts.absenceTitles[interval] },
      buildBarChartBlock({
        bars: labelledPoints.map(({ label, absenceRate }) => ({ label, value: absenceRate })),
        maxValue: maxAbsenceRate,
        formatValue: formatRate,
      }),
      { type: "heading", text: texts.occupancyTitle },
      ...dashboard.groups.map(({ name, occupancyRate }): PdfBlock => ({
        type: "ratioBar",
        label: name,
        ratio: occupancyRate ?? 0,
        valueText: formatRate(occupancyRate),
      })),
    ],
  };
}
