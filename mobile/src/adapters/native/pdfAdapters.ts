import type { PdfAdapters, PdfFile } from "../pdfAdapters";
import { NativePdfViewer } from "./NativePdfViewer";
import { shareFile } from "./shareFile";

function sharePdf({ fileName, bytes }: PdfFile): Promise<void> {
  return shareFile(fileName, "application/pdf", (file) => file.write(bytes));
}

export const nativePdfAdapters: PdfAdapters = {
  PdfViewer: NativePdfViewer,
  pdfActions: [{ name: "share", runAction: sharePdf }],
};
