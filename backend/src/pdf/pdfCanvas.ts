import { buffer } from "node:stream/consumers";
import { insertNoBreakSpaces, sumValues } from "@nidelle/contracts";
import type { Font } from "fontkit";
import PdfKitDocument from "pdfkit";
import {
  getFont,
  hasReplacementMark,
  replaceMissingGlyphs,
  PRIMARY_FAMILY,
  type FontFamily,
  type FontWeight,
} from "./fonts";
import { truncateLines, wrapText, type LineConstraint } from "./lineWrapping";
import { listFontRuns, listVisualRuns } from "./textRuns";

/** pdfkit also accepts a parsed font, which @types/pdfkit does not declare. */
interface FontRegistry {
  registerFont(name: string, source?: PDFKit.Mixins.PDFFontSource | Font): unknown;
}

export const PAGE_MARGINS_PT = { top: 48, right: 48, bottom: 64, left: 48 };

export const PDF_COLORS = {
  text: "#2A2324",
  secondary: "#64585A",
  primary: "#6B3A66",
  tint: "#F2E3F0",
  divider: "#D9CDC8",
};

const TEXT_STYLES = {
  display: { weight: "semibold", size: 32, color: PDF_COLORS.text },
  title: { weight: "semibold", size: 20, color: PDF_COLORS.text },
  subtitle: { weight: "regular", size: 12, color: PDF_COLORS.secondary },
  heading: { weight: "semibold", size: 12, color: PDF_COLORS.primary },
  lead: { weight: "regular", size: 13, color: PDF_COLORS.text },
  body: { weight: "regular", size: 10.5, color: PDF_COLORS.text },
  strong: { weight: "semibold", size: 10.5, color: PDF_COLORS.text },
  cell: { weight: "regular", size: 9, color: PDF_COLORS.text },
  headerCell: { weight: "semibold", size: 9, color: PDF_COLORS.primary },
  detail: { weight: "regular", size: 9, color: PDF_COLORS.secondary },
  caption: { weight: "regular", size: 8, color: PDF_COLORS.secondary },
} satisfies Record<string, { weight: FontWeight; size: number; color: string }>;

export type TextStyle = keyof typeof TEXT_STYLES;

const LINE_GAP_PT = 2;
/** The share of a line's free width that is on its left. */
const ALIGNMENT_RATIOS = { left: 0, center: 0.5, right: 1 };

export interface Rectangle {
  x: number;
  y: number;
  width: number;
  height: number;
}

/** The default is the content width at the current position. With a `height`, text is truncated instead of flowing. */
interface TextPlacement extends Partial<Rectangle> {
  align?: keyof typeof ALIGNMENT_RATIOS;
}

function convertToPrintableText(text: string): string {
  return replaceMissingGlyphs(insertNoBreakSpaces(text));
}

/** Every font uses the metrics of the primary one, so that mixed scripts share a baseline. */
function getLineMetrics(style: TextStyle): { ascent: number; lineHeight: number } {
  const { weight, size } = TEXT_STYLES[style];
  const { ascent, descent, unitsPerEm } = getFont(PRIMARY_FAMILY, weight);
  const scale = size / unitsPerEm;
  return { ascent: ascent * scale, lineHeight: (ascent - descent) * scale + LINE_GAP_PT };
}

/** A pdfkit document with Nidelle's text styles. All text goes through `writeText`, which selects fonts and directions. */
export class PdfCanvas {
  readonly pdf: PDFKit.PDFDocument;
  readonly left = PAGE_MARGINS_PT.left;
  hasMissingGlyphs = false;
  private readonly fontNames = new Set<string>();
  /** A table measures each cell before it draws it, and repeats many values. */
  private readonly wrappedLinesCache = new Map<string, string[]>();

  constructor(options: PDFKit.PDFDocumentOptions) {
    this.pdf = new PdfKitDocument({ margins: PAGE_MARGINS_PT, bufferPages: true, ...options });
  }

  get contentWidth(): number {
    return this.pdf.page.width - PAGE_MARGINS_PT.left - PAGE_MARGINS_PT.right;
  }

  get remainingHeight(): number {
    return this.pdf.page.height - PAGE_MARGINS_PT.bottom - this.pdf.y;
  }

  /** Starts a new page unless `height` fits on the current one. */
  reserveHeight(height: number): void {
    if (height > this.remainingHeight) {
      this.pdf.addPage();
    }
  }

  /** Passes `drawContent` an area of `height` on one page, and leaves `pdf.y` below it. */
  drawFigure(height: number, drawContent: (area: Rectangle) => void): void {
    this.reserveHeight(height);
    const area = { x: this.left, y: this.pdf.y, width: this.contentWidth, height };
    drawContent(area);
    this.pdf.y = area.y + height;
  }

  measureTextHeight(text: string, style: TextStyle, width = this.contentWidth): number {
    return this.getWrappedLines(text, style, width).length * getLineMetrics(style).lineHeight;
  }

  /** Leaves `pdf.y` below the last line. */
  writeText(text: string, style: TextStyle, placement: TextPlacement = {}): void {
    const { x = this.left, y = this.pdf.y, width = this.contentWidth, height = Infinity, align } = placement;
    const { lineHeight } = getLineMetrics(style);
    const constraint = this.buildLineConstraint(style, width);
    const maxLineCount = Math.max(1, Math.floor((height + LINE_GAP_PT) / lineHeight));

    this.pdf.y = y;
    for (const line of truncateLines(this.getWrappedLines(text, style, width), maxLineCount, constraint)) {
      if (height === Infinity) {
        this.reserveHeight(lineHeight - LINE_GAP_PT);
      }
      const indent = align ? (width - constraint.measureWidth(line)) * ALIGNMENT_RATIOS[align] : 0;
      this.writeLine(line, style, x + indent);
    }
  }

  drawRule(y: number, x = this.left, width = this.contentWidth): void {
    this.pdf
      .moveTo(x, y)
      .lineTo(x + width, y)
      .lineWidth(0.5)
      .stroke(PDF_COLORS.divider);
  }

  finishDocument(): Promise<Buffer> {
    this.pdf.end();
    return buffer(this.pdf);
  }

  private writeLine(line: string, style: TextStyle, x: number): void {
    const { ascent, lineHeight } = getLineMetrics(style);
    const top = this.pdf.y;
    this.hasMissingGlyphs ||= hasReplacementMark(line);
    this.pdf.fillColor(TEXT_STYLES[style].color);
    this.pdf.x = x;
    for (const { text, family } of listVisualRuns(line)) {
      // With lineBreak=false, pdfkit advances `pdf.x` to the end of the run.
      this.selectFont(family, style).text(text, this.pdf.x, top + ascent, { lineBreak: false, baseline: "alphabetic" });
    }
    this.pdf.y = top + lineHeight;
  }

  private getWrappedLines(text: string, style: TextStyle, width: number): string[] {
    const cacheKey = `${style} ${width} ${text}`;
    const lines =
      this.wrappedLinesCache.get(cacheKey) ??
      wrapText(convertToPrintableText(text), this.buildLineConstraint(style, width));
    this.wrappedLinesCache.set(cacheKey, lines);
    return lines;
  }

  private buildLineConstraint(style: TextStyle, maxWidth: number): LineConstraint {
    // A word that is longer than a line is measured character by character.
    const widthsByText = new Map<string, number>();
    return {
      maxWidth,
      measureWidth: (text) => {
        const width =
          widthsByText.get(text) ??
          sumValues(listFontRuns(text), (run) => this.selectFont(run.family, style).widthOfString(run.text));
        widthsByText.set(text, width);
        return width;
      },
    };
  }

  private selectFont(family: FontFamily, style: TextStyle): PDFKit.PDFDocument {
    const { weight, size } = TEXT_STYLES[style];
    const fontName = `${family.name} ${weight}`;
    if (!this.fontNames.has(fontName)) {
      const fontRegistry: FontRegistry = this.pdf;
      fontRegistry.registerFont(fontName, getFont(family, weight));
      this.fontNames.add(fontName);
    }
    return this.pdf.font(fontName).fontSize(size);
  }
}
