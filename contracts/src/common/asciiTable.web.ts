// The same table as asciiTable.ts. It is 171 kB in Brotli, so the web app downloads it only once it has a session.
let anyAscii: ((text: string) => string) | undefined;

export async function loadAsciiTable(): Promise<void> {
  anyAscii = (await import("any-ascii")).default;
}

export function convertToAscii(text: string): string {
  if (!anyAscii) {
    throw new Error("convertToAscii requires loadAsciiTable: do not call it at module level or while signed out");
  }
  return anyAscii(text);
}
