import { fromByteArray as encodeBase64 } from "base64-js";
import { useEffect, useEffectEvent, useRef, type ReactElement } from "react";
import type { PdfViewerProps } from "../pdfAdapters";
import { loadViewerFrame, sendFrameCommand } from "./pdfViewerFrame";

export function BrowserPdfViewer({ file, zoom, onStatusChange }: PdfViewerProps): ReactElement {
  const frameRef = useRef<HTMLIFrameElement>(null);

  const showPdf = useEffectEvent((frame: HTMLIFrameElement, signal: AbortSignal) =>
    loadViewerFrame(frame, { type: "showPdf", pdfBase64: encodeBase64(file.bytes) }, onStatusChange, signal),
  );

  useEffect(() => {
    const abortController = new AbortController();
    if (frameRef.current) {
      void showPdf(frameRef.current, abortController.signal);
    }
    return () => abortController.abort();
  }, []);

  useEffect(() => sendFrameCommand(frameRef.current, { type: "setZoom", zoom }), [zoom]);

  return <iframe ref={frameRef} title={file.fileName} style={{ flex: 1, width: "100%", border: 0 }} />;
}
