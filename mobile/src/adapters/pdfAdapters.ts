import type { ComponentType } from "react";
import type { ViewerStatus } from "./pdfViewer/viewerProtocol";

export interface PdfFile {
  fileName: string;
  bytes: Uint8Array<ArrayBuffer>;
}

export interface PdfViewerProps {
  /** Read when the viewer loads. Another file needs another `key`. */
  file: PdfFile;
  /** 1 fits the page to the width of the viewer. */
  zoom: number;
  onStatusChange(status: ViewerStatus): void;
}

export interface PdfAction {
  name: "share" | "download" | "print";
  runAction(file: PdfFile): Promise<void>;
}

export interface PdfAdapters {
  PdfViewer: ComponentType<PdfViewerProps>;
  /** Share on a phone; download and print on a computer. */
  pdfActions: PdfAction[];
}
