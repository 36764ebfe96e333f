// pdfkit's own wrapping measures in one font, and takes quadratic time on a word that is longer than a line.

import { LineBreaker } from "linebreak";

/** A longer word is split without being measured. */
const MAX_WORD_LENGTH = 200;
/** A character with its combining marks. */
const CLUSTER_PATTERN = /.\p{M}*/gu;
const ELLIPSIS = "…";

export interface LineConstraint {
  maxWidth: number;
  measureWidth(text: string): number;
}

function splitClusters(text: string): string[] {
  return text.match(CLUSTER_PATTERN) ?? [];
}

/** Returns the parts of `paragraph` between which a line can end. */
function splitSegments(paragraph: string, { maxWidth, measureWidth }: LineConstraint): string[] {
  return [...new LineBreaker(paragraph)].flatMap(({ substring: word }) =>
    word.length > MAX_WORD_LENGTH || measureWidth(word.trimEnd()) > maxWidth ? splitClusters(word) : word,
  );
}

function wrapParagraph(paragraph: string, constraint: LineConstraint): string[] {
  const { maxWidth, measureWidth } = constraint;
  const lines: string[] = [];
  let line = "";
  let lineWidth = 0;
  for (const segment of splitSegments(paragraph, constraint)) {
    if (line !== "" && lineWidth + measureWidth(segment.trimEnd()) > maxWidth) {
      lines.push(line.trimEnd());
      line = "";
      lineWidth = 0;
    }
    line += segment;
    lineWidth += measureWidth(segment);
  }
  return [...lines, line.trimEnd()];
}

export function wrapText(text: string, constraint: LineConstraint): string[] {
  const paragraphs = text === "" ? [] : text.replace(/\n$/, "").split("\n");
  return paragraphs.flatMap((paragraph) => wrapParagraph(paragraph, constraint));
}

/** Returns `maxLineCount` lines at most. An ellipsis ends the last one when lines are omitted. */
export function truncateLines(lines: string[], maxLineCount: number, constraint: LineConstraint): string[] {
  if (lines.length <= maxLineCount) {
    return lines;
  }
  const clusters = splitClusters(lines[maxLineCount - 1] ?? "");
  while (clusters.length > 0 && constraint.measureWidth(clusters.join("") + ELLIPSIS) > constraint.maxWidth) {
    clusters.pop();
  }
  return [...lines.slice(0, maxLineCount - 1), clusters.join("").trimEnd() + ELLIPSIS];
}
