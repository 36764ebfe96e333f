import { readFileSync } from "node:fs";
import { createRequire } from "node:module";
import { create as createFont, type Font } from "fontkit";

export const MISSING_GLYPH_MARK = "□";

const resolveModulePath = createRequire(import.meta.url).resolve;

/**
 * Inter's contextual alternates print "->" as an arrow and "2x5" with a multiplication sign, and take 60% of the layout
 * time. pdfkit's own `features` option would disable its layout cache.
 */
function disableContextualAlternates(font: Font): void {
  const layOutText = font.layout.bind(font);
  font.layout = (text, features) => layOutText(text, typeof features === "object" ? features : { calt: false });
}

function loadFont(modulePath: string): Font {
  const font = createFont(readFileSync(resolveModulePath(modulePath)));
  if (!font || !("characterSet" in font)) {
    throw new Error(`modulePath=${modulePath} must contain one font, not a collection`);
  }
  disableContextualAlternates(font);
  return font;
}

/** Shared by all documents, because parsing the layout tables takes longer than rendering a page. */
export const FONTS = {
  regular: loadFont("@expo-google-fonts/inter/400Regular/Inter_400Regular.ttf"),
  semibold: loadFont("@expo-google-fonts/inter/600SemiBold/Inter_600SemiBold.ttf"),
};

// Both weights have the same character set.
const SUPPORTED_CODE_POINTS = new Set(FONTS.regular.characterSet);

/** Replaces each character that Inter lacks with MISSING_GLYPH_MARK. pdfkit would print it as an unexplained box. */
export function markMissingGlyphs(text: string): string {
  return text
    .normalize("NFC")
    .replace(/\r\n?|[\p{Zl}\p{Zp}]/gu, "\n")
    .replaceAll("\t", " ")
    .replace(/\p{Default_Ignorable_Code_Point}/gu, "")
    .replace(/./gu, (character) =>
      SUPPORTED_CODE_POINTS.has(character.codePointAt(0) ?? 0) ? character : MISSING_GLYPH_MARK,
    );
}
