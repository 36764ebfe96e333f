import { capturePdfOrigin, type PdfContext } from "../pdf/pdfContent";
import type { PdfSource } from "../pdf/pdfTemplates";
import { runWorkerTask, type TaskContext } from "./workerPool";

/** For a PDF that is not stored. `context` must have no transaction. A stored PDF is a DocumentFile instead. */
export async function renderPdf(context: TaskContext & PdfContext, source: PdfSource): Promise<Buffer> {
  const { bytes } = await runWorkerTask(context, "renderPdf", { origin: capturePdfOrigin(context), source });
  return Buffer.from(bytes);
}

/** Consumes `files`. A copy of them or of the result would cause full garbage collections on the request thread. */
export async function mergePdfFiles(context: TaskContext, files: Uint8Array[]): Promise<Buffer> {
  const { buffer, byteOffset, byteLength } = await runWorkerTask(context, "mergePdfs", files, { movedFiles: files });
  return Buffer.from(buffer, byteOffset, byteLength);
}
