import {
  buildDashboardChartData,
  createReportFormatters,
  formatReportPeriod,
  getLocale,
  type Dashboard,
} from "@nidelle/contracts";
import { DASHBOARD_TEXTS } from "../../locales/reports/dashboardTexts";
import { buildBarChartBlock, buildRatioBarBlock, TICK_INTERVAL_COUNT } from "./charts";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../renderPdf";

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
    subtitle: [formatReportPeriod(dashboard, formatters), groupName].filter(Boolean).join(" · "),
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
      ...dashboard.groups.map(({ name, occupancyRate }) =>
        buildRatioBarBlock(name, occupancyRate ?? 0, formatRate(occupancyRate)),
      ),
    ],
  };
}
