import { PDF_COLORS, type PdfCanvas, type Rectangle } from "./pdfCanvas";

const CHART_HEIGHT_PT = 125;
const VALUE_AXIS_WIDTH_PT = 36;
const LABEL_WIDTH_PT = 56;
const LINE_HEIGHT_PT = 12;
const MAX_LABEL_COUNT = 8;
const MAX_BAR_WIDTH_PT = 28;

export interface PdfBarChart {
  /** A null value has no bar. */
  bars: { label: string; value: number | null }[];
  /** The top of the value axis. */
  maxValue: number;
  /** At equal intervals, from zero to `maxValue`. */
  tickLabels: string[];
}

/** One line with a label, a horizontal bar filled to `ratio`, and a value. */
export interface PdfRatioBar {
  label: string;
  ratio: number;
  valueText: string;
}

function drawValueAxis(canvas: PdfCanvas, { tickLabels }: PdfBarChart, plot: Rectangle): void {
  for (const [tickIndex, tickLabel] of tickLabels.entries()) {
    const ratio = tickIndex / (tickLabels.length - 1);
    const y = plot.y + plot.height * (1 - ratio);
    canvas.drawRule(y, plot.x, plot.width);
    const labelArea = { y: y - LINE_HEIGHT_PT / 2, width: VALUE_AXIS_WIDTH_PT - 4, height: LINE_HEIGHT_PT };
    canvas.writeText(tickLabel, "caption", { ...labelArea, align: "right" });
  }
}

function drawBars(canvas: PdfCanvas, { bars, maxValue }: PdfBarChart, plot: Rectangle): void {
  const categoryWidth = plot.width / bars.length;
  const barWidth = Math.min(categoryWidth * 0.7, MAX_BAR_WIDTH_PT);
  const labelInterval = Math.ceil(bars.length / MAX_LABEL_COUNT);
  const bottom = plot.y + plot.height;
  bars.forEach(({ label, value }, index) => {
    const centerX = plot.x + (index + 0.5) * categoryWidth;
    if (value) {
      const height = (plot.height * value) / maxValue;
      canvas.pdf.rect(centerX - barWidth / 2, bottom - height, barWidth, height).fill(PDF_COLORS.primary);
    }
    if (index % labelInterval === 0) {
      const labelArea = {
        x: centerX - LABEL_WIDTH_PT / 2,
        y: bottom + 3,
        width: LABEL_WIDTH_PT,
        height: LINE_HEIGHT_PT,
      };
      canvas.writeText(label, "caption", { ...labelArea, align: "center" });
    }
  });
}

export function drawBarChart(canvas: PdfCanvas, chart: PdfBarChart): void {
  canvas.drawFigure(CHART_HEIGHT_PT, ({ x, y, width, height }) => {
    const plot = {
      x: x + VALUE_AXIS_WIDTH_PT,
      y: y + LINE_HEIGHT_PT / 2,
      width: width - VALUE_AXIS_WIDTH_PT,
      height: height - 2 * LINE_HEIGHT_PT,
    };
    drawValueAxis(canvas, chart, plot);
    drawBars(canvas, chart, plot);
  });
}

export function drawRatioBar(canvas: PdfCanvas, { label, ratio, valueText }: PdfRatioBar): void {
  canvas.drawFigure(LINE_HEIGHT_PT, ({ x, y, width, height }) => {
    const barLeft = x + width * 0.3;
    const barWidth = width * 0.6;
    canvas.writeText(label, "cell", { y, height, width: width * 0.28 });
    canvas.pdf.rect(barLeft, y, barWidth, height).fill(PDF_COLORS.tint);
    canvas.pdf.rect(barLeft, y, barWidth * Math.min(ratio, 1), height).fill(PDF_COLORS.primary);
    canvas.writeText(valueText, "cell", { y, height, align: "right" });
  });
}
