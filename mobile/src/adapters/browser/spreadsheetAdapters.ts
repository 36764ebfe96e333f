import * as DocumentPicker from "expo-document-picker";
import type { SpreadsheetAdapters, PickedSpreadsheet } from "../spreadsheetAdapters";
import { downloadContent } from "./downloads";

async function pickFile(): Promise<PickedSpreadsheet | null> {
  const { assets } = await DocumentPicker.getDocumentAsync({ type: [".csv", ".tsv", ".txt", ".xlsx"], base64: false });
  const file = assets?.[0]?.file;
  if (!file) {
    return null;
  }
  // The copy stays readable, and equal to its preview, when the file changes on disk.
  const uri = URL.createObjectURL(new Blob([await file.arrayBuffer()]));
  return { uri, fileName: file.name, contentType: file.type, sizeBytes: file.size };
}

async function saveCsvFile(fileName: string, text: string): Promise<void> {
  downloadContent(text, "text/csv;charset=utf-8", fileName);
}

async function saveFile(fileName: string, contentType: string, bytes: Uint8Array<ArrayBuffer>): Promise<void> {
  downloadContent(bytes, contentType, fileName);
}

export const browserSpreadsheetAdapters: SpreadsheetAdapters = { spreadsheets: { pickFile, saveCsvFile, saveFile } };
