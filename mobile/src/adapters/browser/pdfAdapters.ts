import { fromByteArray as encodeBase64 } from "base64-js";
import type { PdfAdapters, PdfFile } from "../pdfAdapters";
import type { ViewerStatus } from "../pdfViewer/viewerProtocol";
import { BrowserPdfViewer } from "./BrowserPdfViewer";
import { downloadContent } from "./downloads";
import { loadViewerFrame } from "./pdfViewerFrame";

async function downloadPdf({ fileName, bytes }: PdfFile): Promise<void> {
  downloadContent(bytes, "application/pdf", fileName);
}

/** Renders every page in an invisible frame, and resolves when the print dialog opens. */
function printPdf({ fileName, bytes }: PdfFile): Promise<void> {
  const abortController = new AbortController();
  const frame = document.body.appendChild(document.createElement("iframe"));
  // Browsers suspend rendering in a frame that is hidden or outside the viewport.
  frame.style.cssText = "position: fixed; top: 0; width: 1px; height: 1px; opacity: 0";

  function removeFrame(): void {
    abortController.abort();
    frame.remove();
  }

  return new Promise((resolve, reject) => {
    function handleStatus(status: ViewerStatus): void {
      if (status === "rendered") {
        resolve();
        frame.contentWindow?.addEventListener("afterprint", () => setTimeout(removeFrame));
        frame.contentWindow?.print();
      } else if (status === "failed") {
        removeFrame();
        reject(new Error(`The viewer failed to render fileName=${fileName}`));
      }
    }
    const command = { type: "renderAllPages", pdfBase64: encodeBase64(bytes) } as const;
    void loadViewerFrame(frame, command, handleStatus, abortController.signal);
  });
}

export const browserPdfAdapters: PdfAdapters = {
  PdfViewer: BrowserPdfViewer,
  pdfActions: [
    { name: "download", runAction: downloadPdf },
    { name: "print", runAction: printPdf },
  ],
};
