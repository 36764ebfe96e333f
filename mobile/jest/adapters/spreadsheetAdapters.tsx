export function createSpreadsheetAdapters() {
  return {
    spreadsheets: {
      pickFile: jest.fn(async () => null),
      saveCsvFile: jest.fn(async () => undefined),
      saveFile: jest.fn(async () => undefined),
    },
  };
}
