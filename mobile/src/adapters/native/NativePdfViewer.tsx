import { fromByteArray as encodeBase64 } from "base64-js";
import { useEffect, useRef, useState, type ReactElement } from "react";
import { WebView } from "react-native-webview";
import type { PdfViewerProps } from "../pdfAdapters";
import { buildViewerHtml } from "../pdfViewer/viewerHtml";
import { isViewerStatus, type ViewerCommand } from "../pdfViewer/viewerProtocol";

function sendCommand(webView: WebView | null, command: ViewerCommand): void {
  webView?.injectJavaScript(`window.postMessage(${JSON.stringify(command)}, "*"); true;`);
}

/** Android's WebView cannot display a PDF, so both platforms render it with the bundled pdf.js. */
export function NativePdfViewer({ file, zoom, onStatusChange }: PdfViewerProps): ReactElement {
  const webViewRef = useRef<WebView>(null);
  const [source] = useState(() => ({ html: buildViewerHtml() }));

  useEffect(() => sendCommand(webViewRef.current, { type: "setZoom", zoom }), [zoom]);

  function handleMessage(message: string): void {
    if (message === "ready") {
      sendCommand(webViewRef.current, { type: "showPdf", pdfBase64: encodeBase64(file.bytes) });
    }
    if (isViewerStatus(message)) {
      onStatusChange(message);
    }
  }

  return (
    <WebView
      ref={webViewRef}
      source={source}
      accessibilityLabel={file.fileName}
      // A URL outside originWhitelist opens in the browser, so every URL is passed to the handler, which refuses it.
      originWhitelist={["*"]}
      onShouldStartLoadWithRequest={({ url }) => url === "about:blank"}
      onMessage={({ nativeEvent }) => handleMessage(nativeEvent.data)}
      onError={() => onStatusChange("failed")}
      onContentProcessDidTerminate={() => onStatusChange("failed")}
      onRenderProcessGone={() => onStatusChange("failed")}
      style={{ backgroundColor: "transparent" }}
    />
  );
}
