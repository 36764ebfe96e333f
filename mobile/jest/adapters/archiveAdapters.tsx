export function createArchiveAdapters() {
  return { archives: { saveArchive: jest.fn(async () => undefined) } };
}
