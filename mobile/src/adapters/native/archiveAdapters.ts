import { File } from "expo-file-system";
import type { ArchiveAdapters } from "../archiveAdapters";
import { shareFile } from "./shareFile";

function saveArchive(url: string, fileName: string): Promise<void> {
  return shareFile(fileName, "application/zip", (file) => File.downloadFileAsync(url, file));
}

export const nativeArchiveAdapters: ArchiveAdapters = { archives: { saveArchive } };
