import * as DocumentPicker from "expo-document-picker";
import { File } from "expo-file-system";
import type { SpreadsheetAdapters, PickedSpreadsheet } from "../spreadsheetAdapters";
import { shareFile } from "./shareFile";

async function pickFile(): Promise<PickedSpreadsheet | null> {
  // Android providers report a CSV file under many types, so the picker has no filter. The server checks the content.
  const asset = (await DocumentPicker.getDocumentAsync()).assets?.[0];
  if (!asset) {
    return null;
  }
  const { uri, name } = asset;
  return { uri, fileName: name, contentType: "application/octet-stream", sizeBytes: new File(uri).size };
}

function saveCsvFile(fileName: string, text: string): Promise<void> {
  return shareFile(fileName, "text/csv", (file) => file.write(text));
}

function saveFile(fileName: string, contentType: string, bytes: Uint8Array): Promise<void> {
  return shareFile(fileName, contentType, (file) => file.write(bytes));
}

export const nativeSpreadsheetAdapters: SpreadsheetAdapters = { spreadsheets: { pickFile, saveCsvFile, saveFile } };
