import { readFile, writeFile } from "node:fs/promises";
import path from "node:path";
import { capturePdfOrigin, type PdfContext } from "../pdf/pdfContent";
import type { PdfSource } from "../pdf/pdfTemplates";
import { runInTemporaryDirectory } from "../utils/temporaryDirectory";
import { runWorkerTask, type TaskContext } from "./workerPool";

/** For a PDF that is not stored. `context` must have no transaction. A stored PDF is a DocumentFile instead. */
export async function renderPdf(context: TaskContext & PdfContext, source: PdfSource): Promise<Buffer> {
  const { bytes } = await runWorkerTask(context, "renderPdf", { origin: capturePdfOrigin(context), source });
  return Buffer.from(bytes);
}

/**
 * Merges the PDFs of `items`, in order. They reach the worker as temporary files, because retaining and serializing all
 * of them would cause full garbage collections on the request thread.
 */
export function mergePdfFiles<Item>(
  context: TaskContext,
  items: Item[],
  loadPdf: (item: Item) => Promise<Uint8Array>,
): Promise<Buffer> {
  return runInTemporaryDirectory("merge", async (directory) => {
    const inputPaths: string[] = [];
    for (const [index, item] of items.entries()) {
      const inputPath = path.join(directory, `${index}.pdf`);
      await writeFile(inputPath, await loadPdf(item));
      inputPaths.push(inputPath);
    }
    const outputPath = path.join(directory, "merged.pdf");
    await runWorkerTask(context, "mergePdfs", { inputPaths, outputPath });
    return readFile(outputPath);
  });
}
