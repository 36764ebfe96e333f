import * as DocumentPicker from "expo-document-picker";
import Share from "react-native-share";
import { nativeSpreadsheetAdapters } from "../spreadsheetAdapters";

const mockWrite = jest.fn();

jest.mock("expo-document-picker", () => ({ getDocumentAsync: jest.fn() }));
jest.mock("react-native-share", () => ({ open: jest.fn() }));
jest.mock("expo-file-system", () => ({
  Paths: { cache: "file:///cache" },
  Directory: function Directory(parentUri, name) {
    return { uri: `${parentUri}/${name}`, create: jest.fn() };
  },
  File: function File(directory, name) {
    return { uri: `${directory.uri}/${name}`, size: 120, write: mockWrite };
  },
}));

const { pickFile, saveCsvFile } = nativeSpreadsheetAdapters.spreadsheets;

it("returns the URI, name and size of the picked file", async () => {
  DocumentPicker.getDocumentAsync.mockResolvedValue({ assets: [{ uri: "file:///cache/1.csv", name: "enfants.csv" }] });

  expect(await pickFile()).toMatchObject({ uri: "file:///cache/1.csv", fileName: "enfants.csv", sizeBytes: 120 });
});

it("returns null when the picker is cancelled", async () => {
  DocumentPicker.getDocumentAsync.mockResolvedValue({ canceled: true, assets: null });

  expect(await pickFile()).toBeNull();
});

it("shares a cached file that contains the text", async () => {
  await saveCsvFile("template.csv", "a,b");

  expect(mockWrite).toHaveBeenCalledWith("a,b");
  expect(Share.open).toHaveBeenCalledWith({
    url: "file:///cache/shared/template.csv",
    type: "text/csv",
    failOnCancel: false,
  });
});
