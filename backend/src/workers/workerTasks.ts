// The entry point of the worker threads. Inputs and results are structured clones: a Buffer arrives as a Uint8Array.

import { readFile } from "node:fs/promises";
import type { ErrorBody, RosterImportOptions, SignatureStrokes } from "@nidelle/contracts";
import { DomainError } from "../domainError";
import { parseRoster, type ParserContext } from "../imports/parseRoster";
import { drawPortraitPdf } from "../pdf/development/drawPortraitPdf";
import type { PortraitPdfContent } from "../pdf/development/portraitPdf";
import { drawSignatureImage, drawSignedPdf, type SignatureRecord } from "../pdf/documents/signedPdf";
import { drawPdf } from "../pdf/drawPdf";
import { buildPdfContext, type PdfOrigin, type RenderedPdf } from "../pdf/pdfContent";
import { convertPhotoToPdf, isReadablePdf, mergePdfs } from "../pdf/pdfFiles";
import { resolvePdfContent, type PdfSource } from "../pdf/pdfTemplates";
import { encodeSpreadsheet } from "../spreadsheets/spreadsheetFile";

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
  mergePdfs,
  encodeSpreadsheet,
  parseRoster: (input: { content: Uint8Array; context: ParserContext; options: RosterImportOptions }) =>
    parseRoster(Buffer.from(input.content), input.context, input.options),
};

export type TaskName = keyof typeof TASKS;
export type TaskInput<Name extends TaskName> = Parameters<(typeof TASKS)[Name]>[0];
export type TaskResult<Name extends TaskName> = Awaited<ReturnType<(typeof TASKS)[Name]>>;
export type TaskOutcome<Name extends TaskName> = { result: TaskResult<Name> } | { error: ErrorBody };

export interface TaskRequest<Name extends TaskName> {
  name: Name;
  input: TaskInput<Name>;
}

/** Returns a DomainError as a value, because the clone of a thrown error has neither its class nor its code. */
export async function runTask<Name extends TaskName>({ name, input }: TaskRequest<Name>): Promise<TaskOutcome<Name>> {
  const tasks: { [Key in TaskName]: (input: TaskInput<Key>) => Promise<TaskResult<Key>> } = TASKS;
  try {
    return { result: await tasks[name](input) };
  } catch (error) {
    if (error instanceof DomainError) {
      return { error: { code: error.code, message: error.message, details: error.details } };
    }
    throw error;
  }
}
