export interface ArchiveAdapters {
  archives: {
    /** Streams the ZIP file at `url` to a destination that the user selects. The file is never held in memory. */
    saveArchive(url: string, fileName: string): Promise<void>;
  };
}
