import { fitsWidth } from "../../theme/selectFittingVariant";
import type { TileMark } from "../children/tileMark";

const MAX_LABEL_COUNT = 2;
/** One line is reserved, and the face shrinks by another. */
const FITTING_LINE_COUNT = 2;

export interface TileLabel {
  mark: TileMark;
  lineCount: number;
}

interface LabelLayout {
  labels: TileLabel[];
  /** The lines by which the tile grows. */
  addedLineCount: number;
  /** The lines by which the face shrinks. */
  faceLineCount: number;
}

function needsTwoLines({ label, suffix = "", isSafety = false }: TileMark, width: number): boolean {
  return isSafety && label.includes(" ") && !fitsWidth(label + suffix, width, "footnote");
}

/** Every long persistent label wraps. Another label wraps only if it is the only one that does. */
function listLabels(marks: TileMark[], width: number): TileLabel[] {
  const labelledMarks = marks.slice(0, marks[1]?.isSafety ? MAX_LABEL_COUNT : 1);
  const longMarks = labelledMarks.filter((mark) => needsTwoLines(mark, width));
  const longPersistentMarks = longMarks.filter(({ isPersistent }) => isPersistent);
  const wrappedMarks = longPersistentMarks.length > 0 ? longPersistentMarks : longMarks.slice(0, 1);
  return labelledMarks.map((mark) => ({ mark, lineCount: wrappedMarks.includes(mark) ? 2 : 1 }));
}

function countLines(labels: TileLabel[]): number {
  return labels.reduce((total, { lineCount }) => total + lineCount, 0);
}

/** `marks` has the safety marks first. `width` is in dp at fontScale=1. */
export function computeLabelLayout(marks: TileMark[], width: number): LabelLayout {
  const labels = listLabels(marks, width);
  const persistentMarks = marks.filter(({ isPersistent }) => isPersistent);
  const addedLineCount = Math.max(countLines(listLabels(persistentMarks, width)) - FITTING_LINE_COUNT, 0);
  return { labels, addedLineCount, faceLineCount: Math.max(countLines(labels) - 1 - addedLineCount, 0) };
}
