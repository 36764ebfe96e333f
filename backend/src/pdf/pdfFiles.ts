import { ParseSpeeds, PDFDocument, PDFName, PDFRef, type PDFPage } from "@cantoo/pdf-lib";
import sharp from "sharp";
import { PAPER_SIZES } from "./drawPdf";
import { PdfCanvas } from "./pdfCanvas";
import type { PdfContext } from "./pdfContent";

const PHOTO_MARGIN_PT = 24;
// A worker thread has no other work to yield to.
const LOAD_OPTIONS = { updateMetadata: false, preserveXFA: true, parseSpeed: ParseSpeeds.Fastest };
const SAVE_OPTIONS = { updateFieldAppearances: false, objectsPerTick: Infinity };

/** Official forms are often encrypted with an empty password. Those are decrypted. */
async function openPdf(bytes: Uint8Array): Promise<{ pdf: PDFDocument; isDecrypted: boolean }> {
  const pdf = await PDFDocument.load(bytes, { ...LOAD_OPTIONS, ignoreEncryption: true });
  return pdf.isEncrypted
    ? { pdf: await PDFDocument.load(bytes, { ...LOAD_OPTIONS, password: "" }), isDecrypted: true }
    : { pdf, isDecrypted: false };
}

/** Returns the references of `page` and of the page tree's nodes above it. */
function listPageTreeRefs(page: PDFPage): PDFRef[] {
  const refs = [page.ref];
  page.node.ascend((node) => {
    const parentRef = node.get(PDFName.Parent);
    if (parentRef instanceof PDFRef) {
      refs.push(parentRef);
    }
  });
  return refs;
}

/**
 * Saves the pages that `updatePages` returns as an incremental update, so `bytes` is the prefix of the result. A
 * decrypted PDF is saved in full. pdf-lib's `forIncrementalUpdate` would scan the whole document at each change.
 */
export async function updatePdf(
  bytes: Uint8Array,
  updatePages: (pdf: PDFDocument) => Promise<PDFPage[]>,
): Promise<Uint8Array> {
  const { pdf, isDecrypted } = await openPdf(bytes);
  const snapshot = pdf.takeSnapshot();
  snapshot.markRefsForSave((await updatePages(pdf)).flatMap(listPageTreeRefs));
  return isDecrypted
    ? pdf.save(SAVE_OPTIONS)
    : Buffer.concat([bytes, await pdf.saveIncremental(snapshot, SAVE_OPTIONS)]);
}

/** False for a file that is corrupt, has no page, or needs a password. */
export async function isReadablePdf(bytes: Uint8Array): Promise<boolean> {
  try {
    return (await openPdf(bytes)).pdf.getPages().length > 0;
  } catch {
    return false;
  }
}

/** Returns the appended pages. */
export async function appendPages(target: PDFDocument, sourceBytes: Uint8Array): Promise<PDFPage[]> {
  const { pdf: source } = await openPdf(sourceBytes);
  return (await target.copyPages(source, source.getPageIndices())).map((page) => target.addPage(page));
}

export async function mergePdfs(files: Uint8Array[]): Promise<Uint8Array> {
  const mergedPdf = await PDFDocument.create({ updateMetadata: false });
  for (const bytes of files) {
    await appendPages(mergedPdf, bytes);
  }
  return mergedPdf.save(SAVE_OPTIONS);
}

/** Returns a one-page PDF that contains only the photo. */
export async function convertPhotoToPdf({ facility, clock }: PdfContext, photo: Uint8Array): Promise<Uint8Array> {
  const { data, info } = await sharp(photo)
    .rotate()
    .flatten({ background: "white" })
    .jpeg({ quality: 90 })
    .toBuffer({ resolveWithObject: true });
  const canvas = new PdfCanvas({
    size: PAPER_SIZES[facility.region],
    layout: info.width > info.height ? "landscape" : "portrait",
    info: { Creator: "Nidelle", CreationDate: clock.getCurrentTime() },
  });
  const { width, height } = canvas.pdf.page;
  canvas.pdf.image(data, PHOTO_MARGIN_PT, PHOTO_MARGIN_PT, {
    fit: [width - 2 * PHOTO_MARGIN_PT, height - 2 * PHOTO_MARGIN_PT],
    align: "center",
    valign: "center",
  });
  return canvas.finishDocument();
}
