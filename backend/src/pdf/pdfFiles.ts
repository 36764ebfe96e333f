import { ParseSpeeds, PDFDocument, PDFName, PDFRef, type PDFPage } from "@cantoo/pdf-lib";
import sharp from "sharp";
import { DomainError } from "../domainError";
import { PAPER_SIZES } from "./drawPdf";
import { PdfCanvas } from "./pdfCanvas";
import type { PdfContext } from "./pdfContent";

/** For an upload. The time that pdf-lib takes to append pages is quadratic in their count. */
export const MAX_PAGE_COUNT = 5000;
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

/** Returns 0 for a file that is corrupt or needs a password. */
async function countPages(bytes: Uint8Array): Promise<number> {
  try {
    return (await openPdf(bytes)).pdf.getPages().length;
  } catch {
    return 0;
  }
}

/** False for a file that is corrupt, has no page, or needs a password. Throws above MAX_PAGE_COUNT. */
export async function isReadablePdf(bytes: Uint8Array): Promise<boolean> {
  const pageCount = await countPages(bytes);
  if (pageCount > MAX_PAGE_COUNT) {
    throw new DomainError("PAYLOAD_TOO_LARGE", `pageCount=${pageCount} exceeds maximum=${MAX_PAGE_COUNT}`);
  }
  return pageCount > 0;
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
