import { fireEvent, render, screen } from "@testing-library/react-native";
import Share from "react-native-share";
import { nativePdfAdapters } from "../pdfAdapters";

const mockFiles = new Map();
const mockInjectJavaScript = jest.fn();

jest.mock("../../pdfViewer/viewerHtml", () => ({ buildViewerHtml: () => "<html></html>" }));
jest.mock("react-native-share", () => ({ open: jest.fn() }));
jest.mock("react-native-webview", () => {
  const { useImperativeHandle } = require("react");
  const { jsx } = require("react/jsx-runtime");
  return {
    WebView({ ref, ...props }) {
      useImperativeHandle(ref, () => ({ injectJavaScript: mockInjectJavaScript }));
      return jsx("WebView", props);
    },
  };
});
jest.mock("expo-file-system", () => ({
  Paths: { cache: { uri: "file:///cache" } },
  Directory: jest.fn((parent, name) => ({
    uri: `${parent.uri}/${name}`,
    exists: true,
    create: jest.fn(),
    delete: () => mockFiles.clear(),
  })),
  File: jest.fn((parent, name) => ({ uri: `${parent.uri}/${name}`, write: (bytes) => mockFiles.set(name, bytes) })),
}));

const {
  PdfViewer,
  pdfActions: [shareAction],
} = nativePdfAdapters;
const file = { fileName: "Entente.pdf", bytes: new Uint8Array([37, 80, 68, 70]) };

function renderViewer(onStatusChange = jest.fn()) {
  render(<PdfViewer file={file} zoom={1} onStatusChange={onStatusChange} />);
  return screen.getByLabelText(file.fileName);
}

describe("share", () => {
  it("passes a cached copy of the PDF to the share sheet", async () => {
    await shareAction.runAction(file);

    expect(mockFiles.get("Entente.pdf")).toBe(file.bytes);
    expect(Share.open).toHaveBeenLastCalledWith({
      url: "file:///cache/shared/Entente.pdf",
      type: "application/pdf",
      failOnCancel: false,
    });
  });

  it("deletes the previously shared file", async () => {
    await shareAction.runAction(file);

    await shareAction.runAction({ ...file, fileName: "Portrait.pdf" });

    expect([...mockFiles.keys()]).toEqual(["Portrait.pdf"]);
  });
});

describe("viewer", () => {
  it("sends the PDF when the page is ready", () => {
    fireEvent(renderViewer(), "message", { nativeEvent: { data: "ready" } });

    expect(mockInjectJavaScript).toHaveBeenLastCalledWith(expect.stringContaining('"pdfBase64":"JVBERg=="'));
  });

  it("reports a failure when the WebView's process ends", () => {
    const onStatusChange = jest.fn();

    fireEvent(renderViewer(onStatusChange), "renderProcessGone");

    expect(onStatusChange).toHaveBeenCalledWith("failed");
  });
});
