import type { Tone } from "../../theme/palettes";

export interface ChartSeries {
  name: string;
  /** One non-negative value for each label. Null means no data. */
  values: (number | null)[];
  tone?: Tone;
}

export interface ChartProps {
  /** Starts the text alternative. It is not displayed. */
  title: string;
  /** The categories of the horizontal axis. */
  labels: string[];
  series: ChartSeries[];
  formatValue(value: number): string;
  /** The minimum top of the vertical axis. By default, every tick is a round integer. */
  maxValue?: number;
}

/** Converts data to the coordinates of the SVG, in dp. */
export interface ChartScale {
  categoryWidth: number;
  /** Returns the centre of the category at `index`. */
  getX(index: number): number;
  getY(value: number): number;
}

const TICK_INTERVAL_COUNT = 4;
const TICK_MULTIPLIERS = [1, 2, 3, 4, 5, 6, 8];
const SERIES_TONES: Tone[] = ["development", "attendance", "documents", "logbook", "messages", "primary", "secondary"];

export function getSeriesTone(series: ChartSeries, seriesIndex: number): Tone {
  return series.tone ?? SERIES_TONES[seriesIndex % SERIES_TONES.length] ?? "primary";
}

export function computeAxisMaximum({ series, maxValue }: Pick<ChartProps, "series" | "maxValue">): number {
  const dataMaximum = Math.max(0, ...series.flatMap(({ values }) => values.map((value) => value ?? 0)));
  if (maxValue) {
    return Math.max(maxValue, dataMaximum);
  }
  const minInterval = Math.max(1, dataMaximum / TICK_INTERVAL_COUNT);
  const magnitude = 10 ** Math.floor(Math.log10(minInterval));
  const multiplier = TICK_MULTIPLIERS.find((candidate) => candidate * magnitude >= minInterval) ?? 10;
  return multiplier * magnitude * TICK_INTERVAL_COUNT;
}

/** Returns the values of the axis ticks, from 0 to `axisMaximum`. */
export function listTicks(axisMaximum: number): number[] {
  return Array.from({ length: TICK_INTERVAL_COUNT + 1 }, (_, index) => (axisMaximum * index) / TICK_INTERVAL_COUNT);
}

/** Lists every non-null value, series by series, for screen readers. */
export function buildTextAlternative({ title, labels, series, formatValue }: ChartProps): string {
  const descriptions = series.map(({ name, values }) => {
    const points = values.flatMap((value, index) => (value === null ? [] : `${labels[index]}, ${formatValue(value)}`));
    return `${name}: ${points.join("; ")}`;
  });
  return [title, ...descriptions].join(". ");
}
