import type { LocalFile } from "./mediaAdapters";

export interface PickedSpreadsheet extends LocalFile {
  sizeBytes: number;
}

export interface SpreadsheetAdapter {
  /** Returns null when the user cancels. */
  pickFile(): Promise<PickedSpreadsheet | null>;
  /** Opens the share sheet on a phone, and starts a download in a browser. */
  saveCsvFile(fileName: string, text: string): Promise<void>;
  /** Like saveCsvFile, for a file that the server wrote. */
  saveFile(fileName: string, contentType: string, bytes: Uint8Array<ArrayBuffer>): Promise<void>;
}

export interface SpreadsheetAdapters {
  spreadsheets: SpreadsheetAdapter;
}
