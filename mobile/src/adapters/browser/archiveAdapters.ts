import type { ArchiveAdapters } from "../archiveAdapters";
import { downloadUrl } from "./downloads";

/** The browser's download manager streams the response, which has `Content-Disposition: attachment`. */
async function saveArchive(url: string, fileName: string): Promise<void> {
  downloadUrl(url, fileName);
}

export const browserArchiveAdapters: ArchiveAdapters = { archives: { saveArchive } };
