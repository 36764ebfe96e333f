export { default as convertToAscii } from "any-ascii";

/** On the server and on phones, the table is imported statically. See asciiTable.web.ts. */
export function loadAsciiTable(): Promise<void> {
  return Promise.resolve();
}
