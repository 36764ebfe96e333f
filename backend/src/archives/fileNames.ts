import { convertToAscii } from "@nidelle/contracts";

const MAX_SLUG_LENGTH = 60;

/** Reduces user text to ASCII letters, digits and hyphens, which are safe in a file name on every system. */
export function createSlug(text: string): string {
  return text
    .normalize("NFKD")
    .replace(/\p{Mark}/gu, "")
    .replace(/\p{Letter}+/gu, (word) => convertToAscii(word))
    .replace(/[^A-Za-z0-9]+/g, "-")
    .slice(0, MAX_SLUG_LENGTH)
    .replace(/^-|-$/g, "");
}

export function buildFileName(parts: string[], extension: string): string {
  return `${parts.map(createSlug).filter(Boolean).join("_")}.${extension}`;
}
