import { joinDetails } from "@nidelle/contracts";
import { PORTRAIT_TEXTS } from "../../locales/development/portraitTexts";
import { drawBlock } from "../blocks";
import { createCanvas, finishPdf } from "../drawPdf";
import type { PdfCanvas } from "../pdfCanvas";
import type { PdfContext, RenderedPdf } from "../pdfContent";
import { drawPortraitCover } from "./portraitCover";
import type { PortraitPdfContent } from "./portraitPdf";

const PARAGRAPH_GAP_PT = 4;

/** A bulleted line, such as a criterion's level, is printed smaller than the prose. */
function drawSection(canvas: PdfCanvas, heading: string, text: string): void {
  drawBlock(canvas, { type: "heading", text: heading });
  for (const paragraph of text.split(/\n\s*\n/)) {
    for (const line of paragraph.split("\n")) {
      canvas.writeText(line, line.startsWith("•") ? "detail" : "body");
    }
    canvas.pdf.y += PARAGRAPH_GAP_PT;
  }
  canvas.pdf.y += PARAGRAPH_GAP_PT;
}

/** `photos` are the files of `content.photoIds`. */
export async function drawPortraitPdf(
  context: PdfContext,
  content: PortraitPdfContent,
  photos: Uint8Array[],
): Promise<RenderedPdf> {
  const { name, address, phone, language } = context.facility;
  const texts = PORTRAIT_TEXTS[language];
  const heading = { title: content.title, subtitle: content.childName };
  const canvas = createCanvas(context, heading);

  const remainingOverview = await drawPortraitCover(canvas, content, photos);
  for (const { domain, text } of [{ domain: texts.overview, text: remainingOverview }, ...content.sections]) {
    if (text !== "") {
      drawSection(canvas, domain, text);
    }
  }
  drawBlock(canvas, {
    type: "note",
    text: `${texts.disclaimer}\n${joinDetails([name, address, phone])}`,
  });
  const signatureTop = Math.ceil(canvas.pdf.y);
  return { bytes: await finishPdf(canvas, context, heading), signatureTop };
}
