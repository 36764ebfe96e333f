// The entry point of the threads of runWorkerTask.

import { readFileSync } from "node:fs";
import { readFile, writeFile } from "node:fs/promises";
import type { RosterImportOptions, SignatureStrokes } from "@nidelle/contracts";
import { parseRoster, type ParserContext } from "../imports/parseRoster";
import { drawPortraitPdf } from "../pdf/development/drawPortraitPdf";
import type { PortraitPdfContent } from "../pdf/development/portraitPdf";
import { drawSignatureImage, drawSignedPdf, type SignatureRecord } from "../pdf/documents/signedPdf";
import { drawPdf } from "../pdf/drawPdf";
import { buildPdfContext, type PdfOrigin, type RenderedPdf } from "../pdf/pdfContent";
import { convertPhotoToPdf, isReadablePdf, mergePdfs } from "../pdf/pdfFiles";
import { resolvePdfContent, type PdfSource } from "../pdf/pdfTemplates";
import { encodeSpreadsheet } from "../spreadsheets/spreadsheetFile";
import { executeTask, type TaskOutcome, type TaskRequest } from "./taskProtocol";

const TASKS = {
  renderPdf({ origin, source }: { origin: PdfOrigin; source: PdfSource }) {
    const context = buildPdfContext(origin);
    return drawPdf(context, resolvePdfContent(context, source));
  },
  renderPortraitPdf: (input: { origin: PdfOrigin; content: PortraitPdfContent; photos: Uint8Array[] }) =>
    drawPortraitPdf(buildPdfContext(input.origin), input.content, input.photos),
  renderSignedPdf: (input: { origin: PdfOrigin; unsignedPdf: RenderedPdf; record: SignatureRecord }) =>
    drawSignedPdf(buildPdfContext(input.origin), input.unsignedPdf, input.record),
  renderSignatureImage: (strokes: SignatureStrokes) => drawSignatureImage(strokes),
  convertPhotoToPdf: ({ origin, photo }: { origin: PdfOrigin; photo: Uint8Array }) =>
    convertPhotoToPdf(buildPdfContext(origin), photo),
  isReadablePdf: async (filePath: string) => isReadablePdf(await readFile(filePath)),
  async mergePdfs({ inputPaths, outputPath }: { inputPaths: string[]; outputPath: string }) {
    await writeFile(outputPath, await mergePdfs(inputPaths.map((inputPath) => readFileSync(inputPath))));
  },
  encodeSpreadsheet,
  parseRoster: async (input: { filePath: string; context: ParserContext; options: RosterImportOptions }) =>
    parseRoster(await readFile(input.filePath), input.context, input.options),
};

export type DocumentTasks = typeof TASKS;

export function runTask(request: TaskRequest): Promise<TaskOutcome<unknown>> {
  return executeTask(TASKS, request);
}
