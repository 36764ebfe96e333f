import { capturePdfOrigin, type PdfContext } from "../pdf/pdfContent";
import type { PdfSource } from "../pdf/pdfTemplates";
import { runWorkerTask, type TaskContext } from "./workerPool";

/** For a PDF that is not stored. `context` must have no transaction. A stored PDF is a DocumentFile instead. */
export async function renderPdf(context: TaskContext & PdfContext, source: PdfSource): Promise<Buffer> {
  const { bytes } = await runWorkerTask(context, "renderPdf", { origin: capturePdfOrigin(context), source });
  return Buffer.from(bytes);
}

export async function mergePdfFiles(context: TaskContext, files: Uint8Array[]): Promise<Buffer> {
  return Buffer.from(await runWorkerTask(context, "mergePdfs", files));
}
