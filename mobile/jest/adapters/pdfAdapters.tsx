import { useEffect } from "react";
import { Text } from "react-native";

function TextPdfViewer({ file, zoom, onStatusChange }) {
  useEffect(() => onStatusChange("rendered"), [onStatusChange]);
  return <Text>{`${file.fileName} at zoom ${zoom}`}</Text>;
}

export function createPdfAdapters() {
  return { PdfViewer: TextPdfViewer, pdfActions: [{ name: "share", runAction: jest.fn(async () => {}) }] };
}
